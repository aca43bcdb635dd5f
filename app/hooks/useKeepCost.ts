import type { FieldsOf } from '@household/core/models/records';
import { totalOf } from '@household/core/rules/costs/costTotals';
import { confirmFirst } from '../context/confirmation';
import { useHousehold, useMoney } from './household';

/**
 * Returns a function that saves the cost typed for a Done that came too late. The function returns false if the
 * member chose not to keep the cost.
 */
export function useKeepCost(): (
  id: string,
  cost: Partial<FieldsOf<'cost'>>,
) => Promise<boolean> {
  const { sync, put } = useHousehold();
  const money = useMoney();
  return async (id, cost) => {
    const others = sync.records
      .all('cost')
      .filter(
        each => each.buzzId && each.buzzId === cost.buzzId && each.id !== id,
      );
    const isWanted =
      others.length === 0 ||
      (await confirmFirst({
        title: 'This buzz has a cost already',
        message: `${money(totalOf(others))} is recorded for it. Yours would count as well.`,
        yes: 'Keep both',
        harmless: true,
      }));
    if (isWanted) await put('cost', id, cost);
    return isWanted;
  };
}
