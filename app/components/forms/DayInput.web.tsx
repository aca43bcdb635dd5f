import { FIRST_DAY, LAST_DAY } from '@household/core/models/fields';
import type { CSSProperties, ReactNode } from 'react';
import { useTheme } from '../../styles/theme';
import type { DayInputProps } from './DayInput';

const style: CSSProperties = {
  boxSizing: 'border-box',
  width: '100%',
  minHeight: 48,
  padding: 12,
  borderRadius: 12,
  font: '16px -apple-system, BlinkMacSystemFont, "Segoe UI", Roboto, sans-serif',
};

export default function DayInput({
  label,
  value,
  onChange,
}: DayInputProps): ReactNode {
  const { surface, ink } = useTheme();
  // The browser reports an empty value for a half-typed date too. Passing '' instead of null makes
  // validation fail, so the form shows an error instead of saving without a date.
  const report = ({ value: day, validity }: HTMLInputElement): void =>
    onChange(day || (validity.badInput ? '' : null));
  return (
    <input
      type="date"
      aria-label={label}
      min={FIRST_DAY}
      max={LAST_DAY}
      value={value ?? ''}
      onChange={event => report(event.target)}
      onBlur={event => report(event.target)}
      style={{
        ...style,
        border: `1px solid ${surface.outline}`,
        background: surface.card,
        color: ink.strong,
      }}
    />
  );
}
