import { SHEET_TOO_LARGE } from '@household/core/models/importing';
import { MAX_SHEET_BYTES, MAX_SHEET_ROWS } from '@household/core/models/limits';
import { Refusal } from '@household/core/rules/engine/refusal';

/** A workbook's numbers and dates keep their type. An empty cell is ''. */
export type Cell = string | number | Date;

export interface Line {
  /** The number of the line on which it starts in the file, from 1. */
  line: number;
  cells: Cell[];
  /** The columns whose cell is a copy, because it is merged with a cell in a line above. */
  merged?: number[];
}

/** One sheet of a workbook, or a CSV file, which has a separator and no name. Empty lines are left out. */
export interface Sheet {
  name?: string;
  separator?: string;
  lines: Line[];
}

/** How far down a sheet's first headings may be. */
export const TITLE_LINES = 50;
/** Leaves room for titles, headings and subtotals. The costs themselves are counted later. */
export const MAX_LINES = 2 * MAX_SHEET_ROWS;

export const isFilled = (cell: Cell | undefined): boolean =>
  cell !== undefined && cell !== '';

export const filledCountOf = ({ cells }: Line): number =>
  cells.filter(isFilled).length;

export function textOf(cell: Cell = ''): string {
  if (typeof cell === 'string') return cell;
  // A spreadsheet shows at most fifteen digits, which hides floating-point error.
  if (typeof cell === 'number') return String(Number(cell.toPrecision(15)));
  return Number.isNaN(cell.getTime())
    ? '#DATE'
    : cell.toISOString().replace(/T.*/, '');
}

/** Whether a cell is a number, perhaps with a sign or a currency. */
export const isFigure = (cell: Cell): boolean =>
  /^(?:[A-Z]{3}|R)?[^\p{L}\d]{0,4}\d[\d.,'’\s]{0,20}\D{0,5}$/u.test(
    textOf(cell),
  );

/** Formats a cell for use in a message. */
export function quoted(cell: Cell): string {
  const text = textOf(cell).replace(/\s+/g, ' ');
  return `“${text.length > 40 ? `${text.slice(0, 40)}…` : text}”`;
}

/** A small workbook can repeat one long text in every row, and all of that text would be stored in one transaction. */
export function requireShortEnough(rows: unknown[][]): void {
  const length = rows
    .flat()
    .reduce(
      (sum: number, value) =>
        sum + (typeof value === 'string' ? value.length : 0),
      0,
    );
  if (length > MAX_SHEET_BYTES) throw new Refusal(422, SHEET_TOO_LARGE);
}
