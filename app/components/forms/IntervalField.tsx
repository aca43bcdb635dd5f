import { editableFields, intervalUnit } from '@household/core/models/records';
import { upperFirst } from 'es-toolkit/string/upperFirst';
import type { ReactNode } from 'react';
import ChipsField from './ChipsField';
import WholeNumberField, { typedWholeNumber } from './WholeNumberField';

/** Extends the schema of a form that has an `IntervalField`. */
export const typedInterval = {
  intervalCount: typedWholeNumber(editableFields.checkup.shape.intervalCount),
};

const units = intervalUnit.options.map(value => ({
  value,
  label: upperFirst(value),
}));

export default function IntervalField(): ReactNode {
  return (
    <>
      <WholeNumberField name="intervalCount" label="Repeat every" />
      <ChipsField name="intervalUnit" label="Unit" choices={units} />
    </>
  );
}
