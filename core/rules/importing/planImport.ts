import { memoize } from 'es-toolkit/function/memoize';
import type { ImportQuery, SheetRow } from '../../models/importing';
import type { Cost, Item, Membership } from '../../models/records';
import type { RecordChange } from '../../models/sync';
import { recordDefinitions } from '../engine/recordDefinitions';
import { Refusal } from '../engine/refusal';
import { nameKey } from '../spelling';
import { linkToItems, type NewItem, newItemsOf } from './itemsOfRows';
import { type ExistingRecords, findRepeats } from './repeats';

const MAX_NEW_ITEMS = 500;

export type PlanOptions = Pick<ImportQuery, 'itemId' | 'skip'>;

export interface ImportPlan {
  rows: SheetRow[];
  repeatedRows: SheetRow[];
  newItems: NewItem[];
}

/** Works out which costs and items a file's rows would add to a household. */
export function planImport(
  existing: ExistingRecords,
  sheet: SheetRow[],
  { itemId, skip }: PlanOptions,
): ImportPlan {
  const chosen = existing.items.find(item => item.id === itemId);
  if (itemId && !chosen) throw new Refusal(404, 'That item no longer exists.');
  const linked = linkToItems(
    sheet.map(row =>
      row.item || !chosen ? row : { ...row, name: '', itemId: chosen.id },
    ),
    existing.items,
  );
  const repeats = findRepeats(linked, existing);
  const skipped = new Set(skip);
  const rows = linked.filter(
    row => !repeats.has(row) && !skipped.has(row.line),
  );
  const newItems = newItemsOf(rows);
  if (newItems.length > MAX_NEW_ITEMS) {
    throw new Refusal(
      422,
      `That would create ${newItems.length} items, and the limit is ${MAX_NEW_ITEMS}. If that column describes the repairs, head it “Description”.`,
    );
  }
  return { rows, repeatedRows: [...repeats], newItems };
}

/** Reads the time with which an import's id starts. The import's records have it as `updatedAt` until they are edited. */
export function timeOfImport(importId: string): string {
  const time = parseInt(importId.replaceAll('-', '').slice(0, 12), 16);
  return new Date(time).toISOString();
}

interface ImportContext {
  householdId: string;
  members: readonly Membership[];
  /** Returns a new id that starts with the time of the import. */
  newId(): string;
}

/**
 * Builds the records that a plan adds, from rows that have been validated already.
 * The import takes its first cost's id, so the check that refuses another household's cost also refuses its import.
 */
export function recordsOfImport(
  { rows, newItems }: ImportPlan,
  { householdId, members, newId }: ImportContext,
): { importId: string | null; changes: RecordChange[] } {
  // Sorted ids keep the costs in the file's order, and are quicker to insert.
  const costIds = rows.map(() => newId()).sort();
  const [importId] = costIds;
  if (!importId) return { importId: null, changes: [] };
  const shared = { householdId, updatedAt: timeOfImport(importId), importId };
  const memberIds = new Set(members.map(member => member.userId));
  const keyOf = memoize(nameKey);
  const newItemIds = new Map<string, string>();
  const items = newItems.map((item): RecordChange => {
    const id = newId();
    newItemIds.set(keyOf(item.name), id);
    const { defaults } = recordDefinitions.item;
    const record = { id, ...defaults, ...shared, ...item } as Item;
    return { type: 'item', id, record };
  });
  const costs = rows.map((row, index): RecordChange => {
    const id = costIds[index] as string;
    const { sheet, line, key, name, item, category, ...fields } = row;
    const record = {
      id,
      ...recordDefinitions.cost.defaults,
      ...shared,
      ...fields,
      importKey: key,
      itemId: row.itemId ?? newItemIds.get(keyOf(item)) ?? null,
      paidBy: row.paidBy && memberIds.has(row.paidBy) ? row.paidBy : null,
    } as Cost;
    return { type: 'cost', id, record };
  });
  return { importId, changes: [...items, ...costs] };
}
