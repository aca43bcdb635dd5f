import { editableFields, intervalUnit } from '@household/core/models/records';
import type { ReactNode } from 'react';
import { choicesOf } from '../../data/wording';
import ChipsField from './ChipsField';
import WholeNumberField, { typedWholeNumber } from './WholeNumberField';

/** Extends the schema of a form that has an `IntervalField`. */
export const typedInterval = {
  intervalCount: typedWholeNumber(editableFields.checkup.shape.intervalCount),
};

const units = choicesOf(intervalUnit.options);

export default function IntervalField(): ReactNode {
  return (
    <>
      <WholeNumberField name="intervalCount" label="Repeat every" />
      <ChipsField name="intervalUnit" label="Unit" choices={units} />
    </>
  );
}
