import type { ReactNode } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import { distinctName, itemsNamedIn } from '../../data/itemNames';
import { useHousehold } from '../../hooks/household';
import Button from '../Button';

const MOST_SUGGESTIONS = 3;

interface Props {
  /** Searched when the form's own text names no item. */
  otherText?: string;
}

/** Offers to link the items that the form's `title` or `description` names. */
export default function ItemSuggestions({ otherText = '' }: Props): ReactNode {
  const { records } = useHousehold().sync;
  const { setValue } = useFormContext();
  const typed = useWatch<Record<string, string>>({
    name: ['title', 'description'],
  });
  const named = itemsNamedIn(typed.join(' '), records);
  const suggested = named.length > 0 ? named : itemsNamedIn(otherText, records);
  return suggested
    .slice(0, MOST_SUGGESTIONS)
    .map(item => (
      <Button
        key={item.id}
        compact
        look="quiet"
        icon="link"
        label={`Link to ${distinctName(item, records)}`}
        onPress={() => setValue('itemId', item.id, { shouldDirty: true })}
      />
    ));
}
