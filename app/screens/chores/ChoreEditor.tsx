import { editableFields } from '@household/core/models/records';
import type { ReactNode } from 'react';
import { useFormState } from 'react-hook-form';
import CompletionLog from '../../components/CompletionLog';
import DayField from '../../components/forms/DayField';
import IntervalField, {
  typedInterval,
} from '../../components/forms/IntervalField';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import { today } from '../../hooks/clock';
import { useHousehold } from '../../hooks/household';
import type { ScreenProps } from '../routes';
import RotationField from './RotationField';

const choreForm = editableFields.choreRule.extend(typedInterval);

/** Once a chore is under way its start decides nothing, so the date to change is the next one. */
function DueField(): ReactNode {
  const { startDate, nextDue = startDate } = useFormState().defaultValues ?? {};
  return nextDue === startDate ? (
    <DayField name="startDate" label="Start date" />
  ) : (
    <DayField name="nextDue" label="Next due date" />
  );
}

export default function ChoreEditor({
  route,
}: ScreenProps<'ChoreEditor'>): ReactNode {
  const { id } = route.params ?? {};
  const { userId } = useHousehold();
  return (
    <RecordEditor
      type="choreRule"
      id={id}
      schema={choreForm}
      initial={chore => ({
        title: chore?.title ?? '',
        intervalCount: String(chore?.intervalCount ?? 1),
        intervalUnit: chore?.intervalUnit ?? 'weeks',
        startDate: chore?.startDate ?? today(),
        ...(chore && { nextDue: chore.nextDue }),
        rotation: chore?.rotation ?? [userId],
      })}
      deleteWarning="Its log goes with it."
    >
      <TextField
        name="title"
        label="Title"
        placeholder="Take out the trash"
        autoFocus={!id}
      />
      <IntervalField />
      <DueField />
      <RotationField />
      {id ? <CompletionLog sourceId={id} /> : null}
    </RecordEditor>
  );
}
