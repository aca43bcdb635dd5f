import { type ReactNode, useState } from 'react';
import { useController } from 'react-hook-form';
import type { FieldProps } from './Field';
import FormField from './FormField';
import Opener from './Opener';
import PickerSheet, { type PickerProps } from './PickerSheet';

interface Props extends FieldProps, PickerProps {
  /** The label of the current choice. */
  chosen?: string;
}

/** One choice among many, made in a sheet with a search box. */
export default function PickerField({
  name,
  label,
  note,
  chosen,
  ...picker
}: Props): ReactNode {
  const { field } = useController<Record<string, string | null>>({ name });
  const [isOpen, setIsOpen] = useState(false);
  return (
    <FormField name={name} label={label} note={note}>
      <Opener
        label={label}
        value={chosen ?? picker.none ?? 'Choose'}
        icon="chevron-down"
        onPress={() => setIsOpen(true)}
      />
      {isOpen && (
        <PickerSheet
          {...picker}
          title={label}
          value={chosen ? field.value : null}
          onChoose={value => {
            field.onChange(value);
            setIsOpen(false);
          }}
          onClose={() => setIsOpen(false)}
        />
      )}
    </FormField>
  );
}
