import type { Cost } from '@household/core/models/records';
import {
  type Subtotal,
  subtotalsBy,
} from '@household/core/rules/costs/costTotals';
import { latestFirst } from '../sorting';

/** Returns the imports that these costs came from, latest first. An import's id starts with its time. */
export function importsAmong(
  costs: readonly Cost[],
): (Subtotal<unknown> & { id: string })[] {
  return latestFirst(
    subtotalsBy(costs, cost => cost.importId).flatMap(group =>
      group.key ? { ...group, id: group.key } : [],
    ),
    group => group.id,
  );
}
