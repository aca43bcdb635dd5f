import type { Cost } from '@household/core/models/records';
import { useRecords } from './household';

/** Worked out once for each version of the costs, however many rows ask. */
const totals = new WeakMap<readonly Cost[], Map<string, number>>();

function totalsByBuzz(costs: readonly Cost[]): Map<string, number> {
  const known = totals.get(costs);
  if (known) return known;
  const byBuzz = new Map<string, number>();
  costs.forEach(({ buzzId, amountCents }) => {
    if (buzzId) byBuzz.set(buzzId, (byBuzz.get(buzzId) ?? 0) + amountCents);
  });
  totals.set(costs, byBuzz);
  return byBuzz;
}

/** In cents, or undefined if no cost is recorded on the buzz. */
export function useBuzzCost(buzzId: string | null): number | undefined {
  return useRecords(records =>
    buzzId ? totalsByBuzz(records.all('cost')).get(buzzId) : undefined,
  );
}
