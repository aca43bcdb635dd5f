import { parseAmount, type ParsedAmount } from '@household/core/rules/money';
import { type Cell, quoted, textOf } from './cells';

const DECIMALS = /\d([.,])\d{1,2}\D{0,12}$/;
/** As in "1.250", where the mark may group thousands or start three decimal places. */
const LONE_MARK = /^(\D{0,12}[1-9]\d{0,2})([.,])(\d{3}\D{0,12})$/;
const SCIENTIFIC = /^\d[.,](\d{1,20})E\+?(\d\d?)$/i;
/** Words for a cost of nothing, and the dash that Excel's accounting format shows for zero. */
const NOTHING =
  /^(?:free|(?:under )?warranty|no (?:charge|cost)|n\/c|gratis|gratuit|kostenlos|garantie|\p{Sc}?\s{0,20}[-–—]\s{0,20}\p{Sc}?)$/iu;
/** As in "-$125.00", "125.00-" and "($125.00)". The groups are the text around the sign. */
const NEGATIVE =
  /^(\D{0,5})[-−–](.{1,30})$|^(.{1,30})[-−–](\D{0,5})$|^(\D{0,5})\((.{1,30})\)$/;

/** A formula can leave more decimals than its cell shows. Fifteen digits are all that a spreadsheet keeps. */
const centsOf = (units: number): number =>
  Number((units * 100).toPrecision(15));

export function needsRounding(cell: Cell): boolean {
  return (
    typeof cell === 'number' &&
    Math.abs(centsOf(cell) - Math.round(centsOf(cell))) > 1e-6
  );
}

/**
 * Returns a function that reads one of these cells as cents, which may be negative.
 * The decimal mark is inferred from all the cells, because the file may come from another locale than the user's.
 */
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

  function readSigned(cell: Cell): ParsedAmount {
    if (NOTHING.test(textOf(cell))) return { cents: 0 };
    const amount = read(cell);
    if ('cents' in amount) return amount;
    const unsigned =
      typeof cell === 'number'
        ? Math.abs(cell)
        : NEGATIVE.exec(textOf(cell))?.slice(1).join('');
    if (!unsigned) return amount;
    const size = read(unsigned);
    return 'cents' in size ? { cents: -size.cents } : size;
  }

  return cell => {
    const amount = readSigned(cell);
    return 'error' in amount
      ? { error: `Amount ${quoted(cell)}: ${amount.error}` }
      : amount;
  };
}
