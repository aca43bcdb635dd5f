import type { ActionBody } from '../../models/changes';
import type { Buzz, FieldsOf } from '../../models/records';
import {
  type RecordDefinition,
  plainEdits,
  toMember,
} from '../engine/recordDefinition';
import { reconcileRefund } from './refunds';

export const costRecord: RecordDefinition<'cost'> = {
  type: 'cost',
  noun: 'cost',
  nameOf: cost => cost.description,
  defaults: {
    refundedCents: 0,
    itemId: null,
    buzzId: null,
    paidBy: null,
    provider: '',
    providerPhone: '',
    notes: '',
    importId: null,
    importKey: null,
  },
  links: {
    itemId: { to: ['item'], whenGone: 'unlink' },
    buzzId: { to: ['buzz'], whenGone: 'keep' },
    paidBy: toMember('anonymise'),
    importId: { to: [], whenGone: 'keep' },
  },
  isHistory: () => true,
  undeletable: null,
  edits: {
    ...plainEdits,
    workedOut: (draft, { date }, at) => ({
      date: date ?? draft.context.dayAt(at),
      paidBy: draft.context.actorId,
    }),
    setOnce: ['buzzId'],
    reconcile: reconcileRefund,
    create: (_draft, cost) => ({ ...cost, importId: null, importKey: null }),
  },
};

/**
 * Returns the fields of the cost entered with a Done, or null if no amount was entered. A cost that is kept after
 * its Done was refused still links to the buzz, so that erasing the buzz also erases the title copied into the cost.
 */
export function costOfDone(
  done: ActionBody<'finishBuzz'>,
  buzz: Buzz | undefined,
): Partial<FieldsOf<'cost'>> | null {
  const { costCents, costDescription, itemId = buzz?.itemId, date } = done;
  const { provider = '', providerPhone = '' } = done;
  const { costDate = date, costNotes = '', paidBy } = done;
  if (typeof costCents !== 'number') return null;
  return {
    description: costDescription ?? buzz?.title ?? 'Repair',
    amountCents: costCents,
    date: costDate,
    notes: costNotes,
    // Left out, the payer defaults to the member who finished the buzz.
    ...(paidBy !== undefined && { paidBy }),
    provider,
    providerPhone,
    itemId: itemId ?? null,
    buzzId: buzz?.id ?? null,
  };
}
