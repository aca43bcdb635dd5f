import type { RecordType } from '@household/core/models/records';
import {
  nameOfRecord,
  recordDefinitions,
} from '@household/core/rules/engine/recordDefinitions';
import { showToast } from '../interaction/toasts';
import { useHousehold } from './household';

/** Returns a function that deletes a record and offers Undo in a toast. Its `name` replaces the record's own name there. */
export function useDelete(): (
  type: RecordType,
  id: string,
  name?: string,
) => Promise<void> {
  const { sync, remove } = useHousehold();
  return async (type, id, name) => {
    const record = sync.records.get(type, id);
    // A second tap, or another member, has deleted it already.
    if (!record) return;
    const what =
      (name ?? nameOfRecord(type, record)) || recordDefinitions[type].noun;
    const undo = await remove(type, id);
    showToast({ tone: 'news', title: `Deleted: ${what}`, about: id, undo });
  };
}
