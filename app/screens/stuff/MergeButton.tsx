import type { Item } from '@household/core/models/records';
import { type ReactNode, useCallback, useState } from 'react';
import Button from '../../components/Button';
import PickerSheet from '../../components/forms/PickerSheet';
import { choiceOfItem, twinsOf } from '../../data/itemNames';
import { sortedByText } from '../../data/sorting';
import { useHousehold, useRecords } from '../../hooks/household';
import { useMerge } from './useMerge';

/** Lets a member pick the item to merge this one into. Items of the same name are listed first. */
export default function MergeButton({ item }: { item: Item }): ReactNode {
  const { records } = useHousehold().sync;
  const merge = useMerge();
  const items = useRecords(reader => reader.all('item'));
  const [isPicking, setIsPicking] = useState(false);
  const listChoices = useCallback(() => {
    const others = sortedByText(items, other => other.name).filter(
      other => other.id !== item.id,
    );
    return [...new Set([...twinsOf(item, records), ...others])].map(other =>
      choiceOfItem(other, records),
    );
  }, [item, items, records]);

  const mergeInto = async (id: string | null): Promise<void> => {
    const into = items.find(other => other.id === id);
    if (into) await merge(item, into);
    setIsPicking(false);
  };

  return (
    <>
      {items.length > 1 && (
        <Button
          look="link"
          label="Merge into another item"
          onPress={() => setIsPicking(true)}
        />
      )}
      {isPicking && (
        <PickerSheet
          title="Merge into"
          value={null}
          listChoices={listChoices}
          onChoose={mergeInto}
          onClose={() => setIsPicking(false)}
        />
      )}
    </>
  );
}
