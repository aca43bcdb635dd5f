import { editableFields } from '@household/core/models/records';
import type { ReactNode } from 'react';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import TickField from '../../components/forms/TickField';
import MissingRecord from '../../components/MissingRecord';
import type { ScreenProps } from '../routes';

export default function KidChoreEditor({
  route,
}: ScreenProps<'KidChoreEditor'>): ReactNode {
  const { id, kidId } = route.params ?? {};
  if (!kidId) return <MissingRecord title="Chore" />;
  return (
    <RecordEditor
      type="kidChore"
      id={id}
      schema={editableFields.kidChore}
      initial={chore => ({
        kidId: chore?.kidId ?? kidId,
        title: chore?.title ?? '',
        repeatDaily: chore?.repeatDaily ?? true,
      })}
    >
      <TextField
        name="title"
        label="Title"
        placeholder="Make the bed"
        autoFocus={!id}
      />
      <TickField
        name="repeatDaily"
        label="Repeat daily"
        note="It can be ticked again after midnight."
      />
    </RecordEditor>
  );
}
