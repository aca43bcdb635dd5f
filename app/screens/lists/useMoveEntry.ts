import type { ListEntry } from '@household/core/models/records';
import { positionsAfterMove } from '@household/core/rules/lists/lists';
import { useHousehold } from '../../hooks/household';

/** Returns a function that moves an entry of an ordered list from one index to another. */
export function useMoveEntry(): (
  entries: readonly ListEntry[],
  from: number,
  to: number,
) => Promise<unknown> {
  const { put, sync } = useHousehold();
  return (entries, from, to) =>
    Promise.all(
      positionsAfterMove(entries, from, to)
        // Another member may have deleted an entry during a drag.
        .filter(({ id }) => sync.records.get('listEntry', id))
        .map(({ id, position }) => put('listEntry', id, { position })),
    );
}
