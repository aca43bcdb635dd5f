import { editableFields } from '@household/core/models/records';
import type { ReactNode } from 'react';
import DayField from '../../components/forms/DayField';
import IntervalField, {
  typedInterval,
} from '../../components/forms/IntervalField';
import ItemField from '../../components/forms/ItemField';
import MemberField from '../../components/forms/MemberField';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import { today } from '../../hooks/clock';
import type { ScreenProps } from '../routes';

const checkupForm = editableFields.checkup.extend(typedInterval);

export default function CheckupEditor({
  route,
}: ScreenProps<'CheckupEditor'>): ReactNode {
  const { id, itemId = null } = route.params ?? {};
  return (
    <RecordEditor
      type="checkup"
      id={id}
      schema={checkupForm}
      initial={checkup => ({
        title: checkup?.title ?? '',
        itemId: checkup?.itemId ?? itemId,
        intervalCount: String(checkup?.intervalCount ?? 3),
        intervalUnit: checkup?.intervalUnit ?? 'months',
        nextDue: checkup?.nextDue ?? today(),
        assigneeId: checkup?.assigneeId ?? null,
      })}
    >
      <TextField
        name="title"
        label="Title"
        placeholder="Change the filter"
        autoFocus={!id}
      />
      <ItemField />
      <IntervalField />
      <DayField
        name="nextDue"
        label={id ? 'Next due date' : 'First due date'}
      />
      <MemberField name="assigneeId" label="Assigned to" nobody="Everyone" />
    </RecordEditor>
  );
}
