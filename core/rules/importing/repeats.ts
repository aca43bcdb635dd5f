import type { DraftRow } from '../../models/importing';
import type { Cost, Item } from '../../models/records';
import { nameKey } from '../spelling';

/** The records that a file's rows are compared with. Of the costs, those that pass `mayRepeatIn` are enough. */
export interface ExistingRecords {
  items: readonly Item[];
  costs: readonly Cost[];
}

/** Uses the amount first paid, so that recording a refund does not make a cost look new. */
const dayAndAmountOf = (cost: DraftRow | Cost): string =>
  `${cost.date} ${cost.amountCents === null ? '' : cost.amountCents + cost.refundedCents}`;

const factsOf = (cost: DraftRow | Cost): string =>
  `${dayAndAmountOf(cost)} ${nameKey(cost.description)}`;

/** Returns a quick test that passes every stored cost that one of these rows could repeat. */
export function mayRepeatIn(
  rows: readonly DraftRow[],
): (cost: Cost) => boolean {
  const keys = new Set(rows.map(row => row.key));
  const figures = new Set(rows.map(dayAndAmountOf));
  return cost =>
    keys.has(cost.importKey ?? '') || figures.has(dayAndAmountOf(cost));
}

/** One way in which a row can repeat a cost. */
interface Comparison {
  ofCost(cost: Cost): string;
  ofRow(row: DraftRow): string;
  /** The items that a matching cost may be on, by `nameKey`, where '' is no item. Null allows any. */
  itemsFor(row: DraftRow): string[] | null;
}

const sameItemOrNone = ({ item }: DraftRow): string[] | null =>
  item ? [nameKey(item), ''] : null;

/** Whether the user chose an item that the file does not name. Two cars' files can have the very same row. */
const isSentElsewhere = ({ name, item }: DraftRow): boolean =>
  name !== item && nameKey(name) !== nameKey(item);

/** The surest comes first. */
const comparisons: Comparison[] = [
  // The cost was imported from this very row, and may have been edited or moved to another item since.
  {
    ofCost: cost => cost.importKey ?? '',
    ofRow: row => row.key,
    itemsFor: row => (isSentElsewhere(row) ? sameItemOrNone(row) : null),
  },
  { ofCost: factsOf, ofRow: factsOf, itemsFor: row => [nameKey(row.item)] },
  // The cost's item has been deleted, or only one of the two has an item.
  { ofCost: factsOf, ofRow: factsOf, itemsFor: sameItemOrNone },
];

/** Returns the rows that are in Costs already. Each stored cost accounts for one row, so two equal rows in a file stay two costs. */
export function findRepeats<Row extends DraftRow>(
  rows: readonly Row[],
  { items, costs }: ExistingRecords,
): Set<Row> {
  const itemKeys = new Map(items.map(item => [item.id, nameKey(item.name)]));
  const unclaimed = new Set(costs);
  const repeats = new Set<Row>();
  for (const { ofCost, ofRow, itemsFor } of comparisons) {
    if (unclaimed.size === 0) break;
    const index = new Map<string, Map<string, Cost[]>>();
    unclaimed.forEach(cost => {
      const [value, item] = [
        ofCost(cost),
        itemKeys.get(cost.itemId ?? '') ?? '',
      ];
      const byItem = index.get(value) ?? new Map<string, Cost[]>();
      const equals = byItem.get(item) ?? [];
      equals.push(cost);
      index.set(value, byItem.set(item, equals));
    });
    rows.forEach(row => {
      const byItem = !repeats.has(row) && index.get(ofRow(row));
      if (!byItem) return;
      const cost = (itemsFor(row) ?? [...byItem.keys()])
        .map(item => byItem.get(item))
        .find(equals => equals?.length)
        ?.pop();
      if (!cost) return;
      unclaimed.delete(cost);
      repeats.add(row);
    });
  }
  return repeats;
}
