import { editableFields, type ListEntry } from '@household/core/models/records';
import { inListOrder } from '@household/core/rules/lists/lists';
import pLimit from 'p-limit';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import Button from '../../components/Button';
import Field from '../../components/forms/Field';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import MissingRecord from '../../components/MissingRecord';
import { useHousehold, useRecord, useRecords } from '../../hooks/household';
import { layout } from '../../styles/shared';
import type { ScreenProps } from '../routes';
import { useMoveEntry } from './useMoveEntry';

const entryForm = editableFields.listEntry.pick({ text: true });

/** Quick taps take turns, so that each move starts from where the last one left the entry. */
const oneMoveAtATime = pLimit(1);

/** Reorders a list without dragging, for keyboards and screen readers. */
function MoveButtons({ entry }: { entry: ListEntry }): ReactNode {
  const { sync } = useHousehold();
  const move = useMoveEntry();
  const placeAmong = (
    unticked: readonly ListEntry[],
  ): [entries: ListEntry[], index: number] => {
    const ordered = inListOrder(
      unticked.filter(({ listId }) => listId === entry.listId),
    );
    return [ordered, ordered.findIndex(({ id }) => id === entry.id)];
  };
  const moveBy = (step: 1 | -1): Promise<unknown> =>
    oneMoveAtATime(() => {
      const [latest, from] = placeAmong(sync.records.current('listEntry'));
      return move(latest, from, from + step);
    });
  const [entries, index] = placeAmong(
    useRecords(records => records.current('listEntry')),
  );
  if (index < 0 || entries.length < 2) return null;
  return (
    <Field label="Place in the list" note={`${index + 1} of ${entries.length}`}>
      <View style={layout.wrap}>
        <Button
          compact
          repeats
          look="quiet"
          icon="arrow-up"
          label="Move up"
          disabled={index === 0}
          onPress={() => moveBy(-1)}
        />
        <Button
          compact
          repeats
          look="quiet"
          icon="arrow-down"
          label="Move down"
          disabled={index === entries.length - 1}
          onPress={() => moveBy(1)}
        />
      </View>
    </Field>
  );
}

export default function ListEntryEditor({
  route,
}: ScreenProps<'ListEntryEditor'>): ReactNode {
  const { id } = route.params ?? {};
  const entry = useRecord('listEntry', id);
  if (!id) return <MissingRecord title="Edit entry" />;
  return (
    <RecordEditor
      type="listEntry"
      id={id}
      schema={entryForm}
      initial={stored => ({ text: stored?.text ?? '' })}
    >
      <TextField name="text" label="Entry" />
      {entry && <MoveButtons entry={entry} />}
    </RecordEditor>
  );
}
