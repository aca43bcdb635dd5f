import { hash } from 'node:crypto';
import {
  type Column,
  type DraftRow,
  type ImportReply,
  sheetRow,
} from '@household/core/models/importing';
import { itemCategory } from '@household/core/models/records';
import { canMeanCurrency } from '@household/core/rules/costs/currencyWords';
import type { ParsedAmount } from '@household/core/rules/money';
import { nameKey } from '@household/core/rules/spelling';
import { memoize } from 'es-toolkit/function/memoize';
import { needsRounding } from './amounts';
import { isFilled, quoted, textOf } from './cells';
import { dayReader, type ParsedDay } from './dates';
import type { Entry } from './entries';
import { notesOf, shortened } from './notes';
import type { ReadOptions } from './options';

type CostRows = Pick<
  ImportReply,
  'rows' | 'problems' | 'remarks' | 'dateOrder'
>;
type TextField = 'description' | 'item' | 'provider' | 'providerPhone';

const LONGEST_WORDS = 400;
const KEY_LENGTH = 12;

/** Stored costs carry this hash, so a change to what goes into it makes their rows look new. */
function keyOf({ line, date, section }: Entry): string {
  const cells = [nameKey(section), date, ...line.cells.filter(isFilled)];
  const text = JSON.stringify(cells.map(cell => textOf(cell)));
  return hash('sha256', text, 'base64url').slice(0, KEY_LENGTH);
}

function amountOf(
  { line, table }: Entry,
  { currency, locale }: ReadOptions,
): ParsedAmount {
  const split = table.splitCellIn(line);
  if (split) return { error: split };
  const named = table.textIn(line, 'currency');
  if (named && !canMeanCurrency(named, currency, locale))
    return {
      error: `It is in ${quoted(named)}, and this household’s amounts are in ${currency}.`,
    };
  const amount = table.amountIn(line);
  if ('error' in amount || amount.cents >= 0) return amount;
  return {
    error: `Amount ${quoted(table.cellIn(line, 'amount'))} is ${table.isNegated ? 'money that came in' : 'negative'}. If it is a refund, open the repair after the import and choose “Record a refund”.`,
  };
}

/** Reads as much of an entry as it can. Whatever a field cannot hold in full goes into the notes. */
function draftOf(
  entry: Entry,
  date: ParsedDay,
  amount: ParsedAmount,
  payerNamed: (name: string) => string | null,
): DraftRow {
  const { line, table, section } = entry;
  const alsoKeep = new Set<Column>();
  const fitted = (field: TextField): string => {
    const text = table.textIn(line, field);
    const limit = sheetRow.shape[field].maxLength ?? Infinity;
    if (text.length > limit) alsoKeep.add(field);
    return shortened(text, limit);
  };
  const item = fitted('item');
  const refund = table.refundIn(line);
  const fields = {
    sheet: table.sheet,
    line: line.line,
    key: keyOf(entry),
    date: 'day' in date ? date.day : null,
    description: fitted('description') || 'Repair',
    amountCents: 'cents' in amount ? amount.cents : null,
    refundedCents: 'cents' in refund ? Math.abs(refund.cents) : 0,
    name: item || section,
    item,
    itemId: null,
    category:
      itemCategory.options.find(
        name => name === table.textIn(line, 'category').toLowerCase(),
      ) ?? null,
    paidBy: payerNamed(table.textIn(line, 'paidBy')),
    provider: fitted('provider'),
    providerPhone: fitted('providerPhone'),
  };

  const amountCells = line.cells.filter(
    (_, at) => table.holds[at] === 'amount',
  );
  const isWordedZero =
    fields.amountCents === 0 && /\p{L}{4}|[1-9]/u.test(amountCells.join());
  if (amountCells.length > 1 || isWordedZero || 'error' in amount)
    alsoKeep.add('amount');
  if ('error' in date || date.isVague) alsoKeep.add('date');
  if ('error' in refund) alsoKeep.add('refunded');
  if (!fields.category) alsoKeep.add('category');
  // Our own export must give the same notes in a household that has other members.
  if (!fields.paidBy && !table.isExport) alsoKeep.add('paidBy');
  const cells = table.holds.map((held, at) =>
    held === 'date' ? entry.date : (line.cells[at] ?? ''),
  );
  return { ...fields, notes: notesOf({ ...line, cells }, table, alsoKeep) };
}

function remarksOn(
  { line, table }: Entry,
  row: DraftRow,
  date: ParsedDay,
  today: string,
): string[] {
  return [
    table.isNegated &&
      'The amounts are negative, as in a bank’s export, and are read as costs.',
    'day' in date &&
      date.isVague &&
      'A month, season or year counts as its first day. The sheet’s words for it are kept in the notes.',
    !table.cellIn(line, 'date') &&
      'A row with no date takes the date above it.',
    'day' in date && date.day > today && 'Some dates are in the future.',
    !row.paidBy &&
      isFilled(table.cellIn(line, 'paidBy')) &&
      'Where “Paid by” names nobody in this household, it is left empty.',
    !table.textIn(line, 'description') &&
      'A cost with no description is called “Repair”.',
    needsRounding(table.cellIn(line, 'amount')) &&
      'Amounts with more than two decimals are rounded.',
  ].filter(remark => typeof remark === 'string');
}

function problemWith(
  entry: Entry,
  date: ParsedDay,
  amount: ParsedAmount,
): string | undefined {
  if (entry.mayBeTotal)
    return 'It looks like a total. Use it only if it is a repair.';
  if ('error' in date) return date.error;
  if ('error' in amount) return amount.error;
  if (
    entry.line.cells.some(
      (cell, at) => entry.table.holds[at] && textOf(cell).includes('\ufffd'),
    )
  )
    return 'Some of its letters could not be read. Correct them, or save the file as “CSV UTF-8”.';
  return undefined;
}

/** Turns each entry into a cost, or into a problem that the user can correct. */
export function costRows(entries: Entry[], options: ReadOptions): CostRows {
  const { locale, dayFirst, members, today } = options;
  const days = dayReader(
    entries.map(entry => entry.date),
    locale,
    dayFirst,
  );
  const payerNamed = memoize(
    (name: string) =>
      members.find(member => nameKey(member.displayName) === nameKey(name))
        ?.userId ?? null,
  );
  const rows: CostRows['rows'] = [];
  const problems: CostRows['problems'] = [];
  const remarks = new Set(days.remarks);
  entries.forEach(entry => {
    const date = days.read(entry.date);
    const amount = amountOf(entry, options);
    const draft = draftOf(entry, date, amount, payerNamed);
    const checked = sheetRow.safeParse(draft);
    const message =
      problemWith(entry, date, amount) ?? checked.error?.issues[0]?.message;
    if (message) {
      const words = entry.line.cells
        .filter(isFilled)
        .map(entry.table.cleanText)
        .join(' · ');
      problems.push({
        line: draft.line,
        message,
        words: shortened(words, LONGEST_WORDS),
        draft,
      });
    } else if (checked.data) {
      rows.push(checked.data);
      remarksOn(entry, draft, date, today).forEach(remark =>
        remarks.add(remark),
      );
    }
  });
  return { rows, problems, remarks: [...remarks], dateOrder: days.dateOrder };
}
