import type {
  ImportQuestion,
  ImportReply,
  SheetLayout,
} from '@household/core/models/importing';
import { canMeanCurrency } from '@household/core/rules/costs/currencyWords';
import { Question } from '@household/core/rules/engine/question';
import { Refusal } from '@household/core/rules/engine/refusal';
import { costRows, type MatchedTable, type Reading } from './costRows';
import {
  currencyIn,
  knownHeadingsIn,
  matchColumns,
  splitAtHeadings,
} from './headings';
import { readCsv } from './readCsv';
import { readWorkbook } from './readWorkbook';
import { isFilled, quoted, type Table, textOf, TITLE_LINES } from './tables';

export type ReadSheet = Pick<
  ImportReply,
  'rows' | 'problems' | 'remarks' | 'layout'
>;

const MAX_COLUMNS = 100;
const LONGEST_EXAMPLE = 60;
const ZIP_START = '504b0304';
const OLD_EXCEL_START = 'd0cf11e0';

async function tablesIn(bytes: Buffer): Promise<Table[]> {
  const start = bytes.toString('hex', 0, 4);
  if (start === OLD_EXCEL_START) {
    throw new Refusal(
      422,
      'That is an old .xls workbook, or has a password. Save it as .xlsx or CSV, with no password.',
    );
  }
  return start === ZIP_START ? readWorkbook(bytes) : [readCsv(bytes)];
}

/** The first sheet with known headings, or else the first with anything in it. */
function likeliestOf(tables: Table[]): number {
  const headed = tables.findIndex(({ lines }) =>
    lines.slice(0, TITLE_LINES).some(({ cells }) => knownHeadingsIn(cells) > 1),
  );
  return headed < 0
    ? Math.max(
        0,
        tables.findIndex(({ lines }) => lines.length > 0),
      )
    : headed;
}

function match({ lines }: Table, reading: Reading): MatchedTable {
  if (lines.some(({ cells }) => cells.slice(MAX_COLUMNS).some(isFilled)))
    throw new Refusal(422, `A sheet can have ${MAX_COLUMNS} columns at most.`);
  const { headings, body } = splitAtHeadings(lines, reading.locale);
  if (body.length === 0)
    throw new Refusal(422, 'That sheet has no rows of costs.');
  const holds = reading.columns ?? matchColumns(headings.slice(0, MAX_COLUMNS));
  return { headings, body, holds };
}

function describeColumns({
  headings,
  body,
  holds,
}: MatchedTable): SheetLayout['columns'] {
  const described = Array.from({ length: MAX_COLUMNS }, (_, at) => ({
    heading: textOf(headings[at]).slice(0, LONGEST_EXAMPLE),
    example: textOf(
      body.find(({ cells }) => isFilled(cells[at]))?.cells[at],
    ).slice(0, LONGEST_EXAMPLE),
    holds: holds[at] ?? null,
  }));
  return described.slice(
    0,
    described.findLastIndex(({ heading, example }) => heading || example) + 1,
  );
}

function requireColumns(
  layout: SheetLayout,
  { columns: chosen, currency, locale }: Reading,
): void {
  const holding = (what: string): SheetLayout['columns'][number] | undefined =>
    layout.columns.find(({ holds }) => holds === what);
  // One of the unknown columns may be the description.
  const mayHideDescription =
    !chosen && layout.columns.some(({ holds, example }) => !holds && example);
  const missing = [
    'date',
    'amount',
    ...(mayHideDescription ? ['description'] : []),
  ].filter(what => !holding(what));
  if (missing.length > 0) {
    const details: ImportQuestion = { needs: 'columns', layout };
    throw new Question(
      `Say which column holds the ${new Intl.ListFormat('en-GB').format(missing)}.`,
      details,
    );
  }
  const named = currencyIn(holding('amount')?.heading ?? '');
  if (named && !canMeanCurrency(named, currency, locale))
    throw new Refusal(
      422,
      `That sheet’s amounts are in ${quoted(named)}, and this household’s are in ${currency}.`,
    );
}

function remarksOn({ sheets, sheet, columns }: SheetLayout): string[] {
  const unused = columns.flatMap(({ holds, heading, example }, at) =>
    holds || !example ? [] : [heading ? quoted(heading) : `number ${at + 1}`],
  );
  return [
    ...(sheets.length > 1
      ? [
          `Of this workbook’s ${sheets.length} sheets, only ${quoted(sheets[sheet] ?? '')} is read.`,
        ]
      : []),
    ...(unused.length > 0 ? [`Columns left out: ${unused.join(', ')}.`] : []),
  ];
}

/** Reads a CSV file or a workbook into costs. Throws a `Refusal`, or a `Question` where it would have to guess. */
export async function readSheet(
  bytes: Buffer,
  reading: Reading,
): Promise<ReadSheet> {
  const tables = await tablesIn(bytes);
  const sheet = reading.sheet ?? likeliestOf(tables);
  const table = tables[sheet];
  if (!table) throw new Refusal(422, 'That file has no such sheet.');
  const matched = match(table, reading);
  const layout = {
    sheets: tables.flatMap(({ name }) => name ?? []),
    sheet,
    columns: describeColumns(matched),
  };
  requireColumns(layout, reading);
  const { remarks, ...costs } = costRows(matched, reading);
  return { ...costs, remarks: [...remarksOn(layout), ...remarks], layout };
}
