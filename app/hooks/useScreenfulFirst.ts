import { usePainted } from './usePainted';

/** As many rows as a `FlatList` starts with. */
const SCREENFUL = 10;

/** When the filter changes, the rows in view are painted before those beneath them are drawn. */
export function useScreenfulFirst<T>(
  rows: readonly T[],
  filter: unknown,
): readonly T[] {
  return usePainted(filter) === filter ? rows : rows.slice(0, SCREENFUL);
}
