import { parseAmount, type ParsedAmount } from '@household/core/rules/money';
import { type Cell, quoted, textOf } from './tables';

const DECIMALS = /\d([.,])\d{1,2}\D{0,12}$/;
/** Either thousands, or three decimal places. */
const LONE_MARK = /^(\D{0,12}[1-9]\d{0,2})([.,])(\d{3}\D{0,12})$/;
const SCIENTIFIC = /^\d[.,](\d{1,20})E\+?(\d\d?)$/i;

/** A formula can leave more decimals than its cell shows. Fifteen digits are all that a spreadsheet keeps. */
const centsOf = (units: number): number =>
  Number((units * 100).toPrecision(15));

export function needsRounding(cell: Cell): boolean {
  return (
    typeof cell === 'number' &&
    Math.abs(centsOf(cell) - Math.round(centsOf(cell))) > 1e-6
  );
}

/** Gives a function that reads any cell of this column of amounts. The file may come from another locale than its reader's. */
export function amountReader(
  cells: Cell[],
  locale: string,
  currency: string,
): (cell: Cell) => ParsedAmount {
  const decimalMarks = new Set(
    cells.flatMap(cell =>
      typeof cell === 'string' ? (DECIMALS.exec(cell)?.[1] ?? []) : [],
    ),
  );

  function read(cell: Cell): ParsedAmount {
    if (cell instanceof Date) return { error: 'That is a date.' };
    if (typeof cell === 'number')
      return parseAmount((Math.round(centsOf(cell)) / 100).toFixed(2), 'en-US');
    const text = textOf(cell).replace(/^'/, '');
    const [, decimals, power] = SCIENTIFIC.exec(text) ?? [];
    // With fewer digits, as in 1.2E+03, the spreadsheet has rounded it.
    if (decimals && decimals.length >= Number(power) + 2)
      return read(Number(text.replace(',', '.')));
    const [, before, mark, after] = LONE_MARK.exec(text) ?? [];
    if (!mark || decimalMarks.size !== 1)
      return parseAmount(text, locale, currency);
    return decimalMarks.has(mark)
      ? { error: 'Use at most two decimal places.' }
      : parseAmount(`${before}${after}`, locale, currency);
  }

  return cell => {
    if (cell === '') return { error: 'It has no amount.' };
    const amount = read(cell);
    return 'error' in amount
      ? { error: `Amount ${quoted(cell)}: ${amount.error}` }
      : amount;
  };
}
