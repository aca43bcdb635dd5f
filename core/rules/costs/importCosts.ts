import type { SheetRow } from '../../models/importing';
import type { Cost, Item, Membership } from '../../models/records';
import type { RecordChange } from '../../models/sync';
import { recordDefinitions } from '../engine/recordDefinitions';
import { idInImport, timeOfImport } from './importIds';
import { Refusal } from '../engine/refusal';

const MAX_NEW_ITEMS = 500;

export interface ImportPlan {
  rows: SheetRow[];
  repeats: number;
  newItems: Pick<Item, 'name' | 'category'>[];
  /** The ids of the household's items, by `keyOf` their names. */
  itemIds: Map<string, string>;
}

/** What a sheet is held against. Of the costs, those for which `mayRepeatIn` is true are enough. */
export interface Stock {
  items: readonly Item[];
  costs: readonly Cost[];
}

/** The same for text that differs only in case, spacing or a spreadsheet's guarding apostrophe. */
export function keyOf(text: string): string {
  return text
    .normalize('NFKC')
    .toLowerCase()
    .replace(/\s+/g, ' ')
    .replace(/^'+/, '');
}

const figuresOf = (cost: SheetRow | Cost): string =>
  `${cost.date} ${cost.amountCents}`;

const factsOf = (cost: SheetRow | Cost): string =>
  `${figuresOf(cost)} ${keyOf(cost.description)}`;

export function mayRepeatIn(rows: SheetRow[]): (cost: Cost) => boolean {
  const figures = new Set(rows.map(figuresOf));
  return cost => figures.has(figuresOf(cost));
}

/** Each stored cost accounts for one row, so two equal rows in a file stay two costs. */
function withoutRepeats(
  rows: SheetRow[],
  costs: readonly Cost[],
  items: readonly Item[],
): SheetRow[] {
  const names = new Map(items.map(item => [item.id, keyOf(item.name)]));
  const stored = new Map<string, Map<string, number>>();
  costs.forEach(cost => {
    const facts = factsOf(cost);
    const item = names.get(cost.itemId ?? '') ?? '';
    const byItem = stored.get(facts) ?? new Map<string, number>();
    stored.set(facts, byItem.set(item, (byItem.get(item) ?? 0) + 1));
  });
  if (stored.size === 0) return rows;

  /** Without an item's name, any item will do. */
  function take(row: SheetRow, item?: string): boolean {
    const byItem = stored.get(factsOf(row));
    const name = item ?? byItem?.keys().next().value ?? '';
    const count = byItem?.get(name);
    if (!byItem || !count) return false;
    if (count > 1) byItem.set(name, count - 1);
    else byItem.delete(name);
    return true;
  }
  // The second pass is for a file that came before with another choice of item, or whose item has gone.
  return rows
    .filter(row => !take(row, keyOf(row.item)))
    .filter(row => !take(row, row.item ? '' : undefined));
}

/** What the rows would add. `itemId` is for those that name no item, and `skip` lists lines to leave out. */
export function planImport(
  { items, costs }: Stock,
  sheet: SheetRow[],
  { itemId, skip }: { itemId?: string; skip?: number[] },
): ImportPlan {
  const chosen = itemId ? items.find(item => item.id === itemId) : null;
  if (chosen === undefined)
    throw new Refusal(404, 'That item no longer exists.');
  // Of items with one name, the last here gets the costs.
  const itemIds = new Map(
    [
      ...items,
      ...items.filter(item => !item.retiredOn),
      ...(chosen ? [chosen] : []),
    ].map(item => [keyOf(item.name), item.id]),
  );
  const named = sheet.map(row =>
    row.item || !chosen ? row : { ...row, item: chosen.name },
  );
  const fresh = withoutRepeats(named, costs, items);
  const skipped = new Set(skip);
  const rows = fresh.filter(row => !skipped.has(row.line));

  const newItems = new Map<string, SheetRow>();
  rows.forEach(row => {
    const key = keyOf(row.item);
    const first = newItems.get(key);
    if (!key || itemIds.has(key) || first?.category) return;
    newItems.set(key, { ...row, item: first?.item ?? row.item });
  });
  if (newItems.size > MAX_NEW_ITEMS) {
    throw new Refusal(
      422,
      `That would create ${newItems.size} items, and the limit is ${MAX_NEW_ITEMS}. If that column describes the repairs, head it “Description”.`,
    );
  }
  return {
    rows,
    repeats: sheet.length - fresh.length,
    itemIds,
    newItems: [...newItems.values()].map(({ item, category }) => ({
      name: item,
      category: category ?? 'other',
    })),
  };
}

/** The records that a plan adds. Its rows were checked as they were read. */
export function recordsOfImport(
  { rows, newItems, itemIds }: ImportPlan,
  importId: string,
  householdId: string,
  members: readonly Membership[],
): RecordChange[] {
  const updatedAt = timeOfImport(importId);
  const memberIds = new Set(members.map(member => member.userId));
  const ids = new Map(itemIds);
  const items = newItems.map((item, index): RecordChange => {
    const id = idInImport(importId, rows.length + index);
    ids.set(keyOf(item.name), id);
    const { defaults } = recordDefinitions.item;
    const record = { id, householdId, updatedAt, ...defaults, ...item } as Item;
    return { type: 'item', id, record };
  });
  const costs = rows.map((row, index): RecordChange => {
    const id = idInImport(importId, index);
    const { line, item, category, paidBy, ...fields } = row;
    const record = {
      id,
      householdId,
      updatedAt,
      ...recordDefinitions.cost.defaults,
      ...fields,
      itemId: ids.get(keyOf(item)) ?? null,
      paidBy: paidBy && memberIds.has(paidBy) ? paidBy : null,
    } as Cost;
    return { type: 'cost', id, record };
  });
  return [...items, ...costs];
}
