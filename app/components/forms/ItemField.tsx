import { type ReactNode, useCallback } from 'react';
import { useWatch } from 'react-hook-form';
import { choiceOfItem, distinctName } from '../../data/itemNames';
import { sortedByText } from '../../data/sorting';
import { useHousehold, useRecords } from '../../hooks/household';
import { useItem } from '../../hooks/useItem';
import { newId } from '../../utils/newId';
import WarrantyNote from '../WarrantyNote';
import ItemSuggestions from './ItemSuggestions';
import PickerField from './PickerField';

interface Props {
  /** Shows a note if the item is under warranty on the form's `date`, or today if the form has no date. */
  withWarranty?: boolean;
  /** The title of the buzz that the form belongs to. An item that the title names is suggested. */
  buzzTitle?: string;
}

/** Links the form's record to an item, which can be added on the spot. A retired item is listed only when searched for. */
export default function ItemField({
  withWarranty,
  buzzTitle,
}: Props): ReactNode {
  const { put, sync } = useHousehold();
  const [itemId, day] = useWatch<Record<string, string | null>>({
    name: ['itemId', 'date'],
  });
  const chosen = useItem(itemId);
  const items = useRecords(records => records.all('item'));
  const listChoices = useCallback(
    () =>
      sortedByText(items, item => item.name).map(item => ({
        ...choiceOfItem(item, sync.records),
        onlyInSearch: item.retiredOn !== null,
      })),
    [items, sync],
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
        chosen={chosen && distinctName(chosen, sync.records)}
        listChoices={listChoices}
        onAdd={add}
      />
      {!chosen && <ItemSuggestions otherText={buzzTitle} />}
      {withWarranty && <WarrantyNote itemId={chosen?.id} day={day} />}
    </>
  );
}
