import {
  type Buzz,
  editableFields,
  type FieldsOf,
} from '@household/core/models/records';
import { addToDay } from '@household/core/rules/days';
import type { ReactNode } from 'react';
import DayField from '../../components/forms/DayField';
import ItemField from '../../components/forms/ItemField';
import MemberField from '../../components/forms/MemberField';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import MissingRecord from '../../components/MissingRecord';
import { useToday } from '../../hooks/clock';
import { useHousehold, useMembers, useRecord } from '../../hooks/household';
import { likelyAssignee } from '../../data/buzzes';
import type { ScreenProps } from '../routes';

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
  const isTaken = useRecord('buzz', id)?.status === 'on_it';

  const initial = (buzz?: Buzz): FieldsOf<'buzz'> => {
    const source = buzz ?? earlier;
    const assignee = members.find(
      member => member.userId === source?.assigneeId,
    );
    return {
      title: source?.title ?? '',
      notes: source?.notes ?? '',
      itemId: source?.itemId ?? itemId,
      dueDate: buzz?.dueDate ?? null,
      assigneeId:
        assignee?.userId ??
        likelyAssignee(sync.records.all('buzz'), members, userId),
    };
  };

  if (againId && !earlier) return <MissingRecord title="New buzz" />;
  return (
    <RecordEditor
      type="buzz"
      id={id}
      schema={editableFields.buzz}
      initial={initial}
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
      {!isTaken && members.length > 1 && (
        <MemberField name="assigneeId" label="To" />
      )}
      <TextField name="notes" label="Notes (optional)" multiline />
      <DayField name="dueDate" label="Due date" optional shortcuts={soon} />
      <ItemField />
    </RecordEditor>
  );
}
