import {
  checkedRows,
  type DraftRow,
  type ImportReply,
  type SheetRow,
  TOO_MANY_ROWS,
} from '@household/core/models/importing';
import { MAX_SHEET_ROWS } from '@household/core/models/limits';
import { parseOrRefuse, Refusal } from '@household/core/rules/engine/refusal';
import { sumBy } from 'es-toolkit/math/sumBy';
import { attempt } from 'es-toolkit/util/attempt';
import {
  MAX_LINES,
  quoted,
  requireShortEnough,
  type Sheet,
  TITLE_LINES,
} from './cells';
import { costRows } from './costRows';
import { entriesOf } from './entries';
import { knownHeadingsIn } from './headings';
import { matchTables } from './layout';
import type { ReadOptions } from './options';
import { readCsv } from './readCsv';
import { readWorkbook } from './readWorkbook';
import { tableReader } from './tableReader';

export type SheetContents = Pick<
  ImportReply,
  'rows' | 'problems' | 'remarks' | 'dateOrder' | 'totals' | 'layout'
>;

const ZIP_START = '504b0304';
const OLD_EXCEL_START = 'd0cf11e0';

async function sheetsIn(bytes: Buffer, locale: string): Promise<Sheet[]> {
  const start = bytes.toString('hex', 0, 4);
  if (start === OLD_EXCEL_START) {
    throw new Refusal(
      422,
      'That is an old .xls workbook, or has a password. Save it as .xlsx or CSV, with no password.',
    );
  }
  return start === ZIP_START ? readWorkbook(bytes) : [readCsv(bytes, locale)];
}

/** Returns the index of the first sheet with known headings, or else of the first that is not empty. */
function likeliestOf(sheets: Sheet[]): number {
  const headed = sheets.findIndex(({ lines }) =>
    lines
      .slice(0, TITLE_LINES)
      .some(({ cells }) => knownHeadingsIn(cells).size > 1),
  );
  const filled = sheets.findIndex(({ lines }) => lines.length > 0);
  return headed < 0 ? Math.max(0, filled) : headed;
}

const textsOf = (row: DraftRow): string[] => [
  row.description,
  row.provider,
  row.notes,
];

/** Reads a CSV file or a workbook into costs. Throws a `Refusal`, or a `Question` where it would have to guess. */
export async function readSheet(
  bytes: Buffer,
  options: ReadOptions,
): Promise<SheetContents> {
  const sheets = await sheetsIn(bytes, options.locale);
  const choice = options.sheet ?? likeliestOf(sheets);
  const wanted = [...sheets.entries()].filter(
    ([at]) => choice === 'all' || at === choice,
  );
  if (wanted.length === 0)
    throw new Refusal(422, 'That file has no such sheet.');
  if (sumBy(wanted, ([, sheet]) => sheet.lines.length) > MAX_LINES)
    throw new Refusal(422, TOO_MANY_ROWS);

  const { tables, layout, remarks } = matchTables(
    sheets,
    wanted.map(([at]) => at),
    options,
  );
  requireShortEnough(
    tables.flatMap(({ body }) => body.map(line => line.cells)),
  );
  const totals: SheetContents['totals'] = [];
  const entries = wanted.flatMap(([at, sheet]) => {
    const readers = tables
      .filter(table => table.sheet === at)
      .map(table => tableReader(table, sheet, options));
    const found = entriesOf(sheet, readers, options.locale);
    if (found.total) totals.push({ sheet: at, ...found.total });
    const name = quoted(sheet.name ?? '');
    if (wanted.length < sheets.length)
      remarks.unshift(
        `Of this workbook’s ${sheets.length} sheets, only ${name} is read.`,
      );
    if (
      sheet.lines.length > 0 &&
      !layout.tables.some(table => table.sheets.includes(at))
    )
      remarks.push(`The sheet ${name} has no table of costs.`);
    return found.entries;
  });
  if (entries.length > MAX_SHEET_ROWS) throw new Refusal(422, TOO_MANY_ROWS);

  const costs = costRows(entries, options);
  // The notes repeat a column's heading in every row, so they can be longer than the cells were.
  requireShortEnough(
    [...costs.rows, ...costs.problems.map(({ draft }) => draft)].map(textsOf),
  );
  return { ...costs, remarks: [...remarks, ...costs.remarks], totals, layout };
}

/** Reads a JSON file of the rows that the user has checked in a preview. */
export function readCheckedRows(bytes: Buffer): SheetRow[] {
  const [error, json] = attempt((): unknown => JSON.parse(bytes.toString()));
  if (error) throw new Refusal(422, 'The rows must be valid JSON.');
  const { rows } = parseOrRefuse(checkedRows, json);
  requireShortEnough(rows.map(textsOf));
  return rows;
}
