import type { List } from '../models/records';
import { deleteRecord } from './deletions';
import type { Draft, Tap } from './draft';

/** Deletes a list's ticked entries. As with any delete, one that was ticked or changed after the tap stays. */
export function clearTicked(draft: Draft, list: List, { at }: Tap): void {
  draft.records
    .children('listEntry', list.id)
    .filter(entry => entry.checked)
    .forEach(({ id }) =>
      deleteRecord(draft, 'listEntry', id, { updatedAt: at }),
    );
}
