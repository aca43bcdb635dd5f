import { editableFields } from '@household/core/models/records';
import { whoseTurn } from '@household/core/rules/routines/rotation';
import { type ReactNode, useState } from 'react';
import { useFormState } from 'react-hook-form';
import DayField from '../../components/forms/DayField';
import IntervalField, {
  typedInterval,
} from '../../components/forms/IntervalField';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import { today } from '../../hooks/clock';
import { useHousehold, useRecord } from '../../hooks/household';
import { useReloadDraft } from '../../hooks/useReloadDraft';
import type { ScreenProps } from '../routes';
import NextTurnField from './NextTurnField';
import RotationField from './RotationField';

const choreForm = editableFields.choreRule.extend(typedInterval);

/**
 * After the first completion the start date has no effect, so the editor offers the next due date
 * instead.
 */
function DueField(): ReactNode {
  const { startDate, nextDue = startDate } = useFormState().defaultValues ?? {};
  const [isUnstarted] = useState(nextDue === startDate);
  return isUnstarted ? (
    <DayField name="startDate" label="Start date" />
  ) : (
    <DayField name="nextDue" label="Next due date" />
  );
}

export default function ChoreEditor({
  route,
}: ScreenProps<'ChoreEditor'>): ReactNode {
  const { id } = route.params ?? {};
  const { userId, act, sync } = useHousehold();
  const stored = useRecord('choreRule', id);
  const [nextId, setNextId] = useState<string>();
  useReloadDraft<string>('next turn', () => nextId, setNextId);
  const saveTurn = async (): Promise<void> => {
    const saved = id && sync.records.get('choreRule', id);
    if (saved && nextId && saved.rotation.includes(nextId))
      await act('setChoreTurn', saved.id, { userId: nextId });
  };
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
      alsoSave={saveTurn}
      hasOtherChanges={Boolean(
        stored && nextId && nextId !== whoseTurn(stored),
      )}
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
      {stored && (
        <NextTurnField chore={stored} pickedId={nextId} onPick={setNextId} />
      )}
    </RecordEditor>
  );
}
