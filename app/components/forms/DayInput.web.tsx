import { FIRST_DAY, LAST_DAY } from '@household/core/models/fields';
import { type CSSProperties, type ReactNode, useState } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import { useTheme } from '../../styles/theme';
import type { DayInputProps } from './DayInput';

const style: CSSProperties = {
  // With the native appearance, iOS ignores `boxSizing` and the input overflows its column.
  appearance: 'none',
  boxSizing: 'border-box',
  width: '100%',
  minHeight: 48,
  padding: 12,
  borderRadius: 12,
  font: '16px -apple-system, BlinkMacSystemFont, "Segoe UI", Roboto, sans-serif',
};

const styles = StyleSheet.create({
  frame: { justifyContent: 'center' },
  placeholder: { position: 'absolute', start: 13, pointerEvents: 'none' },
});

export default function DayInput({
  label,
  value,
  onChange,
}: DayInputProps): ReactNode {
  const { surface, ink, type } = useTheme();
  const [isFocused, setIsFocused] = useState(false);
  // Safari draws today's date in an empty date input, which looks like a value. Cover it with words.
  const showsPlaceholder = value === null && !isFocused;
  // The browser reports an empty value for a half-typed date too. Passing '' instead of null makes
  // validation fail, so the form shows an error instead of saving without a date.
  const report = ({ value: day, validity }: HTMLInputElement): void =>
    onChange(day || (validity.badInput ? '' : null));
  return (
    <View style={styles.frame}>
      <input
        type="date"
        aria-label={label}
        min={FIRST_DAY}
        max={LAST_DAY}
        value={value ?? ''}
        onChange={event => report(event.target)}
        onFocus={() => setIsFocused(true)}
        onBlur={event => {
          setIsFocused(false);
          report(event.target);
        }}
        style={{
          ...style,
          border: `1px solid ${surface.outline}`,
          background: surface.card,
          color: ink.strong,
          WebkitTextFillColor: showsPlaceholder ? 'transparent' : undefined,
        }}
      />
      {showsPlaceholder && (
        <Text
          aria-hidden
          style={[type.body, styles.placeholder, { color: ink.muted }]}
        >
          No date
        </Text>
      )}
    </View>
  );
}
