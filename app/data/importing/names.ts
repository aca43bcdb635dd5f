import type { ItemCategory } from '@household/core/models/records';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import { nameKey } from '@household/core/rules/spelling';
import { uniq } from 'es-toolkit/array/uniq';
import { memoize } from 'es-toolkit/function/memoize';
import { distinctName } from '../itemNames';
import { counted } from '../wording';
import { centsOf, type ReviewRow } from './review';

/** A name that the file gives to an item, and where its rows are going. */
export interface FoundName {
  /** The `nameKey` of the spellings. It is '' for the rows that name no item. */
  id: string;
  spellings: string[];
  rows: ReviewRow[];
  /** The name of the item that the rows go to, or '' for none. */
  item: string;
  /** The existing items that the rows go to. There are several where items of one name were owned at different times. */
  itemIds: string[];
  isNew: boolean;
  /** The category that the file gives it. */
  category: ItemCategory | null;
}

/** Lists the names in the order in which they first appear. */
export function namesIn(all: readonly ReviewRow[]): FoundName[] {
  const keyOf = memoize(nameKey);
  const byKey = new Map<string, ReviewRow[]>();
  all.forEach(row => {
    const rows = byKey.get(keyOf(row.name)) ?? [];
    rows.push(row);
    byKey.set(keyOf(row.name), rows);
  });
  return [...byKey].map(([id, rows]) => {
    const item = rows[0]?.item ?? '';
    const itemIds = uniq(rows.flatMap(row => row.itemId ?? []));
    return {
      id,
      spellings: uniq(rows.map(row => row.name)),
      rows,
      item,
      itemIds,
      isNew:
        item !== '' && itemIds.length === 0 && rows.some(row => !row.isRepeat),
      category: rows.find(row => row.category)?.category ?? null,
    };
  });
}

/** Says which item a name's rows go to. */
export function destinationOf(
  { item, itemIds, isNew }: FoundName,
  records: RecordReader,
): string {
  if (!item) return 'No item';
  if (itemIds.length > 1) return `${item}, whichever was owned then`;
  const existing = records.get('item', itemIds[0] ?? '');
  if (!existing) return isNew ? `${item} (new item)` : 'In Costs already';
  return distinctName(existing, records);
}

/** Counts a name's rows from before their item was bought. Those may be repairs of the item that it replaced. */
export function countOlderThanItem(
  { rows }: FoundName,
  records: RecordReader,
): number {
  return rows.filter(
    ({ date, itemId, isRepeat }) =>
      date &&
      itemId &&
      !isRepeat &&
      date < (records.get('item', itemId)?.purchaseDate ?? ''),
  ).length;
}

/** Sums up a name's rows, and warns of any that are older than their item. */
export function describeRows(
  name: FoundName,
  records: RecordReader,
  money: (cents: number) => string,
): string {
  const { rows, spellings } = name;
  const tooEarly = countOlderThanItem(name, records);
  return [
    `${counted(rows.length, 'row')}, ${money(centsOf(rows))}.`,
    spellings.length > 1 &&
      `Also written “${spellings.slice(1).join('”, “')}”.`,
    tooEarly > 0 &&
      `${counted(tooEarly, 'row is', 'rows are')} from before this item was bought.`,
  ]
    .filter(Boolean)
    .join(' ');
}
