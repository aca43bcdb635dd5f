import type { ReactNode } from 'react';
import { type FieldError, get, useFormState } from 'react-hook-form';
import Field, { type FieldProps } from './Field';

/** A `Field` with the form's problem for it. Saving reports on every field, and this spares the control a render. */
export default function FormField({
  name,
  ...field
}: FieldProps & { children: ReactNode }): ReactNode {
  const { errors } = useFormState({ name, exact: true });
  const error: FieldError | undefined = get(errors, name);
  return <Field {...field} problem={error?.message} />;
}
