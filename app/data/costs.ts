import type { Cost } from '@household/core/models/records';
import {
  ALL_TIME,
  costsIn,
  paidCentsOf,
  splitByYear,
  totalOf,
  totalsByMonthUntil,
  totalsByYear,
  yearOf,
  type Period,
  type Subtotal,
} from '@household/core/rules/costs/costTotals';
import type { PlotBar } from './looks';
import { formatMonth } from './dates';

const MOST_BARS = 12;
const MOST_FULL_YEAR_TICKS = 7;

export type CostBar = PlotBar & Subtotal<Period>;

/** Sorts costs by date. Costs on the same day are sorted by `updatedAt`, so every device shows the same order. */
export function newestFirst(costs: readonly Cost[]): Cost[] {
  return [...costs].sort((a, b) => {
    const field = a.date === b.date ? 'updatedAt' : 'date';
    return Number(a[field] < b[field]) - Number(a[field] > b[field]);
  });
}

/** Returns a line such as "$120.00 paid · $45.00 refunded", or an empty string if nothing came back. */
export function describeRefund(
  cost: Cost,
  money: (cents: number) => string,
): string {
  if (!cost.refundedCents) return '';
  return `${money(paidCentsOf(cost))} paid · ${money(cost.refundedCents)} refunded`;
}

/** Returns the item of the earliest of a buzz's costs that has one. The item may have been chosen only at Done. */
export function itemOfFirstCost(
  buzzId: string,
  costs: readonly Cost[],
): string | null {
  const linked = costs.filter(cost => cost.buzzId === buzzId && cost.itemId);
  return newestFirst(linked).at(-1)?.itemId ?? null;
}

export function nameOfPeriod(period: Period): string {
  return period === ALL_TIME ? 'All time' : period;
}

/** Formats a percentage. A share that would round to 0% or 100% without being so shows as "<1%" or ">99%". */
export function percentOf(part: number, whole: number): string {
  const percent = part && Math.round((part / whole) * 100);
  if (percent === 0 && part > 0) return '<1%';
  return percent === 100 && part < whole ? '>99%' : `${percent}%`;
}

/** Returns the current year and every year that has costs, latest first. */
export function yearsOf(costs: readonly Cost[], today: string): Period[] {
  const years = new Set(splitByYear(costs).map(year => year.key)).add(
    yearOf(today),
  );
  return [...years].sort().reverse();
}

/**
 * Returns a bar for each year. If there are too many, empty years are dropped, and then the earliest years
 * share one bar.
 */
function yearBars(costs: readonly Cost[], today: string): CostBar[] {
  const every = totalsByYear(costs, today);
  const years =
    every.length > MOST_BARS
      ? every.filter(year => year.costs.length > 0)
      : every;
  const bars = years.map(year => ({
    ...year,
    name: year.key,
    tick:
      years.length > MOST_FULL_YEAR_TICKS ? `’${year.key.slice(2)}` : year.key,
  }));
  if (bars.length <= MOST_BARS) return bars;
  const recent = bars.slice(1 - MOST_BARS);
  const earlier = bars.slice(0, 1 - MOST_BARS).flatMap(bar => bar.costs);
  const name = `Before ${recent[0]?.key}`;
  return [
    {
      key: name,
      name,
      tick: '…',
      isMerged: true,
      cents: totalOf(earlier),
      costs: earlier,
    },
    ...recent,
  ];
}

/**
 * Whether to chart the last twelve months instead of this year, which has too little to show in January or
 * before its first cost.
 */
export function showsLastTwelveMonths(
  costs: readonly Cost[],
  period: Period,
  today: string,
): boolean {
  return (
    period === yearOf(today) &&
    (today.startsWith(`${period}-01`) || costsIn(costs, period).length === 0)
  );
}

/** Returns the chart's bars: one per month for a year, or one per year for all time. */
export function barsOf(
  costs: readonly Cost[],
  period: Period,
  today: string,
): CostBar[] {
  if (period === ALL_TIME) return yearBars(costs, today);
  const lastMonth = showsLastTwelveMonths(costs, period, today)
    ? today.slice(0, 7)
    : `${period}-12`;
  return totalsByMonthUntil(costs, lastMonth).map(month => ({
    ...month,
    name: formatMonth(month.key, 'full'),
    tick: formatMonth(month.key, 'initial'),
  }));
}
