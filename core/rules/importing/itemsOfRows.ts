import { memoize } from 'es-toolkit/function/memoize';
import { LAST_DAY } from '../../models/fields';
import type { DraftRow, SheetRow } from '../../models/importing';
import type { Item } from '../../models/records';
import { nameKey } from '../spelling';

export type NewItem = Pick<Item, 'name' | 'category'>;

/**
 * Of items that share a name, returns the one that was owned on a day. An item is often retired in
 * the app long after it was replaced, so where two overlap, the later purchase wins.
 */
function ownedOn(day: string, twins: readonly Item[]): Item | undefined {
  const bought = (item: Item): string => item.purchaseDate ?? '';
  const retired = (item: Item): string => item.retiredOn ?? LAST_DAY;
  return [...twins].sort(
    (a, b) =>
      Number(bought(a) > day) - Number(bought(b) > day) ||
      Number(retired(a) < day) - Number(retired(b) < day) ||
      bought(b).localeCompare(bought(a)) ||
      retired(a).localeCompare(retired(b)),
  )[0];
}

/** Sets each row's `itemId` to the existing item that it names, or to null if there is none. */
export function linkToItems<Row extends DraftRow>(
  rows: readonly Row[],
  items: readonly Item[],
): Row[] {
  const byId = new Map(items.map(item => [item.id, item]));
  const byName = new Map<string, Item[]>();
  const keyOf = memoize(nameKey);
  items.forEach(item => {
    const key = keyOf(item.name);
    byName.set(key, [...(byName.get(key) ?? []), item]);
  });
  return rows.map(row => {
    const item =
      byId.get(row.itemId ?? '') ??
      ownedOn(row.date ?? LAST_DAY, byName.get(keyOf(row.item)) ?? []);
    return { ...row, item: item?.name ?? row.item, itemId: item?.id ?? null };
  });
}

/** Returns the items to create for linked rows. Each takes the first spelling of its name, and the first category given. */
export function newItemsOf(rows: readonly SheetRow[]): NewItem[] {
  const found = new Map<string, Pick<SheetRow, 'item' | 'category'>>();
  const keyOf = memoize(nameKey);
  rows.forEach(({ item, itemId, category }) => {
    if (itemId || !item) return;
    const first = found.get(keyOf(item));
    if (!first?.category)
      found.set(keyOf(item), { item: first?.item ?? item, category });
  });
  return [...found.values()].map(({ item, category }) => ({
    name: item,
    category: category ?? 'other',
  }));
}
