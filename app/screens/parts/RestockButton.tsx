import type { List, Part } from '@household/core/models/records';
import {
  isOnShoppingList,
  listsForParts,
  restockingOf,
} from '@household/core/rules/stuff/restocking';
import { type ReactNode, useState } from 'react';
import Button from '../../components/Button';
import Sheet from '../../components/Sheet';
import { sortedByText } from '../../data/sorting';
import { useHousehold, useRecords, useSyncState } from '../../hooks/household';
import { newId } from '../../utils/newId';
import { showNews } from '../../interaction/toasts';

export default function RestockButton({ part }: { part: Part }): ReactNode {
  const { sync, put } = useHousehold();
  const listed = useRecords(records => isOnShoppingList(records, part));
  // Ticked entries load with the history, and one of them may be this part's.
  const loaded = useSyncState(state => state.historyLoaded);
  const [choices, setChoices] = useState<List[]>();
  const label = listed ? 'On the shopping list' : 'Add to shopping list';

  async function addTo(list: List | undefined): Promise<void> {
    const restocking = restockingOf(sync.records, part, list, newId);
    if (!restocking) return;
    const { newList, entryId, isNewEntry, entry } = restocking;
    if (newList) await put('list', entry.listId, newList, { ifAbsent: true });
    await put('listEntry', entryId, entry, { ifAbsent: isNewEntry });
    showNews(`Added to “${(list ?? newList)?.title}”.`);
  }

  async function restock(): Promise<void> {
    const lists = listsForParts(sync.records);
    if (lists.length > 1) setChoices(sortedByText(lists, list => list.title));
    else await addTo(lists[0]);
  }

  async function choose(chosen: List): Promise<void> {
    setChoices(undefined);
    await addTo(chosen);
    await Promise.all(
      listsForParts(sync.records)
        .filter(({ id, forParts }) => forParts !== (id === chosen.id))
        .map(({ id, forParts }) => put('list', id, { forParts: !forParts })),
    );
  }

  return (
    <>
      <Button
        compact
        look="quiet"
        icon={listed ? 'check' : 'shopping-cart'}
        label={label}
        name={`${label}: ${part.name}`}
        disabled={listed || !loaded}
        onPress={() => restock()}
      />
      {choices && (
        <Sheet
          title="Which list?"
          message="Parts will go there from now on. To change that, edit the list."
          onClose={() => setChoices(undefined)}
        >
          {choices.map(list => (
            <Button
              key={list.id}
              look="quiet"
              label={list.title}
              onPress={() => choose(list)}
            />
          ))}
        </Sheet>
      )}
    </>
  );
}
