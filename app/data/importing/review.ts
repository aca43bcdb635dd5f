import {
  type DraftRow,
  type ImportReply,
  type SheetProblem,
  sheetRow,
} from '@household/core/models/importing';
import type { Item, ItemCategory } from '@household/core/models/records';
import { linkToItems } from '@household/core/rules/importing/itemsOfRows';
import {
  type ExistingRecords,
  findRepeats,
  mayRepeatIn,
} from '@household/core/rules/importing/repeats';
import { nameKey } from '@household/core/rules/spelling';
import { memoize } from 'es-toolkit/function/memoize';

// The server reads a file once. The user's corrections and matches are applied here, with the rules
// that the server runs again when it saves, so that no tap in the preview waits for a request.

export type Correction = Partial<DraftRow>;
export type ItemMatch = Pick<DraftRow, 'item' | 'itemId'>;

/** Everything that the user has changed in a preview. */
export interface ImportEdits {
  /** By row id. Each has only the changed fields, so it outlasts a new reading of the columns or dates. */
  corrections: ReadonlyMap<string, Correction>;
  /** By the `nameKey` of a name in the file. */
  matches: ReadonlyMap<string, ItemMatch>;
  /** By the `nameKey` of a new item's name. */
  categories: ReadonlyMap<string, ItemCategory>;
  untickedRows: readonly string[];
  untickedSheets: readonly number[];
}

export const NO_EDITS: ImportEdits = {
  corrections: new Map(),
  matches: new Map(),
  categories: new Map(),
  untickedRows: [],
  untickedSheets: [],
};

export interface ReviewRow extends DraftRow {
  id: string;
  /** Why the row cannot go in yet. */
  problem?: Pick<SheetProblem, 'message' | 'words'>;
  /** The row is in Costs already. */
  isRepeat?: boolean;
}

export const centsOf = (rows: readonly DraftRow[]): number =>
  rows.reduce((cents, row) => cents + (row.amountCents ?? 0), 0);

function correctedRows(
  reply: ImportReply,
  corrections: ImportEdits['corrections'],
): ReviewRow[] {
  return [
    ...[...reply.rows, ...reply.repeatedRows].map(draft => ({
      draft,
      problem: undefined,
    })),
    ...reply.problems.map(problem => ({ draft: problem.draft, problem })),
  ]
    .map(({ draft, problem }) => {
      const id = `${draft.sheet}/${draft.line}`;
      const row = { ...draft, ...corrections.get(id), id };
      const isMended = corrections.has(id) && sheetRow.safeParse(row).success;
      return problem && !isMended ? { ...row, problem } : row;
    })
    .sort((a, b) => a.sheet - b.sheet || a.line - b.line);
}

/** Returns every row of the file, corrected and sent to its item. `openedFrom` is the item on whose page the import was started. */
export function reviewRows(
  reply: ImportReply,
  { corrections, matches }: Pick<ImportEdits, 'corrections' | 'matches'>,
  { items, costs }: ExistingRecords,
  openedFrom?: Item,
): ReviewRow[] {
  const rows = correctedRows(reply, corrections);
  const keyOf = memoize(nameKey);
  // A file with one sheet name or heading, and no item column, is all about the item that was open.
  const isAboutOneThing = rows.every(
    row => !row.item && row.name === rows[0]?.name,
  );
  const suggestionFor = ({ name }: DraftRow): ItemMatch =>
    openedFrom && (!name || isAboutOneThing)
      ? { item: openedFrom.name, itemId: openedFrom.id }
      : { item: name, itemId: null };
  const linked = linkToItems(
    rows.map(row => ({
      ...row,
      ...(matches.get(keyOf(row.name)) ?? suggestionFor(row)),
    })),
    items,
  );
  const repeats = findRepeats(linked, {
    items,
    costs: costs.filter(mayRepeatIn(linked)),
  });
  return linked.map(row =>
    repeats.has(row) ? { ...row, isRepeat: true } : row,
  );
}

export interface Selection {
  /** All the rows of the ticked sheets. Each is also in one of the next three lists. */
  rows: ReviewRow[];
  ready: ReviewRow[];
  problems: ReviewRow[];
  repeats: ReviewRow[];
  /** The ready rows that will be imported. */
  ticked: ReviewRow[];
}

export function selectRows(
  all: readonly ReviewRow[],
  {
    untickedRows,
    untickedSheets,
  }: Pick<ImportEdits, 'untickedRows' | 'untickedSheets'>,
): Selection {
  const unticked = new Set(untickedRows);
  const rows = all.filter(row => !untickedSheets.includes(row.sheet));
  const ready = rows.filter(row => !row.isRepeat && !row.problem);
  return {
    rows,
    ready,
    problems: rows.filter(row => !row.isRepeat && row.problem),
    repeats: rows.filter(row => row.isRepeat),
    ticked: ready.filter(row => !unticked.has(row.id)),
  };
}

/** Repeats are sent too. Without them, the server would take the second of two equal rows for a repeat of the first. */
export function rowsToSend(
  all: readonly ReviewRow[],
  edits: ImportEdits,
): DraftRow[] {
  const ticked = new Set(selectRows(all, edits).ticked);
  const keyOf = memoize(nameKey);
  return all
    .filter(row => ticked.has(row) || (row.isRepeat && !row.problem))
    .map(({ id, problem, isRepeat, ...row }) => ({
      ...row,
      category: edits.categories.get(keyOf(row.item)) ?? row.category,
    }));
}
