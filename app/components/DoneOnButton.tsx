import { day } from '@household/core/models/fields';
import { addToDay } from '@household/core/rules/days';
import { dueAfter } from '@household/core/rules/routines/schedule';
import { type ReactNode, useState } from 'react';
import { useWatch } from 'react-hook-form';
import * as z from 'zod';
import { formatDay } from '../data/dates';
import type { Repeating } from '../data/repeating';
import { today } from '../hooks/clock';
import { useCompletion } from '../hooks/useCompletion';
import Button from './Button';
import DayField from './forms/DayField';
import FormSheet from './forms/FormSheet';
import { useCheckedForm } from './forms/useCheckedForm';

const pastDay = day.refine(
  date => date <= today(),
  'Choose today or an earlier day.',
);
const doneOnForm = z.object({ date: pastDay });

interface Props {
  repeating: Repeating;
}

function DoneOnSheet({
  repeating,
  onClose,
}: Props & { onClose: () => void }): ReactNode {
  const { complete } = useCompletion(repeating);
  const { title, nextDue } = repeating;
  const yesterday = addToDay(today(), -1, 'days');
  const shortcuts = [
    ...(nextDue < yesterday ? [{ value: nextDue, label: 'On time' }] : []),
    { value: yesterday, label: 'Yesterday' },
  ];
  const { methods, onSubmit } = useCheckedForm(doneOnForm, { date: yesterday });
  const { data: chosen } = pastDay.safeParse(
    useWatch({ control: methods.control, name: 'date' }),
  );
  const save = onSubmit(async ({ date }) => {
    if (await complete(date)) onClose();
  });

  return (
    <FormSheet
      methods={methods}
      title={title}
      onClose={onClose}
      holdOpen={false}
      button={{ icon: 'check', label: 'Mark done', onPress: save }}
    >
      <DayField
        name="date"
        label="Done on"
        shortcuts={shortcuts}
        note={
          chosen &&
          `Then it is next due ${formatDay(dueAfter(repeating, chosen), today())}.`
        }
      />
    </FormSheet>
  );
}

/** Marks a chore or checkup done on an earlier day, so that logging it late does not shift its schedule. */
export default function DoneOnButton({ repeating }: Props): ReactNode {
  // The sheet keeps the record as it was when opened. If another member completes that due date
  // meanwhile, this member's Done must not complete the following one.
  const [opened, setOpened] = useState<Repeating>();
  return (
    <>
      <Button
        compact
        look="quiet"
        icon="calendar"
        label="Done on…"
        onPress={() => setOpened(repeating)}
      />
      {opened && (
        <DoneOnSheet repeating={opened} onClose={() => setOpened(undefined)} />
      )}
    </>
  );
}
