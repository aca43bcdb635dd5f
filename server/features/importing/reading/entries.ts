import {
  type Cell,
  filledCountOf,
  isFilled,
  type Line,
  type Sheet,
  textOf,
} from './cells';
import { isDate } from './dates';
import type { TableReader } from './tableReader';
import { isTotalLabel, kindOfLine, RunningTotal } from './totals';

/** A line that is meant as a cost, with what it inherits from the lines above it. */
export interface Entry {
  line: Line;
  table: TableReader;
  date: Cell;
  /** The section heading above the line, or else its sheet's name, if that can be the name of an item. */
  section: string;
  mayBeTotal: boolean;
}

const LONGEST_NAME = 80;
/** Words for a list of costs. A heading made only of these and numbers names no item. */
const GENERAL_WORDS =
  /(?:sheet|table|tabelle|feuille|feuil|hoja|foglio|blad|シート|data|export|all|and|old|other|misc|home|house|household|repair|reparaturen|maintenance|service|cost|kosten|expense|history|record|log)s?(?!\p{L})/giu;

const itemNameIn = (heading: string): string =>
  /\p{L}/u.test(heading.replace(GENERAL_WORDS, ''))
    ? heading.replace(/ ?:$/, '')
    : '';

const yearIn = (heading: string): string | undefined =>
  /\b(?:19|20)\d\d\b/.exec(heading)?.[0];

/** Completes a date such as "3/14" or "March" with the year of the heading above it. */
function withYear(date: Cell, year: string | undefined, locale: string): Cell {
  if (!year || typeof date !== 'string' || !date || isDate(date, locale))
    return date;
  return isDate(`${date} ${year}`, locale) ? `${date} ${year}` : date;
}

/**
 * Returns the text of a line that is only a section heading, such as "FURNACE" or "2019".
 * A lone description or amount is more likely an unfinished row, which must be listed as a problem.
 */
function sectionHeadingIn(
  line: Line,
  table: TableReader,
  locale: string,
): string | undefined {
  if (filledCountOf(line) > 1) return undefined;
  const at = line.cells.findIndex(isFilled);
  const [text, holds] = [table.cleanText(line.cells[at]), table.holds[at]];
  if (text.length > LONGEST_NAME || holds === 'amount') return undefined;
  if (isDate(text, locale)) return text;
  const standsOut =
    at <= table.headings.findIndex(isFilled) ||
    at === 0 ||
    holds === 'item' ||
    text === text.toUpperCase();
  return standsOut && /\p{L}/u.test(text) && !isTotalLabel(text)
    ? text
    : undefined;
}

/** Walks down one sheet's tables, and separates the costs from the section headings and totals. */
export function entriesOf(
  { name = '' }: Sheet,
  tables: TableReader[],
  locale: string,
): { entries: Entry[]; total: ReturnType<RunningTotal['stated']> } {
  const entries: Entry[] = [];
  const running = new RunningTotal();
  const sheetItem = itemNameIn(name);
  // In "2015 Civic", the year is part of the name.
  let year = sheetItem ? undefined : yearIn(name);
  let section = '';
  let dateAbove: Cell = '';

  function enterSection(heading: string): void {
    // Any year will do to find out whether the heading names a month.
    const isPeriod = isDate(withYear(heading, '2000', locale), locale);
    if (!isPeriod) section = itemNameIn(heading);
    if (isPeriod || !section) year = yearIn(heading) ?? year;
    dateAbove = isPeriod ? withYear(heading, year, locale) : '';
  }

  function take(line: Line, table: TableReader): void {
    const kind = kindOfLine(line, table, running, locale);
    const amount = table.amountIn(line);
    if (kind === 'total') {
      if ('cents' in amount) running.addTotal(amount.cents, line.line);
      dateAbove = '';
      return;
    }
    if (kind === 'cost' && 'cents' in amount) running.addCost(amount.cents);
    const ownDate = withYear(table.cellIn(line, 'date'), year, locale);
    // A stray figure must not become a cost by borrowing a date.
    const saysWhat =
      table.textIn(line, 'description') || table.textIn(line, 'item');
    entries.push({
      line,
      table,
      date: ownDate === '' && saysWhat ? dateAbove : ownDate,
      section: section || (table.holds.includes('item') ? '' : sheetItem),
      mayBeTotal: kind === 'unsure',
    });
    if (textOf(ownDate)) dateAbove = ownDate;
  }

  tables.forEach(table =>
    table.body.forEach(line => {
      const heading = sectionHeadingIn(line, table, locale);
      if (heading) enterSection(heading);
      else take(line, table);
    }),
  );
  return { entries, total: running.stated() };
}
