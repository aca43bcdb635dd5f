import {
  type ColumnChoice,
  hasDateAndAmount,
  type ImportQuestion,
  type SheetLayout,
} from '@household/core/models/importing';
import { canMeanCurrency } from '@household/core/rules/costs/currencyWords';
import { Question } from '@household/core/rules/engine/question';
import { Refusal } from '@household/core/rules/engine/refusal';
import { groupBy } from 'es-toolkit/array/groupBy';
import { orderBy } from 'es-toolkit/array/orderBy';
import { uniq } from 'es-toolkit/array/uniq';
import {
  filledCountOf,
  isFilled,
  quoted,
  type Sheet,
  textOf,
  TITLE_LINES,
} from './cells';
import { findTables, looksLikeCost, type Table } from './findTables';
import { currencyIn, knownHeadingsIn, matchColumns } from './headings';
import type { ReadOptions } from './options';

// Decides what each column of each table holds, and asks the user where the headings do not say.

export interface MatchedTable extends Table {
  sheet: number;
  holds: ColumnChoice;
}

/** Tables with the same headings, such as one for each year. Their columns are matched once. */
interface TableGroup {
  tables: Omit<MatchedTable, 'holds'>[];
  holds: ColumnChoice;
  columns: SheetLayout['columns'];
}

const MAX_COLUMNS = 100;
const LONGEST_EXAMPLE = 60;

const listOf = (words: string[]): string =>
  new Intl.ListFormat('en-GB').format(words);

function matchGroup(
  tables: TableGroup['tables'],
  chosen?: ColumnChoice,
): TableGroup {
  const headings = tables[0]?.headings ?? [];
  const rows = tables
    .flatMap(table => table.body)
    .filter(line => filledCountOf(line) > 1)
    .map(line => line.cells);
  const width = Math.max(
    ...[headings, ...rows].map(cells => cells.findLastIndex(isFilled) + 1),
  );
  if (width > MAX_COLUMNS)
    throw new Refusal(422, `A sheet can have ${MAX_COLUMNS} columns at most.`);
  const padded = Array.from({ length: width }, (_, at) => textOf(headings[at]));
  const holds = chosen
    ? padded.map((_, at) => chosen[at] ?? null)
    : matchColumns(padded);
  const columns = padded.map((heading, at) => ({
    heading: heading.slice(0, LONGEST_EXAMPLE),
    example: textOf(rows.find(cells => isFilled(cells[at]))?.[at]).slice(
      0,
      LONGEST_EXAMPLE,
    ),
    holds: holds[at] ?? null,
  }));
  return { tables, holds, columns };
}

/** Whether a column's text goes into the notes only because no other field fits it. */
const isKeptInNotes = ({
  holds,
  heading,
  example,
}: TableGroup['columns'][number]): boolean =>
  holds === 'notes' &&
  example !== '' &&
  !knownHeadingsIn([heading]).has('notes');

function missingFrom(
  { holds, columns }: TableGroup,
  wasChosen: boolean,
): string[] {
  const needed: ColumnChoice = ['date', 'amount'];
  // One of the unknown columns may be the description.
  if (!wasChosen && columns.some(isKeptInNotes)) needed.push('description');
  return needed.filter(field => !holds.includes(field)).map(String);
}

/** False for a list of contacts or a summary by year, about which the user need not be asked. */
function mayHoldCosts({ tables, holds }: TableGroup, locale: string): boolean {
  return (
    holds.includes('date') ||
    (holds.includes('amount') && holds.length > 2) ||
    // One dated line with no headings may only say when the car was bought.
    tables.some(
      ({ headings, body }) =>
        body.slice(0, TITLE_LINES).filter(line => looksLikeCost(line, locale))
          .length > (headings.length > 0 ? 0 : 1),
    )
  );
}

function requireOwnCurrency(
  { columns }: TableGroup,
  { currency, locale }: ReadOptions,
): void {
  columns.forEach(({ holds, heading }) => {
    const named = holds === 'amount' && currencyIn(heading);
    if (named && !canMeanCurrency(named, currency, locale))
      throw new Refusal(
        422,
        `That sheet’s amounts are in ${quoted(named)}, and this household’s are in ${currency}.`,
      );
  });
}

function remarksOnColumns(groups: TableGroup[]): string[] {
  const remark = (start: string, test: typeof isKeptInNotes): string[] => {
    const names = groups.flatMap(({ columns }) =>
      columns.flatMap((column, at) => {
        if (!test(column)) return [];
        return column.heading ? quoted(column.heading) : `number ${at + 1}`;
      }),
    );
    return names.length > 0 ? [`${start}: ${uniq(names).join(', ')}.`] : [];
  };
  return [
    ...remark('Columns kept in the notes', isKeptInNotes),
    ...remark(
      'Columns left out',
      ({ holds, example }) => !holds && example !== '',
    ),
  ];
}

/** Finds and matches the tables in the wanted sheets. A table that has no date or no amount is left out, with a remark. */
export function matchTables(
  sheets: Sheet[],
  wanted: number[],
  options: ReadOptions,
): { tables: MatchedTable[]; layout: SheetLayout; remarks: string[] } {
  const { locale, columns: chosen = [] } = options;
  const found = wanted.flatMap(sheet =>
    findTables(sheets[sheet]?.lines ?? [], locale).map(table => ({
      ...table,
      sheet,
    })),
  );
  // The main table comes first, because `layout.columns` and a single list in `columns` refer to the first.
  const bestKnownFirst = orderBy(
    found,
    [({ headings }) => knownHeadingsIn(headings).size],
    ['desc'],
  );
  const groups = Object.values(
    groupBy(bestKnownFirst, ({ headings }) => JSON.stringify(headings)),
  ).map((tables, at) => matchGroup(tables, chosen[at]));
  const [first] = groups;
  if (!first) throw new Refusal(422, 'That sheet has no rows of costs.');
  const layout = {
    sheets: sheets.flatMap(({ name }) => name ?? []),
    sheet: first.tables[0]?.sheet ?? 0,
    columns: first.columns,
    tables: groups.map(({ tables, columns }) => ({
      sheets: uniq(tables.map(table => table.sheet)),
      columns,
    })),
  };

  const usable = groups.filter(({ holds }) => hasDateAndAmount(holds));
  groups.forEach((group, at) => {
    const missing = missingFrom(group, at in chosen);
    if (missing.length === 0) return;
    if (usable.length > 0 && (at in chosen || !mayHoldCosts(group, locale)))
      return;
    const details: ImportQuestion = { needs: 'columns', layout };
    throw new Question(
      `Say which column holds the ${listOf(missing)}.`,
      details,
    );
  });
  usable.forEach(group => requireOwnCurrency(group, options));

  const holdsOf = new Map(
    usable.flatMap(({ tables, holds }) =>
      tables.map(table => [table, holds] as const),
    ),
  );
  const tables: MatchedTable[] = [];
  const remarks = remarksOnColumns(usable);
  found.forEach(table => {
    const { body, sheet } = table;
    const [holds, name] = [holdsOf.get(table), sheets[sheet]?.name];
    const [from, to] = [body[0]?.line, body.at(-1)?.line];
    const lines = from === to ? `line ${from}` : `lines ${from} to ${to}`;
    if (holds) tables.push({ ...table, holds });
    else
      remarks.push(
        `The table in ${lines}${name ? ` of ${quoted(name)}` : ''} is left out, because it has no date column or no amount column.`,
      );
  });
  return { tables, layout, remarks };
}
