import { locale } from '../utils/deviceLocale';

const collator = new Intl.Collator(locale, { numeric: true });

/** Sorts alphabetically, by the rules of this device's locale. */
export function sortedByText<T>(
  rows: readonly T[],
  textOf: (row: T) => string,
): T[] {
  return [...rows].sort((a, b) => collator.compare(textOf(a), textOf(b)));
}

/** Sorts by a `YYYY-MM-DD` day or an ISO timestamp, both of which compare as plain strings. */
export function earliestFirst<T>(
  rows: readonly T[],
  timeOf: (row: T) => string,
): T[] {
  return rows
    .map(row => ({ row, time: timeOf(row) }))
    .sort((a, b) => (a.time < b.time ? -1 : Number(a.time !== b.time)))
    .map(({ row }) => row);
}

export function latestFirst<T>(
  rows: readonly T[],
  timeOf: (row: T) => string,
): T[] {
  return earliestFirst(rows, timeOf).reverse();
}
