import type { Cost, Item } from '@household/core/models/records';
import {
  type Subtotal,
  totalsByCategory,
  totalsByItem,
  totalsByPayer,
  totalsByProvider,
} from '@household/core/rules/costTotals';
import type { RecordReader } from '@household/core/rules/recordReader';
import { newestFirst } from './costs';
import { categoryLooks, type ItemLook, noItemLook } from './items';
import { providerOf } from './providers';

export type Grouping = 'item' | 'category' | 'payer' | 'provider' | 'date';

export interface CostGroup
  extends Subtotal<string | null>, Omit<ItemLook, 'icon'> {
  id: string;
  itemId?: string;
  memberId?: string;
}

/** One flat list, so that an opened group of thousands is still drawn a screenful at a time. */
export type CostLine = { id: string } & (
  | { kind: 'group'; group: CostGroup }
  | { kind: 'cost'; cost: Cost }
  | { kind: 'item' }
);

type GroupLook = Pick<CostGroup, 'label' | 'tone' | 'itemId' | 'memberId'>;

const notRecorded: GroupLook = { label: 'Not recorded', tone: 'grey' };

export function groupsOf(
  costs: readonly Cost[],
  grouping: Exclude<Grouping, 'date'>,
  records: RecordReader,
  nameOfMember: (userId: string) => string,
): CostGroup[] {
  const groups = <Key extends string>(
    subtotals: Subtotal<Key | null>[],
    lookOf: (key: Key, subtotal: Subtotal<unknown>) => GroupLook,
    lookOfRest: GroupLook,
  ): CostGroup[] =>
    subtotals.map(subtotal => ({
      ...subtotal,
      ...(subtotal.key ? lookOf(subtotal.key, subtotal) : lookOfRest),
      id: `${grouping}/${subtotal.key ?? ''}`,
    }));

  if (grouping === 'category') {
    return groups(
      totalsByCategory(costs, records),
      key => categoryLooks[key],
      noItemLook,
    );
  }
  if (grouping === 'payer') {
    return groups(
      totalsByPayer(costs),
      memberId => ({ label: nameOfMember(memberId), tone: 'blue', memberId }),
      notRecorded,
    );
  }
  if (grouping === 'provider') {
    return groups(
      totalsByProvider(costs),
      (_key, group) => ({ label: providerOf(group.costs).name, tone: 'blue' }),
      notRecorded,
    );
  }
  return groups(
    totalsByItem(costs, records),
    itemId => {
      const { name, category } = records.get('item', itemId) as Item;
      return { label: name, tone: categoryLooks[category].tone, itemId };
    },
    noItemLook,
  );
}

export function costLines(costs: readonly Cost[]): CostLine[] {
  return newestFirst(costs).map(cost => ({ kind: 'cost', id: cost.id, cost }));
}

export function groupLines(
  groups: readonly CostGroup[],
  openIds: readonly string[],
): CostLine[] {
  return groups.flatMap((group): CostLine[] => {
    const { id, itemId, costs } = group;
    const heading = { kind: 'group', id, group } as const;
    if (!openIds.includes(id)) return [heading];
    const link = itemId ? [{ kind: 'item', id: itemId } as const] : [];
    return [heading, ...costLines(costs), ...link];
  });
}
