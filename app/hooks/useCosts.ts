import type { Cost } from '@household/core/models/records';
import { useRecords, useSyncState } from './household';

/**
 * Returns all costs, or one item's. Returns null until history has loaded, so that no screen shows a partial
 * total.
 */
export function useCosts(itemId?: string): readonly Cost[] | null {
  const loaded = useSyncState(state => state.historyLoaded);
  const costs = useRecords(records =>
    itemId ? records.children('cost', itemId) : records.all('cost'),
  );
  return loaded ? costs : null;
}
