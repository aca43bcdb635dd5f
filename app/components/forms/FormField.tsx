import type { ReactNode } from 'react';
import { type FieldError, get, useFormState } from 'react-hook-form';
import Field, { type FieldProps } from './Field';

/**
 * A `Field` that shows its own validation error. Subscribing to errors here keeps the control
 * inside from rendering again on every submit.
 */
export default function FormField({
  name,
  ...field
}: FieldProps & { children: ReactNode }): ReactNode {
  const { errors } = useFormState({ name, exact: true });
  const error: FieldError | undefined = get(errors, name);
  return <Field {...field} problem={error?.message} />;
}
