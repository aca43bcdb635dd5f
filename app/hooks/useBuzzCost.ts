import type { Cost } from '@household/core/models/records';
import { useRecords } from './household';

/** Caches the totals for each version of the cost list, so that a long list of buzzes adds them up only once. */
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

/** Returns the total of a buzz's costs in cents, or undefined if the buzz has no cost. */
export function useBuzzCost(buzzId: string | null): number | undefined {
  return useRecords(records =>
    buzzId ? totalsByBuzz(records.all('cost')).get(buzzId) : undefined,
  );
}
