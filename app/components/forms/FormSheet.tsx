import type { ComponentProps, ReactNode } from 'react';
import {
  type FieldValues,
  FormProvider,
  type UseFormReturn,
} from 'react-hook-form';
import Button from '../Button';
import Problem from '../Problem';
import Sheet from '../Sheet';
import FormProblem from './FormProblem';

interface Props<Typed extends FieldValues, Checked> extends ComponentProps<
  typeof Sheet
> {
  methods: UseFormReturn<Typed, unknown, Checked>;
  button: ComponentProps<typeof Button> | false;
  /** A message about another member's change that keeps this form from being saved. */
  conflict?: string;
}

/** A sheet that holds a form. By default it asks before closing if any field has changed; `holdOpen` overrides that. */
export default function FormSheet<Typed extends FieldValues, Checked>({
  methods,
  button,
  conflict,
  children,
  ...sheet
}: Props<Typed, Checked>): ReactNode {
  const { holdOpen = methods.formState.isDirty } = sheet;
  return (
    <FormProvider {...methods}>
      <Sheet {...sheet} holdOpen={holdOpen}>
        {children}
        <FormProblem />
        <Problem text={conflict} />
        {button && <Button {...button} />}
      </Sheet>
    </FormProvider>
  );
}
