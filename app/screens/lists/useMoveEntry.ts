import type { ListEntry } from '@household/core/models/records';
import { positionsAfterMove } from '@household/core/rules/lists/lists';
import { useHousehold } from '../../hooks/household';

/** Gives a function that moves one of these entries, which are in order, to another index. */
export function useMoveEntry(
  entries: readonly ListEntry[],
): (from: number, to: number) => Promise<unknown> {
  const { put, sync } = useHousehold();
  return (from, to) =>
    Promise.all(
      positionsAfterMove(entries, from, to)
        .filter(({ id }) => sync.records.get('listEntry', id))
        .map(({ id, position }) => put('listEntry', id, { position })),
    );
}
