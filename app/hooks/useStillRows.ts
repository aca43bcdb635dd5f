import type { RecordOf, RecordType } from '@household/core/models/records';
import { useHeld } from '../interaction/rowHold';
import { useHousehold } from './household';

/**
 * Returns `rows`, except that no row moves, comes or goes while the member is tapping down the list
 * (see `rowHold.ts`). A held row still shows the latest version of its record, which is of one of `types`.
 */
export function useStillRows<T extends RecordType>(
  rows: readonly RecordOf<NoInfer<T>>[],
  ...types: T[]
): readonly RecordOf<T>[] {
  const { records } = useHousehold().sync;
  const held = useHeld(rows);
  if (held === rows) return rows;
  return held.map(
    row => types.map(type => records.get(type, row.id)).find(Boolean) ?? row,
  );
}
