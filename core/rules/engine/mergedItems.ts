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

/** Returns the id of the record that a change writes to. An edit of a merged item goes to the item that stayed. */
export function targetIdOf(change: Change, records: RecordReader): string {
  return change.name === 'put' && change.body.base
    ? survivingId(records, change.type, change.id)
    : change.id;
}
