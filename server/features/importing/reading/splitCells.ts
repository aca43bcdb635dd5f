import { isFigure, isFilled, type Line, quoted, textOf } from './cells';
import { knownHeadingsIn } from './headings';
import type { MatchedTable } from './layout';

// A hand-typed CSV file often lacks quotation marks, so a separator inside a cell splits the cell in two.

/** The two halves of "1,250.00" or "89,90". */
const BEFORE_COMMA = /^\D{0,4}\d{1,3}$/;
const AFTER_COMMA = /^(?:\d{3}(?:\.\d\d?)?|\d\d) ?\p{Sc}?$/u;

const mayBeOneNumber = ({ cells }: Line, at: number): boolean =>
  BEFORE_COMMA.test(textOf(cells[at])) &&
  AFTER_COMMA.test(textOf(cells[at + 1]));

/** Whether a column holds numbers of its own, such as mileage, so that a number in it is no sign of a split. */
function holdsNumbers(
  { headings, holds, body }: MatchedTable,
  at: number,
): boolean {
  if (holds[at] === 'amount') return true;
  if (knownHeadingsIn(headings.slice(at, at + 1)).size > 0) return false;
  return body.some(
    line => isFigure(line.cells[at] ?? '') && !mayBeOneNumber(line, at - 1),
  );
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
  const splittableAmounts = holds.flatMap((held, at) =>
    held === 'amount' && separator === ',' && !holdsNumbers(table, at + 1)
      ? at
      : [],
  );
  return line => {
    const { cells } = line;
    const split = splittableAmounts.find(at => mayBeOneNumber(line, at));
    if (split !== undefined)
      return `Its amount may be ${quoted(cells.slice(split, split + 2).join())}, split into two cells at the comma.`;
    if (
      cells.length > usualLength ||
      cells.slice(headings.length || usualLength).some(isFilled)
    )
      return 'It has more cells than there are columns, so some may be in the wrong column.';
    return undefined;
  };
}
