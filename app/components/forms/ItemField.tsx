import { randomUUID } from 'expo-crypto';
import { type ReactNode, useMemo } from 'react';
import { useHousehold, useRecords } from '../../hooks/household';
import { sortedByText } from '../../data/sorting';
import PickerField from './PickerField';

/** Links the form's record to an item, which can be added on the spot. */
export default function ItemField(): ReactNode {
  const { put } = useHousehold();
  const items = useRecords(records => records.all('item'));
  const choices = useMemo(
    () =>
      sortedByText(items, item => item.name).map(({ id, name }) => ({
        value: id,
        label: name,
      })),
    [items],
  );
  const add = async (name: string): Promise<string> => {
    const id = randomUUID();
    await put('item', id, { name });
    return id;
  };
  return (
    <PickerField
      name="itemId"
      label="Item"
      none="No item"
      choices={choices}
      onAdd={add}
    />
  );
}
