import type { ComponentProps, ReactNode } from 'react';
import {
  type FieldValues,
  FormProvider,
  type UseFormReturn,
} from 'react-hook-form';
import Button from '../Button';
import Page from '../Page';
import FormProblem from './FormProblem';

interface Props<Typed extends FieldValues, Checked> {
  methods: UseFormReturn<Typed, unknown, Checked>;
  title: string;
  button: ComponentProps<typeof Button>;
  children: ReactNode;
}

/** A page that holds a form, with its submit button pinned at the bottom. */
export default function FormPage<Typed extends FieldValues, Checked>({
  methods,
  button,
  ...page
}: Props<Typed, Checked>): ReactNode {
  const footer = (
    <>
      <FormProblem />
      <Button {...button} />
    </>
  );
  return (
    <FormProvider {...methods}>
      <Page {...page} footer={footer} />
    </FormProvider>
  );
}
