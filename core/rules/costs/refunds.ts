import { editableFields, type FieldsOf } from '../../models/records';
import { Refusal } from '../engine/refusal';

type CostFields = Partial<FieldsOf<'cost'>>;

const refundField = editableFields.cost.pick({ refundedCents: true });

/**
 * Works out a cost's amount as what was paid less what came back. An edit of only the refund leaves what was paid
 * alone, and an edit of only the amount leaves the refund alone, so two members can make one each in either order.
 */
export function reconcileRefund(
  patch: CostFields,
  { amountCents, refundedCents = 0 }: CostFields,
  base: unknown,
): CostFields {
  if (amountCents === undefined) return patch;
  // An amount is sent with the refund that its author knew of already taken off.
  const knownRefund =
    patch.refundedCents ??
    refundField.safeParse(base).data?.refundedCents ??
    refundedCents;
  const paid =
    patch.amountCents === undefined
      ? amountCents + refundedCents
      : patch.amountCents + knownRefund;
  const refund = patch.refundedCents ?? refundedCents;
  if (refund > paid)
    throw new Refusal(422, 'The refund would be more than what was paid.');
  return { ...patch, amountCents: paid - refund };
}
