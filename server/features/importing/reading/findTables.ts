import { intersection } from 'es-toolkit/array/intersection';
import {
  type Cell,
  filledCountOf,
  isFigure,
  isFilled,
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

function mayBeHeadings({ cells }: Line, locale: string): boolean {
  // One year's table may have that year as its first heading.
  const words = cells
    .slice(/^\d{4}$/.test(textOf(cells[0])) ? 1 : 0)
    .filter(isFilled);
  return (
    words.length > 1 &&
    !words.some(isFigure) &&
    !words.some(cell => looksLikeDate(cell, locale))
  );
}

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

/** False for a rule of dashes, or for a row of units such as "$" under the headings. */
const hasWordsOrFigures = ({ cells }: Line): boolean =>
  cells.some(cell => /[\p{L}\p{N}]/u.test(textOf(cell)));

/** Splits a sheet at each row of headings, so that every table is read by its own. */
export function findTables(allLines: Line[], locale: string): Table[] {
  const lines = allLines.filter(hasWordsOrFigures);
  const unknown = widestAboveCosts(lines, locale);
  let table: Table = { headings: [], body: [] };
  const tables = [table];
  const repeatsHeadings = ({ cells }: Line): boolean =>
    intersection(table.headings, cells).filter(isFilled).length > 1;
  const startsTable = (line: Line): boolean =>
    line === unknown ||
    (mayBeHeadings(line, locale) &&
      (hasKnownHeadings(line) || repeatsHeadings(line)));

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

  return tables.filter(({ headings, body }) =>
    headings.length > 0
      ? body.length > 0
      : body.some(line => looksLikeCost(line, locale)),
  );
}
