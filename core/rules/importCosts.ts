import type { SheetRow, UndoImportReply } from '../models/importing';
import {
  type AnyRecord,
  type Cost,
  type Item,
  type RecordOf,
  type RecordType,
  recordTypes,
} from '../models/records';
import { linksOf } from './description';
import { descriptions } from './descriptions';
import type { Draft } from './draft';
import { idInImport, importIdOf, newImportId, timeOfImport } from './importIds';
import type { RecordReader } from './recordReader';
import { Refusal } from './refusal';

const MAX_NEW_ITEMS = 500;

export interface ImportPlan {
  rows: SheetRow[];
  repeats: number;
  newItems: Pick<Item, 'name' | 'category'>[];
  /** The ids of the household's items, by `keyOf` their names. */
  itemIds: Map<string, string>;
}

/** The same for text that differs only in case, spacing or a spreadsheet's guarding apostrophe. */
export function keyOf(text: string): string {
  return text
    .normalize('NFKC')
    .toLowerCase()
    .replace(/\s+/g, ' ')
    .replace(/^'+/, '');
}

const factsOf = (cost: SheetRow | Cost): string =>
  `${cost.date} ${cost.amountCents} ${keyOf(cost.description)}`;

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
  records: RecordReader,
  sheet: SheetRow[],
  { itemId, skip }: { itemId?: string; skip?: number[] },
): ImportPlan {
  const chosen = itemId ? records.get('item', itemId) : null;
  if (chosen === undefined)
    throw new Refusal(404, 'That item no longer exists.');
  // Both are read before any work, which a server would otherwise repeat once it had loaded them.
  const [items, costs] = [records.all('item'), records.all('cost')];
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

/** Adds what was planned, and gives the import's id. Its rows were checked as they were read. */
export function saveImport(
  draft: Draft,
  { rows, newItems, itemIds }: ImportPlan,
): string {
  const { householdId, now, newId } = draft.context;
  const importId = newImportId(newId());
  const ids = new Map(itemIds);
  newItems.forEach((item, index) => {
    const id = idInImport(importId, rows.length + index);
    ids.set(keyOf(item.name), id);
    draft.add(
      'item',
      { ...descriptions.item.defaults, ...item } as Item,
      now,
      id,
    );
  });
  // Written out in full: other households wait for this, and spreading takes several times as long.
  rows.forEach((row, index) =>
    draft.save('cost', {
      id: idInImport(importId, index),
      householdId,
      updatedAt: now,
      description: row.description,
      amountCents: row.amountCents,
      date: row.date,
      itemId: ids.get(keyOf(row.item)) ?? null,
      buzzId: null,
      paidBy: row.paidBy && draft.member(row.paidBy) ? row.paidBy : null,
      provider: row.provider,
      providerPhone: row.providerPhone,
      notes: row.notes,
    }),
  );
  return importId;
}

/** The ids of the records of one type that others still link to. */
function linkedIds(draft: Draft, target: RecordType): Set<unknown> {
  return new Set(
    recordTypes.flatMap(<T extends RecordType>(type: T) =>
      linksOf<T>(descriptions[type])
        .filter(([, link]) => link.to.includes(target))
        .flatMap(([field]) =>
          draft.records
            .all(type)
            .filter((record: RecordOf<T>) => draft.get(type, record.id))
            .map(record => record[field] as unknown),
        ),
    ),
  );
}

/** Removes what an import added, except what someone has since edited or put something under. */
export function undoImport(draft: Draft, importId: string): UndoImportReply {
  if (importIdOf(importId) !== importId)
    throw new Refusal(422, 'That is not the id of an import.');
  const madeBy = (record: AnyRecord): boolean =>
    importIdOf(record.id) === importId;
  const importedAt = timeOfImport(importId);
  function removeUntouched(type: 'cost' | 'item'): UndoImportReply {
    const made = draft.records.all(type).filter(madeBy);
    if (made.length === 0) return { removed: 0, kept: 0 };
    const inUse = linkedIds(draft, type);
    const untouched = made.filter(
      ({ id, updatedAt }) => updatedAt === importedAt && !inUse.has(id),
    );
    untouched.forEach(({ id }) => draft.remove(type, id));
    return { removed: untouched.length, kept: made.length - untouched.length };
  }
  const costs = removeUntouched('cost');
  removeUntouched('item');
  return costs;
}
