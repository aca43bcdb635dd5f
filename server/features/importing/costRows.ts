import { optionalLine } from '@household/core/models/fields';
import {
  type Column,
  columnNames,
  type ImportQuery,
  type ImportReply,
  SHEET_TOO_LARGE,
  type SheetRow,
} from '@household/core/models/importing';
import { MAX_SHEET_BYTES, MAX_SHEET_ROWS } from '@household/core/models/limits';
import {
  editableFields,
  itemCategory,
  type Membership,
} from '@household/core/models/records';
import { canMeanCurrency } from '@household/core/rules/costs/currencyWords';
import { keyOf } from '@household/core/rules/costs/importCosts';
import { Refusal } from '@household/core/rules/engine/refusal';
import { amountReader, needsRounding } from './amounts';
import { dayReader, looksLikeDate } from './dates';
import {
  type Cell,
  isFilled,
  type Line,
  quoted,
  textOf,
  tooManyRows,
} from './tables';

export interface Reading extends Pick<
  ImportQuery,
  'locale' | 'dayFirst' | 'sheet' | 'columns'
> {
  currency: string;
  members: Pick<Membership, 'userId' | 'displayName'>[];
  today: string;
}

export interface MatchedTable {
  headings: Cell[];
  body: Line[];
  holds: (Column | null)[];
}

const TOTAL =
  /^(?:\d{4} )?(?:(?:grand|sub|year|yearly)[ -]?)?(?:totals?|sum|summe|gesamt(?:summe|betrag)?|zwischensumme|totale|totaal|suma|合計|小計)(?: (?:costs?|spent|amount|for))?(?: \d{4})? ?:?$/i;
const EXPORT_HEADINGS = Object.values(columnNames).slice(0, 6).join();
/** The apostrophe that keeps a spreadsheet from running text as a formula. */
const FORMULA_GUARD = /^'(?=[=+\-@\t\r＝＋－＠])/;
/** Our export also guards what would be read as a number or a date, and an apostrophe itself. */
const ANY_GUARD = /^'/;

const textFields = editableFields.cost
  .pick({ description: true, provider: true, providerPhone: true, notes: true })
  .extend({ item: optionalLine('item’s name', 80) });

/** The most cells that a line can have without having been split at a separator inside a cell. */
function widestSound({ headings, body }: MatchedTable): number {
  const lengths = body.map(({ cells }) => cells.length).sort((a, b) => a - b);
  return Math.max(
    headings.length,
    lengths[Math.floor((lengths.length - 1) / 2)] ?? 0,
  );
}

/** A small workbook can repeat one long text in every row, and all of it would be stored in one transaction. */
function requireShortEnough(lines: Line[]): void {
  const length = lines
    .flatMap(line => line.cells)
    .reduce((sum: number, cell) => sum + textOf(cell).length, 0);
  if (length > MAX_SHEET_BYTES) throw new Refusal(422, SHEET_TOO_LARGE);
}

/** Turns each line into a cost or a problem. Totals and repeated headings are neither. */
export function costRows(
  table: MatchedTable,
  reading: Reading,
): Pick<ImportReply, 'rows' | 'problems' | 'remarks'> {
  const { headings, holds } = table;
  const { locale, currency } = reading;
  const cellIn = ({ cells }: Line, column: Column): Cell =>
    cells[holds.indexOf(column)] ?? '';
  const guard = headings.join().startsWith(EXPORT_HEADINGS)
    ? ANY_GUARD
    : FORMULA_GUARD;
  const textIn = (line: Line, column: Column): string =>
    textOf(cellIn(line, column)).replace(guard, '').replaceAll('\u00a0', ' ');

  const isTotal = (line: Line): boolean =>
    line.cells.some(cell => TOTAL.test(textOf(cell))) &&
    !looksLikeDate(cellIn(line, 'date'), locale);
  const isHeading = ({ cells }: Line): boolean =>
    headings.length > 0 &&
    headings.every((heading, at) => heading === cells[at]);
  const body = table.body.filter(line => !isTotal(line) && !isHeading(line));
  if (body.length > MAX_SHEET_ROWS) throw tooManyRows();
  requireShortEnough(body);

  const columnOf = (column: Column): Cell[] =>
    body.map(line => cellIn(line, column));
  const readDay = dayReader(columnOf('date'), locale, reading.dayFirst);
  const readAmount = amountReader(columnOf('amount'), locale, currency);
  const payers = new Map(
    reading.members.map(member => [keyOf(member.displayName), member.userId]),
  );
  const widest = widestSound(table);

  /** Gives the cost, or why the line is none. */
  function read(line: Line): SheetRow | string {
    const { cells } = line;
    if (
      cells.length > widest ||
      cells.slice(headings.length || widest).some(isFilled)
    )
      return 'It has more cells than there are columns. Put quotation marks around any cell that holds the separator.';
    const date = readDay(cellIn(line, 'date'));
    if ('error' in date) return date.error;
    const amount = readAmount(cellIn(line, 'amount'));
    if ('error' in amount) return amount.error;
    const named = textIn(line, 'currency');
    if (named && !canMeanCurrency(named, currency, locale))
      return `It is in ${quoted(named)}, and this household’s amounts are in ${currency}.`;
    const texts = textFields.safeParse({
      description: textIn(line, 'description') || 'Repair',
      item: textIn(line, 'item'),
      provider: textIn(line, 'provider'),
      providerPhone: textIn(line, 'providerPhone'),
      notes: textIn(line, 'notes'),
    });
    if (!texts.success) return texts.error.issues[0]?.message ?? '';
    if (Object.values(texts.data).some(text => text.includes('\ufffd')))
      return 'Some of its letters could not be read. Save the file as “CSV UTF-8”.';
    return {
      line: line.line,
      date: date.day,
      amountCents: amount.cents,
      ...texts.data,
      category:
        itemCategory.safeParse(keyOf(textIn(line, 'category'))).data ?? null,
      paidBy: payers.get(keyOf(textIn(line, 'paidBy'))) ?? null,
    };
  }

  const rows: SheetRow[] = [];
  const problems: ImportReply['problems'] = [];
  const remarks = new Set<string>();
  body.forEach(line => {
    const row = read(line);
    if (typeof row === 'string') {
      problems.push({ line: line.line, message: row });
      return;
    }
    rows.push(row);
    if (textIn(line, 'paidBy') && !row.paidBy)
      remarks.add(
        'Where “Paid by” names nobody in this household, it is left empty.',
      );
    if (!textIn(line, 'description'))
      remarks.add('A cost with no description is called “Repair”.');
    if (needsRounding(cellIn(line, 'amount')))
      remarks.add('Amounts with more than two decimals are rounded.');
    if (row.date > reading.today) remarks.add('Some dates are in the future.');
  });
  return { rows, problems, remarks: [...remarks] };
}
