import { nameKey } from '@household/core/rules/spelling';
import { type ReactNode, useMemo, useState } from 'react';
import { Text, useWindowDimensions } from 'react-native';
import type { Choice } from '../../data/looks';
import { search } from '../../data/search';
import { usePainted } from '../../hooks/usePainted';
import { usePreparedSearch } from '../../hooks/usePreparedSearch';
import { TARGET } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import Button from '../Button';
import SearchBox from '../SearchBox';
import Sheet from '../Sheet';
import Tick from '../Tick';

const SHOWN = 30;
/** The minimum height taken by the sheet's title, its search box and the gap above the sheet. */
const ABOVE_CHOICES = 150;
// The label is also searched without its spaces, so that "dishwasher" finds "Dish washer".
const wordsOf = ({ label, detail = '' }: Choice<string>): string =>
  `${label} ${nameKey(label)} ${detail}`;

interface PickerChoice extends Choice<string> {
  /** Hides a rarely wanted choice until it is searched for. A new choice may still be added under its label. */
  onlyInSearch?: boolean;
}

export interface PickerProps {
  /** Called as the sheet opens, so that a long list does not slow its form. */
  listChoices: () => readonly PickerChoice[];
  /** The label for choosing nothing, where that is allowed. */
  none?: string;
  /** Creates a new choice from the search text, and returns its value. */
  onAdd?: (label: string) => Promise<string>;
}

interface Props extends PickerProps {
  title: string;
  value: string | null;
  onChoose: (value: string | null) => unknown;
  onClose: () => void;
}

export default function PickerSheet({
  title,
  value,
  listChoices,
  none,
  onAdd,
  onChoose,
  onClose,
}: Props): ReactNode {
  const { type } = useTheme();
  const [query, setQuery] = useState('');
  // The current choice comes first, because only the first few choices are shown.
  const choices = useMemo(() => {
    const all = listChoices();
    return [
      ...all.filter(choice => choice.value === value),
      ...all.filter(choice => choice.value !== value),
    ];
  }, [listChoices, value]);
  usePreparedSearch(choices, wordsOf);
  const typed = query.trim();
  const found = useMemo(
    () =>
      typed
        ? search(choices, typed, wordsOf)
        : choices.filter(
            choice => !choice.onlyInSearch || choice.value === value,
          ),
    [choices, typed, value],
  );
  // The choices that fit on screen are painted first, so that the sheet opens quickly.
  const { height } = useWindowDimensions();
  const inView = Math.ceil((height - ABOVE_CHOICES) / TARGET);
  const isPainted = usePainted<string | null>(query, null) === query;
  const drawn = isPainted ? SHOWN : Math.min(SHOWN, inView);
  const typedKey = nameKey(typed);
  const isNew =
    typed &&
    !found.some(
      choice => !choice.onlyInSearch && nameKey(choice.label) === typedKey,
    );

  return (
    <Sheet title={title} onClose={onClose}>
      <SearchBox
        name={onAdd ? 'Search, or type a new name' : 'Search'}
        value={query}
        onChange={setQuery}
      />
      {none && !typed ? (
        <Tick label={none} checked={!value} onChange={() => onChoose(null)} />
      ) : null}
      {found.slice(0, drawn).map((choice, place) => (
        <Tick
          // eslint-disable-next-line react/no-array-index-key -- a search refills the rows, which is quicker than making others
          key={place}
          label={choice.label}
          detail={choice.detail}
          name={[choice.label, choice.detail].filter(Boolean).join(', ')}
          checked={choice.value === value}
          onChange={() => onChoose(choice.value)}
        />
      ))}
      {found.length > SHOWN && (
        <Text style={type.detail}>
          Search to find the other {found.length - SHOWN}.
        </Text>
      )}
      {onAdd && isNew ? (
        <Button
          look="quiet"
          icon="plus"
          label={`Add “${typed}”`}
          onPress={async () => onChoose(await onAdd(typed))}
        />
      ) : null}
    </Sheet>
  );
}
