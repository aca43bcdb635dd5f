import { editableFields, type ListEntry } from '@household/core/models/records';
import { inListOrder } from '@household/core/rules/lists/lists';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import Button from '../../components/Button';
import Field from '../../components/forms/Field';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import MissingRecord from '../../components/MissingRecord';
import { useRecord, useRecords } from '../../hooks/household';
import { layout } from '../../styles/shared';
import type { ScreenProps } from '../routes';
import { useMoveEntry } from './useMoveEntry';

const entryForm = editableFields.listEntry.pick({ text: true });

/** Reorders without dragging. */
function MoveButtons({ entry }: { entry: ListEntry }): ReactNode {
  const unticked = useRecords(records => records.current('listEntry'));
  const entries = inListOrder(
    unticked.filter(({ listId }) => listId === entry.listId),
  );
  const move = useMoveEntry(entries);
  const index = entries.indexOf(entry);
  if (index < 0 || entries.length < 2) return null;
  return (
    <Field label="Place in the list" note={`${index + 1} of ${entries.length}`}>
      <View style={layout.wrap}>
        <Button
          compact
          look="quiet"
          icon="arrow-up"
          label="Move up"
          disabled={index === 0}
          onPress={() => move(index, index - 1)}
        />
        <Button
          compact
          look="quiet"
          icon="arrow-down"
          label="Move down"
          disabled={index === entries.length - 1}
          onPress={() => move(index, index + 1)}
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
      deleteWarning="It goes from the list for everyone."
    >
      <TextField name="text" label="Entry" />
      {entry && <MoveButtons entry={entry} />}
    </RecordEditor>
  );
}
