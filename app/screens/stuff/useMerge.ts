import type { Item } from '@household/core/models/records';
import { nameKey } from '@household/core/rules/spelling';
import { confirmFirst } from '../../context/confirmation';
import { distinctName, twinsOf } from '../../data/itemNames';
import { useHousehold } from '../../hooks/household';
import { showNews, showProblem } from '../../interaction/toasts';

/** Returns a function that merges one item into another. It asks first, because a merge cannot be undone. */
export function useMerge(): (item: Item, into: Item) => Promise<void> {
  const { act, sync } = useHousehold();
  return async (item, into) => {
    const [merged, kept] = [item, into].map(each =>
      distinctName(each, sync.records),
    );
    const isSure = await confirmFirst({
      title: 'Merge these two items?',
      message: `The costs, files, checkups, parts, buzzes and notes of “${merged}” move to “${kept}”, which keeps its own details and takes any that it lacks. This cannot be undone.`,
      yes: 'Merge',
      no: 'Keep both',
    });
    if (!isSure) return;
    await act('mergeItem', item.id, { intoId: into.id });
    showNews(`Merged into ${into.name}`);
  };
}

/** Returns a function to call after an item is edited. It offers a merge if the item was renamed to another item's name. */
export function useOfferMerge(): (id: string, formerName: string) => void {
  const { records } = useHousehold().sync;
  const merge = useMerge();
  return (id, formerName) => {
    const item = records.get('item', id);
    if (!item || nameKey(item.name) === nameKey(formerName)) return;
    const twins = twinsOf(item, records);
    const into = twins.find(twin => !twin.retiredOn) ?? twins[0];
    if (into) merge(item, into).catch(showProblem);
  };
}
