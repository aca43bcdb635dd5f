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
