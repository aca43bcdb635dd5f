import type { Cost } from '@household/core/models/records';
import { useRecords, useSyncState } from './household';

/** All costs, or one item's. Null until they have been read, so that no screen shows a partial total. */
export function useCosts(itemId?: string): readonly Cost[] | null {
  const loaded = useSyncState(state => state.historyLoaded);
  const costs = useRecords(records =>
    itemId ? records.children('cost', itemId) : records.all('cost'),
  );
  return loaded ? costs : null;
}
