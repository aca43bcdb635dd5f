import type { ReactNode } from 'react';
import { useController } from 'react-hook-form';
import { StyleSheet, TextInput, type TextInputProps } from 'react-native';
import { useTheme } from '../../styles/theme';
import Field, { type FieldProps } from './Field';

const styles = StyleSheet.create({
  paragraph: { minHeight: 88, textAlignVertical: 'top' },
});

export default function TextField({
  name,
  label,
  note,
  ...input
}: FieldProps & TextInputProps): ReactNode {
  const { ink, box } = useTheme();
  const {
    field: { ref, value, onChange, onBlur },
    fieldState: { error },
  } = useController<Record<string, string | null>>({ name });
  return (
    <Field label={label} note={note} problem={error?.message}>
      <TextInput
        ref={ref}
        aria-label={label}
        value={value ?? ''}
        onChangeText={onChange}
        onBlur={onBlur}
        placeholderTextColor={ink.muted}
        style={[
          box.input,
          input.multiline && styles.paragraph,
          error && box.invalid,
        ]}
        {...input}
      />
    </Field>
  );
}
