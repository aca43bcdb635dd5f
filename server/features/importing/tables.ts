import { MAX_SHEET_ROWS } from '@household/core/models/limits';
import { Refusal } from '@household/core/rules/engine/refusal';

/** A workbook's numbers and dates keep their type. An empty cell is ''. */
export type Cell = string | number | Date;

export interface Line {
  /** Where it starts in the file, from 1. */
  line: number;
  cells: Cell[];
}

/** A CSV file, which has no name, or one sheet of a workbook. Empty lines are left out. */
export interface Table {
  name: string | null;
  lines: Line[];
}

/** How far down the headings may be. */
export const TITLE_LINES = 50;

export const isFilled = (cell: Cell | undefined): boolean =>
  cell !== undefined && cell !== '';

export function textOf(cell: Cell = ''): string {
  if (!(cell instanceof Date)) return String(cell);
  return Number.isNaN(cell.getTime())
    ? '#DATE'
    : cell.toISOString().replace(/T.*/, '');
}

/** A cell as a message shows it. */
export function quoted(cell: Cell): string {
  const text = textOf(cell).replace(/\s+/g, ' ');
  return `“${text.length > 40 ? `${text.slice(0, 40)}…` : text}”`;
}

export function tooManyRows(): Refusal {
  return new Refusal(
    422,
    `A sheet can have ${MAX_SHEET_ROWS.toLocaleString('en-US')} rows at most. Split it, and import each part.`,
  );
}
