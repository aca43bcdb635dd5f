import {
  editableFields,
  type FieldsOf,
  type List,
  type ListEntry,
  type Part,
} from '../../models/records';
import type { RecordReader } from '../engine/recordReader';

export interface Restocking {
  /** The list to create first, if the household has no shopping list yet. */
  newList: Pick<FieldsOf<'list'>, 'title' | 'kind'> | null;
  entryId: string;
  /** False if a ticked entry is being put back on the list. */
  isNewEntry: boolean;
  entry: Omit<FieldsOf<'listEntry'>, 'position' | 'text'> & { text?: string };
}

export function isRunningLow(part: Part): boolean {
  return part.quantity <= part.minQuantity;
}

function plain(text: string): string {
  return text.toLowerCase().replace(/\s+/g, ' ');
}

/**
 * Returns the entry texts that stand for this part; a new entry uses the first. If another part has
 * the same name, the bare name is ambiguous and is left out.
 */
function textsFor(records: RecordReader, part: Part): [string, ...string[]] {
  const { id, name, partNumber, itemId } = part;
  const numbered = partNumber ? `${name} (${partNumber})` : name;
  const hasNamesake = records
    .all('part')
    .some(other => other.id !== id && plain(other.name) === plain(name));
  if (!hasNamesake) return [numbered, name];
  const item = itemId ? records.get('item', itemId) : undefined;
  const whole = item ? `${numbered} for ${item.name}` : numbered;
  const fits = editableFields.listEntry.shape.text.safeParse(whole).success;
  return [fits ? whole : numbered];
}

function shoppingEntryFor(
  records: RecordReader,
  part: Part,
  entries: readonly ListEntry[],
): ListEntry | undefined {
  const texts = textsFor(records, part).map(plain);
  return entries.find(
    ({ id, text, listId }) =>
      (id === part.id ||
        (texts.includes(plain(text)) && !records.get('part', id))) &&
      records.get('list', listId)?.kind === 'shopping',
  );
}

/** Whether the part is waiting, unticked, on any shopping list. */
export function isOnShoppingList(records: RecordReader, part: Part): boolean {
  return Boolean(shoppingEntryFor(records, part, records.current('listEntry')));
}

/** Returns the lists that a part could be added to. If there are several, the member has to choose. */
export function listsForParts(records: RecordReader): List[] {
  const shopping = records.all('list').filter(list => list.kind === 'shopping');
  const chosen = shopping.filter(list => list.forParts);
  return chosen.length > 0 ? chosen : shopping;
}

/**
 * Returns the writes that put a part on a list, or null if it is already on one. A ticked entry is
 * unticked and reused. A new entry takes the part's id and a new list the household's id, so two
 * offline phones create one of each. Write those with `ifAbsent`, or the second overwrites the first.
 */
export function restockingOf(
  records: RecordReader,
  part: Part,
  list: List | undefined,
  newId: () => string,
): Restocking | null {
  if (isOnShoppingList(records, part)) return null;
  const bought = shoppingEntryFor(records, part, records.all('listEntry'));
  const free = (type: 'list' | 'listEntry', id: string): string =>
    records.get(type, id) ? newId() : id;
  const wasRenamed = Boolean(bought?.stamps?.fields.text);
  const [text] = textsFor(records, part);
  return {
    newList: list ? null : { title: 'Shopping', kind: 'shopping' },
    entryId: bought?.id ?? free('listEntry', part.id),
    isNewEntry: !bought,
    entry: {
      listId: list?.id ?? free('list', part.householdId),
      ...(!wasRenamed && text !== bought?.text && { text }),
      checked: false,
    },
  };
}
