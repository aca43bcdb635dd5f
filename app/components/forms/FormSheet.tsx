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
  /** What someone else has done meanwhile that stands in its way. */
  conflict?: string;
}

/** A sheet of fields. Unless `holdOpen` says otherwise, it asks before closing on a change. */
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
