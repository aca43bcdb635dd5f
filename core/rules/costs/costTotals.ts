import { memoize } from 'es-toolkit/function/memoize';
import type { Cost } from '../../models/records';
import { addToDay } from '../days';
import type { RecordReader } from '../engine/recordReader';
import { nameKey } from '../spelling';

/**
 * A span of time, written as the prefix that its dates share: `2026` is a year, `2026-03` a month, and the
 * empty string all time.
 */
export type Period = string;

export const ALL_TIME: Period = '';

export interface Subtotal<Key> {
  key: Key;
  cents: number;
  costs: readonly Cost[];
}

export function yearOf(day: string): Period {
  return day.slice(0, 4);
}

/** Returns what was paid for a repair before any refund. */
export function paidCentsOf(cost: Cost): number {
  return cost.amountCents + cost.refundedCents;
}

export function totalOf(costs: readonly Pick<Cost, 'amountCents'>[]): number {
  return costs.reduce((cents, cost) => cents + cost.amountCents, 0);
}

/** Groups costs by a key and totals each group. Every cost is in exactly one group, and costs keep their order. */
export function subtotalsBy<Key>(
  costs: readonly Cost[],
  keyOf: (cost: Cost) => Key,
  evenIfEmpty: readonly Key[] = [],
): Subtotal<Key>[] {
  const groups = new Map<Key, Cost[]>(evenIfEmpty.map(key => [key, []]));
  costs.forEach(cost => {
    const key = keyOf(cost);
    const group = groups.get(key);
    if (group) group.push(cost);
    else groups.set(key, [cost]);
  });
  return [...groups].map(([key, group]) => ({
    key,
    cents: totalOf(group),
    costs: group,
  }));
}

const yearSplits = new WeakMap<readonly Cost[], Subtotal<Period>[]>();

/**
 * Groups costs by year. The result is cached for each list, so reading one year does not slow down as years are
 * added.
 */
export function splitByYear(
  costs: readonly Cost[],
): readonly Subtotal<Period>[] {
  const years =
    yearSplits.get(costs) ?? subtotalsBy(costs, cost => yearOf(cost.date));
  yearSplits.set(costs, years);
  return years;
}

/** Returns the costs of one year, or all of them for `ALL_TIME`. */
export function costsIn(
  costs: readonly Cost[],
  period: Period,
): readonly Cost[] {
  if (period === ALL_TIME) return costs;
  return splitByYear(costs).find(year => year.key === period)?.costs ?? [];
}

// Thousands of costs share a few providers, so each name is folded once.
const cachedNameKey = memoize(nameKey);

/** Every spelling of a provider's name has the same key. A cost with no provider has the empty key. */
export const providerKey = (cost: Cost): string => cachedNameKey(cost.provider);

/** The ways to group costs. A cost with no item, payer or provider gets a null or empty key. */
const keysOf = {
  item: ({ itemId }, records) => records.get('item', itemId ?? '')?.id,
  category: ({ itemId }, records) =>
    records.get('item', itemId ?? '')?.category,
  payer: cost => cost.paidBy,
  provider: providerKey,
} satisfies Record<
  string,
  (cost: Cost, records: RecordReader) => string | null | undefined
>;

export type CostKey = keyof typeof keysOf;

/** Returns a subtotal for each item, category, payer or provider, largest first. */
export function totalsBy(
  key: CostKey,
  costs: readonly Cost[],
  records: RecordReader,
): Subtotal<string | null>[] {
  return subtotalsBy(costs, cost => keysOf[key](cost, records) ?? null).sort(
    (a, b) => b.cents - a.cents,
  );
}

/**
 * Returns the costs dated later than `after`, up to and including `until`. The two days must be in the same
 * year or in consecutive years.
 */
function costsBetween(
  costs: readonly Cost[],
  after: string,
  until: string,
): Cost[] {
  return [...new Set([yearOf(after), yearOf(until)])]
    .flatMap(year => costsIn(costs, year))
    .filter(({ date }) => date > after && date <= until);
}

/** Returns subtotals for the twelve months that end with `lastMonth`, such as `2026-03`. Empty months are included. */
export function totalsByMonthUntil(
  costs: readonly Cost[],
  lastMonth: Period,
): Subtotal<Period>[] {
  const monthsBack = (count: number): Period =>
    addToDay(`${lastMonth}-01`, -count, 'months').slice(0, 7);
  return subtotalsBy(
    costsBetween(costs, `${monthsBack(11)}-00`, `${lastMonth}-31`),
    cost => cost.date.slice(0, 7),
    Array.from({ length: 12 }, (_, index) => monthsBack(11 - index)),
  );
}

/**
 * Returns a subtotal for every year from the first cost to the last, earliest first. The range always includes
 * the current year.
 */
export function totalsByYear(
  costs: readonly Cost[],
  today: string,
): Subtotal<Period>[] {
  const years = splitByYear(costs);
  const known = [yearOf(today), ...years.map(year => year.key)].map(Number);
  const first = Math.min(...known);
  return Array.from({ length: Math.max(...known) - first + 1 }, (_, index) => {
    const key = String(first + index);
    return years.find(year => year.key === key) ?? { key, cents: 0, costs: [] };
  });
}

export interface YearOnYear {
  cents: number;
  centsBefore: number;
}

/** Returns the total of the twelve months up to today, and the total of the twelve months before those. */
export function recentTrend(costs: readonly Cost[], today: string): YearOnYear {
  const yearAgo = addToDay(today, -1, 'years');
  return {
    cents: totalOf(costsBetween(costs, yearAgo, today)),
    centsBefore: totalOf(
      costsBetween(costs, addToDay(today, -2, 'years'), yearAgo),
    ),
  };
}
