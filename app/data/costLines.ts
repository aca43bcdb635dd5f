import type { Cost, ItemCategory } from '@household/core/models/records';
import {
  totalsBy,
  type CostKey,
  type Subtotal,
} from '@household/core/rules/costs/costTotals';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import { newestFirst } from './costs';
import { distinctName } from './itemNames';
import { categoryLooks, type ItemLook, noItemLook } from './items';
import { providerOf } from './providers';

export type Grouping = CostKey | 'date';

export interface CostGroup
  extends Subtotal<string | null>, Omit<ItemLook, 'icon'> {
  id: string;
  itemId?: string;
  memberId?: string;
}

/**
 * One row of the Costs list. Groups and their costs share a flat list, so that a group of thousands is still
 * virtualised.
 */
export type CostLine = { id: string } & (
  | { kind: 'group'; group: CostGroup }
  | { kind: 'cost'; cost: Cost }
  | { kind: 'item' }
);

type GroupLook = Pick<CostGroup, 'label' | 'tone' | 'itemId' | 'memberId'>;

export function groupsOf(
  costs: readonly Cost[],
  grouping: CostKey,
  records: RecordReader,
  nameOfMember: (userId: string) => string,
): CostGroup[] {
  function lookOf({ key, costs: its }: Subtotal<string | null>): GroupLook {
    if (grouping === 'category')
      return key ? categoryLooks[key as ItemCategory] : noItemLook;
    if (grouping === 'item') {
      const item = records.get('item', key ?? '');
      if (!item) return noItemLook;
      return {
        label: distinctName(item, records),
        tone: categoryLooks[item.category].tone,
        itemId: item.id,
      };
    }
    if (!key) return { label: 'Not recorded', tone: 'grey' };
    return grouping === 'payer'
      ? { label: nameOfMember(key), tone: 'blue', memberId: key }
      : { label: providerOf(its).name, tone: 'blue' };
  }
  return totalsBy(grouping, costs, records).map(subtotal => ({
    ...subtotal,
    ...lookOf(subtotal),
    id: `${grouping}/${subtotal.key ?? ''}`,
  }));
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
