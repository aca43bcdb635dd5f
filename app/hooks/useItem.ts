import type { Item } from '@household/core/models/records';
import { survivingId } from '@household/core/rules/engine/mergedItems';
import { useRecords } from './household';

/** Returns an item, or the item that it was merged into, so that an open page or form outlives a merge. */
export function useItem(id: string | null | undefined): Item | undefined {
  return useRecords(records =>
    id ? records.get('item', survivingId(records, 'item', id)) : undefined,
  );
}
