import type { Item } from '../../models/records';
import type { RecordDefinition } from '../engine/recordDefinition';
import { withCheckupsInStep } from '../routines/schedule';

export const itemRecord: RecordDefinition<'item'> = {
  type: 'item',
  noun: 'item',
  nameOf: item => item.name,
  defaults: {
    category: 'other',
    make: '',
    modelNumber: '',
    serial: '',
    purchaseDate: null,
    priceCents: null,
    warrantyEnds: null,
    retiredOn: null,
    notes: '',
    importId: null,
    mergedIds: [],
  },
  links: { importId: { to: [], whenGone: 'keep' } },
  isHistory: () => false,
  undeletable: null,
  edits: {
    create: (_draft, item) => ({ ...item, importId: null, mergedIds: [] }),
    update: withCheckupsInStep,
  },
};

/** Whether the item is under warranty on a day. The purchase day and the warranty's last day both count. */
export function isCovered(
  { purchaseDate, warrantyEnds }: Item,
  day: string,
): boolean {
  return day >= (purchaseDate ?? '') && day <= (warrantyEnds ?? '');
}
