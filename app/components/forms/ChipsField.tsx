import type { ReactNode } from 'react';
import { useController } from 'react-hook-form';
import Chips from '../Chips';
import type { Choice } from '../../data/looks';
import type { FieldProps } from './Field';
import FormField from './FormField';

interface Props extends FieldProps {
  choices: readonly Choice<unknown>[];
}

export default function ChipsField({
  name,
  label,
  note,
  choices,
}: Props): ReactNode {
  const { field } = useController<Record<string, unknown>>({ name });
  return (
    <FormField name={name} label={label} note={note}>
      <Chips
        name={label}
        choices={choices}
        value={field.value}
        onChange={field.onChange}
      />
    </FormField>
  );
}
