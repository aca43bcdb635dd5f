import {
  type Buzz,
  editableFields,
  type FieldsOf,
} from '@household/core/models/records';
import { addToDay } from '@household/core/rules/days';
import { type ReactNode, useEffect } from 'react';
import { useFormContext } from 'react-hook-form';
import { Text } from 'react-native';
import DayField from '../../components/forms/DayField';
import ItemField from '../../components/forms/ItemField';
import MemberField from '../../components/forms/MemberField';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import MissingRecord from '../../components/MissingRecord';
import { useToday } from '../../hooks/clock';
import {
  useHousehold,
  useMemberName,
  useMembers,
  useRecord,
} from '../../hooks/household';
import { chosenAssignee, likelyAssignee } from '../../data/buzzes';
import { useTheme } from '../../styles/theme';
import FilesField from '../attachments/FilesField';
import { usePickedFiles } from '../attachments/usePickedFiles';
import type { ScreenProps } from '../routes';

/**
 * Replaces the assignee field once the buzz is "On it" and cannot be reassigned. It also resets
 * the field, so that an earlier pick of another member does not block saving the other fields.
 */
function TakenNote({ assigneeId }: { assigneeId: string }): ReactNode {
  const { type } = useTheme();
  const { setValue, formState } = useFormContext();
  const nameOf = useMemberName();
  const first = formState.defaultValues?.assigneeId as string;
  useEffect(
    () => setValue('assigneeId', first, { shouldDirty: true }),
    [setValue, first],
  );
  return (
    <Text role="status" style={type.detail}>
      {nameOf(assigneeId)} said “On it”, so it cannot go to anyone else.
    </Text>
  );
}

export default function BuzzEditor({
  route,
  navigation,
}: ScreenProps<'BuzzEditor'>): ReactNode {
  const { id, itemId = null, againId } = route.params ?? {};
  const { userId, sync } = useHousehold();
  const members = useMembers();
  const earlier = useRecord('buzz', againId);
  const today = useToday();
  const soon = [
    { value: today, label: 'Today' },
    { value: addToDay(today, 1, 'days'), label: 'Tomorrow' },
  ];
  const stored = useRecord('buzz', id);
  const files = usePickedFiles('buzz', id);
  const assigneeField =
    stored?.status === 'on_it' ? (
      <TakenNote assigneeId={stored.assigneeId} />
    ) : (
      <MemberField name="assigneeId" label="To" />
    );

  const initial = (buzz?: Buzz): FieldsOf<'buzz'> => {
    const source = buzz ?? earlier;
    const assigneeId =
      buzz?.assigneeId ?? (earlier && chosenAssignee(earlier, sync.records));
    const assignee = members.find(member => member.userId === assigneeId);
    return {
      title: source?.title ?? '',
      notes: source?.notes ?? '',
      itemId: source?.itemId ?? itemId,
      dueDate: buzz?.dueDate ?? null,
      assigneeId:
        assignee?.userId ?? likelyAssignee(sync.records, members, userId),
    };
  };

  if (againId && !earlier) return <MissingRecord title="New buzz" />;
  return (
    <RecordEditor
      type="buzz"
      id={id}
      schema={editableFields.buzz}
      initial={initial}
      files={files}
      saveLabel={id ? 'Save' : 'Send'}
      afterSave={
        againId ? () => navigation.popTo('Tabs', { screen: 'Home' }) : undefined
      }
    >
      <TextField
        name="title"
        label="Title"
        placeholder="What needs doing?"
        autoFocus={!id}
      />
      {members.length > 1 && assigneeField}
      <TextField name="notes" label="Notes (optional)" multiline />
      <DayField name="dueDate" label="Due date" optional shortcuts={soon} />
      <ItemField withWarranty />
      <FilesField files={files} />
    </RecordEditor>
  );
}
