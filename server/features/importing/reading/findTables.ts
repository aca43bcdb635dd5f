import {
  type Cell,
  filledCountOf,
  isFigure,
  type Line,
  textOf,
  TITLE_LINES,
} from './cells';
import { looksLikeDate } from './dates';
import { knownHeadingsIn } from './headings';

/** A row of headings, which is empty if the table has none, and the lines beneath it. */
export interface Table {
  headings: Cell[];
  body: Line[];
}

/** Whether a line has both a date and a number. */
export function looksLikeCost({ cells }: Line, locale: string): boolean {
  const withDigits = cells.filter(cell => /\d/.test(textOf(cell)));
  const dates = withDigits.filter(cell => looksLikeDate(cell, locale));
  return dates.length > 0 && withDigits.length > dates.length;
}

const mayBeHeadings = (line: Line, locale: string): boolean =>
  !line.cells.some(isFigure) &&
  !line.cells.some(cell => looksLikeDate(cell, locale)) &&
  filledCountOf(line) > 1;

function hasKnownHeadings({ cells }: Line): boolean {
  const known = knownHeadingsIn(cells);
  return known.has('amount') || (known.has('date') && known.size > 1);
}

/** Headings in words that we do not know are taken to be the widest line above the first cost. */
function widestAboveCosts(lines: Line[], locale: string): Line | undefined {
  const firstCost = lines
    .slice(0, TITLE_LINES)
    .findIndex(line => looksLikeCost(line, locale));
  const above = lines.slice(0, firstCost < 0 ? TITLE_LINES : firstCost);
  if (above.some(line => mayBeHeadings(line, locale) && hasKnownHeadings(line)))
    return undefined;
  const widest = Math.max(2, ...above.map(filledCountOf));
  return above.find(line => filledCountOf(line) === widest);
}

/** Returns the line of one cell, if there is one, that stands between a table and the next table's headings. */
const titleAfter = ({ body }: Table): Line[] =>
  body.slice(-1).filter(line => filledCountOf(line) === 1);

/** Splits a sheet at each row of headings, so that every table is read by its own. */
export function findTables(lines: Line[], locale: string): Table[] {
  const unknown = widestAboveCosts(lines, locale);
  const startsTable = (line: Line): boolean =>
    line === unknown ||
    (mayBeHeadings(line, locale) &&
      (hasKnownHeadings(line) ||
        line.cells.every(cell => !cell || unknown?.cells.includes(cell))));

  let table: Table = { headings: [], body: [] };
  const tables = [table];
  lines.forEach(line => {
    if (startsTable(line)) {
      table = { headings: line.cells, body: [] };
      tables.push(table);
    } else table.body.push(line);
  });

  // A line over the first headings is the title of the whole sheet, unless the later tables have such lines too.
  const [preamble, first] = tables;
  if (preamble && tables.slice(1, -1).flatMap(titleAfter).length > 0)
    first?.body.unshift(...titleAfter(preamble));

  // One dated line above the headings is not a table. It may say when the car was bought, for example.
  const fewestCosts = first ? 2 : 1;
  return tables.filter(({ headings, body }) =>
    headings.length > 0
      ? body.length > 0
      : body.filter(line => looksLikeCost(line, locale)).length >= fewestCosts,
  );
}
