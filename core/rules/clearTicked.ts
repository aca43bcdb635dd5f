import type { List, ListEntry } from '../models/records';
import { deleteRecord } from './deletions';
import type { Draft, Tap } from './draft';

/** As with any delete, an entry that was ticked or changed after the tap stays. */
export function clearIfTicked(
  draft: Draft,
  { id, checked }: ListEntry,
  at: string,
): void {
  if (checked) deleteRecord(draft, 'listEntry', id, { updatedAt: at });
}

export function clearTicked(draft: Draft, list: List, { at }: Tap): void {
  const { records, sweeps } = draft;
  if (records.crowds?.has('listEntry', list.id)) {
    sweeps.push({
      kind: 'clearTicked',
      type: 'listEntry',
      parentType: 'list',
      parentId: list.id,
      at,
    });
    return;
  }
  records
    .children('listEntry', list.id)
    .forEach(entry => clearIfTicked(draft, entry, at));
}
