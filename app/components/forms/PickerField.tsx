import { type ReactNode, useMemo, useState } from 'react';
import { useController } from 'react-hook-form';
import { Text } from 'react-native';
import { search } from '../../data/search';
import { useTheme } from '../../styles/theme';
import Button from '../Button';
import type { Choice } from '../../data/looks';
import SearchBox from '../SearchBox';
import Sheet from '../Sheet';
import Tick from '../Tick';
import { useScreenfulFirst } from '../../hooks/useScreenfulFirst';
import Field, { type FieldProps } from './Field';
import Opener from './Opener';

const SHOWN = 30;
const wordsOf = (choice: Choice<string>): string => choice.label;

interface Props extends FieldProps {
  choices: readonly Choice<string>[];
  /** The label for choosing nothing, where that is allowed. */
  none?: string;
  /** Makes a new choice from the searched text, and gives its value. */
  onAdd?: (label: string) => Promise<string>;
}

/** One choice among many, made in a sheet with a search box. */
export default function PickerField({
  name,
  label,
  note,
  choices,
  none,
  onAdd,
}: Props): ReactNode {
  const { type } = useTheme();
  const { field, fieldState } = useController<Record<string, string | null>>({
    name,
  });
  const [query, setQuery] = useState<string | null>(null);
  const found = useMemo(
    () => (query === null ? [] : search(choices, query, wordsOf)),
    [choices, query],
  );
  const drawn = useScreenfulFirst(found, query);
  const chosen = choices.find(choice => choice.value === field.value);
  const typed = query?.trim() ?? '';
  const isNew =
    typed &&
    !found.some(choice => choice.label.toLowerCase() === typed.toLowerCase());
  const choose = (value: string | null): void => {
    field.onChange(value);
    setQuery(null);
  };

  return (
    <Field label={label} note={note} problem={fieldState.error?.message}>
      <Opener
        label={label}
        value={chosen?.label ?? none ?? 'Choose'}
        icon="chevron-down"
        onPress={() => setQuery('')}
      />
      {query !== null && (
        <Sheet title={label} onClose={() => setQuery(null)}>
          <SearchBox
            name={onAdd ? 'Search, or type a new name' : 'Search'}
            value={query}
            onChange={setQuery}
          />
          {none && !typed ? (
            <Tick
              label={none}
              checked={!chosen}
              onChange={() => choose(null)}
            />
          ) : null}
          {drawn.slice(0, SHOWN).map(choice => (
            <Tick
              key={choice.value}
              label={choice.label}
              checked={choice === chosen}
              onChange={() => choose(choice.value)}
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
              onPress={async () => choose(await onAdd(typed))}
            />
          ) : null}
        </Sheet>
      )}
    </Field>
  );
}
