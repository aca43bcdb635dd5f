import type { ReactNode } from 'react';
import { useFormState } from 'react-hook-form';
import Problem from '../Problem';

/** Why the form as a whole was not saved. */
export default function FormProblem(): ReactNode {
  return <Problem text={useFormState().errors.root?.message} />;
}
