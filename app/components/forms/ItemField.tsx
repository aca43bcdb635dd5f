import { type ReactNode, useCallback } from 'react';
import { useWatch } from 'react-hook-form';
import { makeAndModel } from '../../data/items';
import { sortedByText } from '../../data/sorting';
import { useHousehold, useRecord, useRecords } from '../../hooks/household';
import { newId } from '../../utils/newId';
import WarrantyNote from '../WarrantyNote';
import PickerField from './PickerField';

interface Props {
  /** Shows a note if the item is under warranty on the form's `date`, or today if the form has no date. */
  withWarranty?: boolean;
}

/** Links the form's record to an item, which can be added on the spot. A retired item is offered only while it is the one chosen. */
export default function ItemField({ withWarranty }: Props): ReactNode {
  const { put } = useHousehold();
  const [itemId, day] = useWatch<Record<string, string | null>>({
    name: ['itemId', 'date'],
  });
  const chosen = useRecord('item', itemId);
  const items = useRecords(records => records.all('item'));
  const listChoices = useCallback(
    () =>
      sortedByText(
        items.filter(item => !item.retiredOn || item.id === itemId),
        item => item.name,
      ).map(item => ({
        value: item.id,
        label: item.name,
        detail: makeAndModel(item),
      })),
    [items, itemId],
  );
  const add = async (name: string): Promise<string> => {
    const id = newId();
    await put('item', id, { name });
    return id;
  };
  return (
    <>
      <PickerField
        name="itemId"
        label="Item"
        none="No item"
        chosen={chosen?.name}
        listChoices={listChoices}
        onAdd={add}
      />
      {withWarranty && <WarrantyNote itemId={itemId} day={day} />}
    </>
  );
}
