import { omit } from 'es-toolkit/object/omit';
import type { Change } from '../../models/changes';
import type { RecordType } from '../../models/records';
import type { RecordReader } from './recordReader';

/**
 * For the id of an item that was merged into another, returns the id of the item that stayed. Any other id is returned
 * unchanged. Edits, links and uploads go through this, so that a write queued before a merge ends up on the right item.
 */
export function survivingId(
  records: RecordReader,
  type: RecordType,
  id: string,
): string {
  if (type !== 'item' || records.get(type, id)) return id;
  return (
    records.current(type).find(item => item.mergedIds.includes(id))?.id ?? id
  );
}

/**
 * Turns an edit of a merged item into an edit of the item that stayed, and returns any other change as it is.
 * As in the merge itself, the item that stayed keeps its name, and stays retired or in use.
 */
export function followMerges(change: Change, records: RecordReader): Change {
  if (change.name !== 'put' || !change.body.base) return change;
  const id = survivingId(records, change.type, change.id);
  if (id === change.id) return change;
  return { ...change, id, body: omit(change.body, ['name', 'retiredOn']) };
}
