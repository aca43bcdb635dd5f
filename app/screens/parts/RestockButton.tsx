import type { Part } from '@household/core/models/records';
import {
  isOnShoppingList,
  restockingOf,
} from '@household/core/rules/restocking';
import { randomUUID } from 'expo-crypto';
import type { ReactNode } from 'react';
import Button from '../../components/Button';
import { useHousehold, useRecords } from '../../hooks/household';
import { showNews } from '../../utils/toasts';

/** It stays once it has been tapped, so that no other row moves up under a second tap. */
export default function RestockButton({ part }: { part: Part }): ReactNode {
  const { sync, put } = useHousehold();
  const listed = useRecords(records => isOnShoppingList(records, part));
  const label = listed ? 'On the shopping list' : 'Add to shopping list';
  const restock = async (): Promise<void> => {
    const restocking = restockingOf(sync.records, part, randomUUID);
    if (!restocking) return;
    const { newList, entryId, entry } = restocking;
    if (newList) await put('list', entry.listId, newList);
    await put('listEntry', entryId, entry);
    showNews(`Added to “${sync.records.get('list', entry.listId)?.title}”.`);
  };
  return (
    <Button
      compact
      look="quiet"
      icon={listed ? 'check' : 'shopping-cart'}
      label={label}
      name={`${label}: ${part.name}`}
      disabled={listed}
      onPress={restock}
    />
  );
}
