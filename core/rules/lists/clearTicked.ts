import type { ActionBody } from '../../models/changes';
import type { List } from '../../models/records';
import { moveToTrash } from '../engine/deletions';
import type { Draft, Tap } from '../engine/draft';
import { takeOutOfTrash } from '../engine/restoring';

/** Deletes a list's ticked entries. As with any delete, an entry that was ticked or changed after the tap stays. */
export function clearTicked(
  draft: Draft,
  list: Pick<List, 'id'>,
  { at, clearId }: ActionBody<'clearTicked'> & Pick<Tap, 'at'>,
): void {
  draft.records
    .children('listEntry', list.id)
    .filter(entry => entry.checked)
    .forEach(record =>
      moveToTrash(draft, { type: 'listEntry', record }, at, clearId),
    );
}

/** Undoes one "Clear ticked", including the entries that the member's device did not yet know were ticked. */
export function restoreCleared(
  draft: Draft,
  list: List,
  { clearId }: ActionBody<'restoreCleared'>,
): void {
  draft.records
    .trashedChildren('listEntry', list.id)
    .filter(entry => entry.trashed.clearId === clearId)
    .forEach(entry => takeOutOfTrash(draft, entry));
}
