import type { ReactNode } from 'react';
import { useFormState } from 'react-hook-form';
import Problem from '../Problem';

/** Shows a form's error that belongs to no single field, such as a failed save. */
export default function FormProblem(): ReactNode {
  return <Problem text={useFormState().errors.root?.message} />;
}
