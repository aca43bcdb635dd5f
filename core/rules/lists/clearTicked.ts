import type { List } from '../../models/records';
import { deleteRecord } from '../engine/deletions';
import type { Draft, Tap } from '../engine/draft';

/** Deletes a list's ticked entries. As with any delete, one that was ticked or changed after the tap stays. */
export function clearTicked(
  draft: Draft,
  list: Pick<List, 'id'>,
  { at }: Pick<Tap, 'at'>,
): void {
  draft.records
    .children('listEntry', list.id)
    .filter(entry => entry.checked)
    .forEach(({ id }) =>
      deleteRecord(draft, 'listEntry', id, { updatedAt: at }),
    );
}
