import type { ActionBody } from '@household/core/models/changes';
import { optionalLine } from '@household/core/models/fields';
import { editableFields } from '@household/core/models/records';
import { memoize } from 'es-toolkit/function/memoize';
import type * as z from 'zod';
import {
  NEGATIVE_COST,
  optionalTypedAmount,
} from '../../components/forms/AmountField';

/** The Done sheet has a cost's fields, except that its amount may be left empty. */
export const doneForm = memoize((currency: string) =>
  editableFields.cost
    .omit({ amountCents: true, refundedCents: true, buzzId: true })
    .extend({
      costCents: optionalTypedAmount(currency, NEGATIVE_COST),
      description: optionalLine('description', 200),
    }),
);

/** Converts the sheet's values to the body of a Done. With no description, the cost takes the buzz's title. */
export function bodyOfDone({
  description,
  date,
  notes,
  ...rest
}: z.output<ReturnType<typeof doneForm>>): ActionBody<'finishBuzz'> {
  return {
    ...rest,
    costDescription: description || undefined,
    costDate: date,
    costNotes: notes,
  };
}
