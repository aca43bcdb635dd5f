import { type ReactNode, useState } from 'react';
import { useController } from 'react-hook-form';
import Field, { type FieldProps } from './Field';
import Opener from './Opener';
import PickerSheet, { type PickerProps } from './PickerSheet';

interface Props extends FieldProps, PickerProps {
  /** The label of what is chosen now. */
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
  const { field, fieldState } = useController<Record<string, string | null>>({
    name,
  });
  const [isOpen, setIsOpen] = useState(false);
  return (
    <Field label={label} note={note} problem={fieldState.error?.message}>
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
    </Field>
  );
}
