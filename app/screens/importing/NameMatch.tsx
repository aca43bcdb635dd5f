import { nameKey } from '@household/core/rules/spelling';
import { editableFields } from '@household/core/models/records';
import { parseOrRefuse } from '@household/core/rules/engine/refusal';
import { type ReactNode, useCallback, useState } from 'react';
import Field from '../../components/forms/Field';
import Opener from '../../components/forms/Opener';
import PickerSheet from '../../components/forms/PickerSheet';
import {
  describeRows,
  destinationOf,
  type FoundName,
} from '../../data/importing/names';
import type { ItemMatch } from '../../data/importing/review';
import { choiceOfItem } from '../../data/itemNames';
import { sortedByText } from '../../data/sorting';
import { useHousehold, useMoney, useRecords } from '../../hooks/household';
import type { ReviewProps } from './reviewProps';

/** A choice in the picker is an item's id, or a name after this prefix. */
const BY_NAME = 'name:';

interface Props extends Pick<ReviewProps, 'onEdit'> {
  name: FoundName;
}

/** Shows which item a name's rows go to, and opens a picker to change it. A new item is created only by the import itself. */
export default function NameMatch({ name, onEdit }: Props): ReactNode {
  const { records } = useHousehold().sync;
  const items = useRecords(stored => stored.all('item'));
  const money = useMoney();
  const [isOpen, setIsOpen] = useState(false);
  const [spelling = ''] = name.spellings;
  const [itemId, secondItemId] = name.itemIds;
  const label = spelling || 'Item for rows that name none';
  const newName = (!itemId && name.item) || spelling;

  const listChoices = useCallback(() => {
    const twins = items.filter(item => nameKey(item.name) === nameKey(newName));
    const byName = {
      value: BY_NAME + newName,
      label: newName,
      detail:
        twins.length > 0 ? 'Whichever was owned on each date' : 'New item',
    };
    return [
      ...(newName && twins.length !== 1 ? [byName] : []),
      ...sortedByText(items, item => item.name).map(item =>
        choiceOfItem(item, records),
      ),
    ];
  }, [items, records, newName]);

  const choose = (value: string | null): void => {
    const item = items.find(({ id }) => id === value);
    const match: ItemMatch = item
      ? { item: item.name, itemId: item.id }
      : { item: value?.slice(BY_NAME.length) ?? '', itemId: null };
    onEdit(before => ({
      ...before,
      matches: new Map(before.matches).set(name.id, match),
    }));
    setIsOpen(false);
  };

  const chosen = itemId && !secondItemId ? itemId : BY_NAME + newName;
  return (
    <Field label={label} note={describeRows(name, records, money)}>
      <Opener
        label={label}
        value={destinationOf(name, records)}
        icon="chevron-down"
        onPress={() => setIsOpen(true)}
      />
      {isOpen && (
        <PickerSheet
          title={spelling || 'Item'}
          none="No item"
          value={name.item ? chosen : null}
          listChoices={listChoices}
          onAdd={async typed =>
            BY_NAME + parseOrRefuse(editableFields.item.shape.name, typed)
          }
          onChoose={choose}
          onClose={() => setIsOpen(false)}
        />
      )}
    </Field>
  );
}
