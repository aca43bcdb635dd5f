import type { Item } from '@household/core/models/records';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import { nameKey } from '@household/core/rules/spelling';
import { formatDay } from './dates';
import { categoryLooks, makeAndModel } from './items';
import type { Choice } from './looks';
import { counted } from './wording';

/** The most words that an item's name can have and still be recognised in a title. */
const LONGEST_NAME = 8;

const indexes = new WeakMap<readonly Item[], Map<string, Item[]>>();

/** Returns the items that have this name, in any spelling. The index is built once for each version of the item list. */
function itemsCalled(name: string, records: RecordReader): readonly Item[] {
  const items = records.all('item');
  const index = indexes.get(items) ?? new Map<string, Item[]>();
  if (!indexes.has(items)) {
    items.forEach(item => {
      const key = nameKey(item.name);
      index.set(key, [...(index.get(key) ?? []), item]);
    });
    indexes.set(items, index);
  }
  return index.get(nameKey(name)) ?? [];
}

/** Returns the other items that share this item's name. */
export function twinsOf(item: Item, records: RecordReader): Item[] {
  return itemsCalled(item.name, records).filter(({ id }) => id !== item.id);
}

/** The facts that can tell two items apart, most useful first. A fact that is not known is an empty string. */
const facts: ((item: Item, records: RecordReader) => string)[] = [
  ({ retiredOn }) => (retiredOn ? `Retired ${formatDay(retiredOn)}` : ''),
  makeAndModel,
  ({ purchaseDate }) =>
    purchaseDate ? `Bought ${formatDay(purchaseDate)}` : '',
  ({ category }) => categoryLooks[category].label,
  ({ serial }) => serial && `Serial ${serial}`,
  ({ retiredOn }) => (retiredOn ? '' : 'In use'),
  ({ id }, records) =>
    `${counted(records.children('cost', id).length, 'repair')} in all`,
];

/** Returns just enough facts to tell an item from others of the same name, or an empty string if its name is unique. */
export function tellApart(item: Item, records: RecordReader): string {
  let alike = twinsOf(item, records);
  const telling = facts.flatMap(factOf => {
    const own = alike.length > 0 && factOf(item, records);
    const stillAlike = alike.filter(twin => factOf(twin, records) === own);
    if (!own || stillAlike.length === alike.length) return [];
    alike = stillAlike;
    return own;
  });
  return telling.join(' · ');
}

/** Returns an item's name. If another item shares it, what tells them apart follows in brackets. */
export function distinctName(item: Item, records: RecordReader): string {
  const difference = tellApart(item, records);
  return difference ? `${item.name} (${difference})` : item.name;
}

/** Returns the items in use that a text names in whole words. The longest name wins, so "water heater" is not also "Heater". */
export function itemsNamedIn(text: string, records: RecordReader): Item[] {
  const words = text.split(/[\s\p{P}]+/u).filter(Boolean);
  const phrases = words.flatMap((_, start) =>
    words
      .slice(start, start + LONGEST_NAME)
      .map((_word, last, run) => run.slice(0, last + 1).join(' ')),
  );
  const named = [
    ...new Set(phrases.flatMap(phrase => itemsCalled(phrase, records))),
  ].filter(item => !item.retiredOn);
  const lengthOf = (item: Item): number => nameKey(item.name).length;
  const longest = Math.max(...named.map(lengthOf));
  return named.filter(item => lengthOf(item) === longest);
}

/** Returns an item as a picker lists it. */
export function choiceOfItem(
  item: Item,
  records: RecordReader,
): Choice<string> {
  const usual = [item.retiredOn && 'Retired', makeAndModel(item)]
    .filter(Boolean)
    .join(' · ');
  return {
    value: item.id,
    label: item.name,
    detail: tellApart(item, records) || usual,
  };
}
