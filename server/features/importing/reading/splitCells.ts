import {
  type Cell,
  isFigure,
  isFilled,
  type Line,
  quoted,
  textOf,
} from './cells';
import { knownHeadingsIn } from './headings';
import type { MatchedTable } from './layout';

// A hand-typed CSV file often lacks quotation marks, so a separator inside a cell splits the cell in two.

/** The two halves of "1,250.00" or "89,90". */
const BEFORE_COMMA = /^\D{0,4}\d{1,3}$/;
const AFTER_COMMA = /^(?:\d{3}(?:\.\d\d?)?|\d\d) ?\p{Sc}?$/u;

const mayBeOneNumber = ({ cells }: Line, at: number): boolean =>
  BEFORE_COMMA.test(textOf(cells[at])) &&
  AFTER_COMMA.test(textOf(cells[at + 1]));

const hasDecimals = (cell?: Cell): boolean => textOf(cell).includes('.');

/**
 * Returns a test for whether a line's amount, in the column `at`, runs on into the next column.
 * That column may hold numbers of its own, such as mileage. A number written as those are is no sign of a split.
 */
function splitAmountTest(
  { headings, holds, body }: MatchedTable,
  at: number,
): (line: Line) => boolean {
  const next = at + 1;
  if (holds[at] !== 'amount' || holds[next] === 'amount') return () => false;
  const isForText = knownHeadingsIn([headings[next] ?? '']).size > 0;
  const ownStyles = new Set(
    (isForText ? [] : body)
      .filter(
        line => isFigure(line.cells[next] ?? '') && !mayBeOneNumber(line, at),
      )
      .map(({ cells }) => hasDecimals(cells[next])),
  );
  return line =>
    mayBeOneNumber(line, at) && !ownStyles.has(hasDecimals(line.cells[next]));
}

/** Returns a function that explains why a line of this table seems wrongly split, if it does. */
export function splitCellFinder(
  table: MatchedTable,
  separator: string,
): (line: Line) => string | undefined {
  const { headings, holds, body } = table;
  const lengths = body.map(({ cells }) => cells.length).sort((a, b) => a - b);
  const usualLength = Math.max(
    headings.length,
    lengths[Math.floor((lengths.length - 1) / 2)] ?? 0,
  );
  const splitTests =
    separator === ',' ? holds.map((_, at) => splitAmountTest(table, at)) : [];
  return line => {
    const { cells } = line;
    const split = splitTests.findIndex(isSplit => isSplit(line));
    if (split >= 0)
      return `Its amount may be ${quoted(cells.slice(split, split + 2).join())}, split into two cells at the comma.`;
    if (
      cells.length > usualLength ||
      cells.slice(headings.length || usualLength).some(isFilled)
    )
      return 'It has more cells than there are columns, so some may be in the wrong column.';
    return undefined;
  };
}
