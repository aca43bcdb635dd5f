import type { ActionBody } from '../models/changes';
import { MAX_QUANTITY } from '../models/limits';
import type { Part } from '../models/records';
import { type Description, plainEdits } from './description';
import type { Draft, Tap } from './draft';
import { Refusal } from './refusal';

export const partRecord: Description<'part'> = {
  type: 'part',
  noun: 'part',
  nameOf: part => part.name,
  defaults: { itemId: null, partNumber: '', quantity: 0, minQuantity: 0 },
  links: { itemId: { to: ['item'], whenGone: 'unlink' } },
  isHistory: () => false,
  undeletable: null,
  edits: { ...plainEdits, setOnce: ['quantity'] },
};

export function adjustPart(
  draft: Draft,
  part: Part,
  { at, delta }: ActionBody<'adjustPart'> & Tap,
): void {
  const quantity = Math.max(0, part.quantity + delta);
  if (quantity > MAX_QUANTITY) {
    throw new Refusal(422, `A quantity can be ${MAX_QUANTITY} at most.`);
  }
  if (quantity !== part.quantity) {
    draft.touch('part', { ...part, quantity }, at);
  }
}
