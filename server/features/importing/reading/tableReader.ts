import type { Column } from '@household/core/models/importing';
import type { ParsedAmount } from '@household/core/rules/money';
import { sum } from 'es-toolkit/math/sum';
import { amountReader } from './amounts';
import { type Cell, isFilled, type Line, type Sheet, textOf } from './cells';
import { isOurExport } from './headings';
import type { MatchedTable } from './layout';
import type { ReadOptions } from './options';
import { splitCellFinder } from './splitCells';

/** The apostrophe that keeps a spreadsheet from running text as a formula. */
const FORMULA_GUARD = /^'(?=[=+\-@\t\r＝＋－＠])/;
/** Our export also guards what would be read as a number or a date, and an apostrophe itself. */
const ANY_GUARD = /^'/;

/** Reads the fields of one table's lines. */
export interface TableReader extends MatchedTable {
  isExport: boolean;
  /** Payments are negative in this table, as in a bank's export. `amountIn` reverses their sign. */
  isNegated: boolean;
  cellIn(line: Line, column: Column): Cell;
  cleanText(cell?: Cell): string;
  textIn(line: Line, column: Column): string;
  /** The sum of the line's amount columns, which may be negative. */
  amountIn(line: Line): ParsedAmount;
  refundIn(line: Line): ParsedAmount;
  /** Returns a message if the line seems to have been split in the middle of a cell. */
  splitCellIn(line: Line): string | undefined;
}

export function tableReader(
  table: MatchedTable,
  { separator }: Sheet,
  { locale, currency }: ReadOptions,
): TableReader {
  const { headings, holds, body } = table;
  const isExport = isOurExport(headings);
  const cellIn = ({ cells }: Line, column: Column): Cell =>
    cells[holds.indexOf(column)] ?? '';
  const cleanText = (cell?: Cell): string =>
    textOf(cell)
      .replace(isExport ? ANY_GUARD : FORMULA_GUARD, '')
      .replaceAll('\u00a0', ' ');

  // An amount merged over several lines was paid once, so it counts only on the first.
  const amountCellsIn = ({ cells, merged }: Line): Cell[] =>
    cells
      .map((cell, at) => (merged?.includes(at) ? 0 : cell))
      .filter((cell, at) => holds[at] === 'amount' && isFilled(cell));
  const readAmount = amountReader(
    body.flatMap(amountCellsIn),
    locale,
    currency,
  );

  function addUp(line: Line): ParsedAmount {
    const parts = amountCellsIn(line).map(readAmount);
    if (parts.length === 0) return { error: 'It has no amount.' };
    return (
      parts.find(part => 'error' in part) ?? {
        cents: sum(parts.map(part => ('cents' in part ? part.cents : 0))),
      }
    );
  }
  const amounts = new Map(body.map(line => [line, addUp(line)]));
  const countWithSign = (sign: number): number =>
    [...amounts.values()].filter(
      amount => 'cents' in amount && Math.sign(amount.cents) === sign,
    ).length;
  // A bank's export may have a few refunds among its payments.
  const isNegated = countWithSign(-1) > 3 * countWithSign(1);

  return {
    ...table,
    isExport,
    isNegated,
    cellIn,
    cleanText,
    textIn: (line, column) => cleanText(cellIn(line, column)),
    amountIn(line) {
      const amount = amounts.get(line) as ParsedAmount;
      return isNegated && 'cents' in amount
        ? { cents: 0 - amount.cents }
        : amount;
    },
    refundIn(line) {
      const cell = cellIn(line, 'refunded');
      return cell ? readAmount(cell) : { cents: 0 };
    },
    splitCellIn: separator
      ? splitCellFinder(table, separator)
      : () => undefined,
  };
}
