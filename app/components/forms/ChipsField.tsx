import type { ReactNode } from 'react';
import { useController } from 'react-hook-form';
import Chips from '../Chips';
import type { Choice } from '../../data/looks';
import Field, { type FieldProps } from './Field';

interface Props extends FieldProps {
  choices: readonly Choice<unknown>[];
}

export default function ChipsField({
  name,
  label,
  note,
  choices,
}: Props): ReactNode {
  const { field, fieldState } = useController<Record<string, unknown>>({
    name,
  });
  return (
    <Field label={label} note={note} problem={fieldState.error?.message}>
      <Chips
        name={label}
        choices={choices}
        value={field.value}
        onChange={field.onChange}
      />
    </Field>
  );
}
