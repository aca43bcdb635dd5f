import type { ActionBody } from '../../models/changes';
import { MAX_QUANTITY } from '../../models/limits';
import type { Part } from '../../models/records';
import { type RecordDefinition, plainEdits } from '../engine/recordDefinition';
import type { Draft, Tap } from '../engine/draft';
import { Refusal } from '../engine/refusal';

const REMEMBERED_ADJUSTMENTS = 20;

const neverCounted = { countedAt: null, adjustments: [] };

export const partRecord: RecordDefinition<'part'> = {
  type: 'part',
  noun: 'part',
  nameOf: part => part.name,
  defaults: {
    itemId: null,
    partNumber: '',
    quantity: 0,
    minQuantity: 0,
    ...neverCounted,
  },
  links: { itemId: { to: ['item'], whenGone: 'unlink' } },
  isHistory: () => false,
  undeletable: null,
  edits: {
    ...plainEdits,
    setOnce: ['quantity'],
    create: (_draft, fields) => ({ ...fields, ...neverCounted }),
  },
};

const changedBy = (quantity: number, { delta }: { delta: number }): number =>
  Math.max(0, quantity + delta);

function saveCount(draft: Draft, part: Part, at: string): void {
  if (part.quantity > MAX_QUANTITY) {
    throw new Refusal(422, `A quantity can be ${MAX_QUANTITY} at most.`);
  }
  draft.touch('part', part, at);
}

/** Whether a tap was made before the latest recount. The recounted quantity already reflects such a tap. */
const isCounted = ({ countedAt }: Part, at: string): boolean =>
  countedAt !== null && at < countedAt;

export function adjustPart(
  draft: Draft,
  part: Part,
  { at, delta }: ActionBody<'adjustPart'> & Tap,
): void {
  const quantity = changedBy(part.quantity, { delta });
  if (quantity === part.quantity || isCounted(part, at)) return;
  const adjustments = [...part.adjustments, { at, delta }]
    .sort((a, b) => Date.parse(a.at) - Date.parse(b.at))
    .slice(-REMEMBERED_ADJUSTMENTS);
  saveCount(draft, { ...part, quantity, adjustments }, at);
}

/** Sets the quantity as of the time of the recount, then applies any + and − taps made after that time. */
export function recountPart(
  draft: Draft,
  part: Part,
  { at, quantity: counted }: ActionBody<'recountPart'> & Tap,
): void {
  if (isCounted(part, at)) return;
  const adjustments = part.adjustments.filter(since => since.at > at);
  const quantity = adjustments.reduce(changedBy, counted);
  saveCount(draft, { ...part, quantity, adjustments, countedAt: at }, at);
}
