import { sumBy } from 'es-toolkit/math/sumBy';
import { type Line, textOf } from './cells';
import { isDate, looksLikeDate } from './dates';
import type { TableReader } from './tableReader';

const TOTAL =
  /^(?:\d{4} )?(?:(?:grand|sub|year|yearly)[ -]?)?(?:totals?|sum|summe|gesamt(?:summe|betrag)?|zwischensumme|totale|totaal|suma|合計|小計)(?: (?:costs?|spent|amount|for))?(?: \d{4})? ?:?$/i;
/** As in "Furnace total", but also in "Total rebuild". */
const MENTIONS_TOTAL = /\b(?:sub)?totals?\b/i;

export const isTotalLabel = (text: string): boolean => TOTAL.test(text);

/** Follows a sheet's costs and totals from top to bottom, to work out which costs each total covers. */
export class RunningTotal {
  /** The runs of costs that a total has closed: their sum, and what the total stated. */
  private readonly closed: { cents: number; stated: number }[] = [];

  /** The costs since the last total. */
  private open = { cents: 0, largest: 0 };

  private lastLine = 0;

  addCost(cents: number): void {
    this.open.cents += cents;
    this.open.largest = Math.max(this.open.largest, cents);
  }

  /** The sums that a total could state here: of the open run alone, then with each earlier run added. */
  private candidates(): number[] {
    let sum = this.open.cents;
    return [
      sum,
      ...this.closed.toReversed().map(run => {
        sum += run.cents;
        return sum;
      }),
    ];
  }

  addsUpTo(cents: number): boolean {
    return cents > 0 && this.candidates().includes(cents);
  }

  /** Unlike `addsUpTo`, this is false for an amount that only equals the one cost above it. */
  isSumOfSeveral(cents: number): boolean {
    return this.addsUpTo(cents) && cents > this.open.largest;
  }

  /** A total is more than our sum if some of the amounts above it could not be read. */
  exceedsSumOfSeveral(cents: number): boolean {
    return cents > this.open.cents && this.open.cents > this.open.largest;
  }

  isTooSmallForTotal(cents: number): boolean {
    return cents < this.open.largest;
  }

  /** A total covers the runs whose sum is nearest to it, so a grand total replaces the subtotals above it. */
  addTotal(stated: number, line: number): void {
    const sums = this.candidates();
    if (sums.every(sum => sum === 0)) return;
    const gaps = sums.map(sum => Math.abs(sum - stated));
    const covered = gaps.indexOf(Math.min(...gaps));
    this.closed.length -= covered;
    this.closed.push({ cents: sums[covered] ?? 0, stated });
    this.open = { cents: 0, largest: 0 };
    this.lastLine = line;
  }

  /** The sheet's own total for the costs above `line`, if it states one. */
  stated(): { line: number; cents: number } | null {
    return this.lastLine
      ? { line: this.lastLine, cents: sumBy(this.closed, run => run.stated) }
      : null;
  }
}

/** Tells a total from a cost by its words and its amount. A line that could be either is left to the user. */
export function kindOfLine(
  line: Line,
  table: TableReader,
  running: RunningTotal,
  locale: string,
): 'cost' | 'total' | 'unsure' {
  if (table.isExport) return 'cost';
  const description = table.textIn(line, 'description');
  const date = table.cellIn(line, 'date');
  // Beside a description, "Total" as the provider or in the notes is not a label.
  const labels = line.cells
    .filter(
      (_, at) =>
        !description || !['provider', 'notes'].includes(table.holds[at] ?? ''),
    )
    .map(cell => textOf(cell));

  const isLabelled = labels.some(isTotalLabel);
  const mentionsTotal =
    isLabelled || labels.some(text => MENTIONS_TOTAL.test(text));
  const isBareAmount = !description && !table.textIn(line, 'item');
  if (!mentionsTotal && !isBareAmount) return 'cost';
  if (isLabelled && !looksLikeDate(date, locale)) return 'total';

  const amount = table.amountIn(line);
  if ('error' in amount) return 'cost';
  const { cents } = amount;
  const provider = table.textIn(line, 'provider');
  const isLikelyTotal = isDate(date, locale)
    ? isLabelled && !provider
    : mentionsTotal || !date;
  if (isLikelyTotal) {
    if (running.addsUpTo(cents)) return 'total';
    return running.isTooSmallForTotal(cents) ? 'cost' : 'unsure';
  }

  // The line reads like a repair, such as "Total rebuild", so only its amount can show that it is a total.
  if (running.isSumOfSeveral(cents)) {
    if (mentionsTotal) return 'total';
    return !provider && table.holds.includes('description') ? 'unsure' : 'cost';
  }
  return mentionsTotal && !provider && running.exceedsSumOfSeveral(cents)
    ? 'unsure'
    : 'cost';
}
