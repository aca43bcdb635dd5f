import {
  beeColor,
  editableFields,
  type Kid,
} from '@household/core/models/records';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import ChipsField from '../../components/forms/ChipsField';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import WholeNumberField, {
  typedWholeNumber,
} from '../../components/forms/WholeNumberField';
import { choicesOf } from '../../data/wording';
import type { ScreenProps } from '../routes';
import Bee from './Bee';

const kidForm = editableFields.kid.extend({
  jarTarget: typedWholeNumber(editableFields.kid.shape.jarTarget),
});
const colors = choicesOf(beeColor.options);

function ChosenBee(): ReactNode {
  return <Bee color={useWatch<Kid, 'color'>({ name: 'color' })} />;
}

export default function KidEditor({
  route,
}: ScreenProps<'KidEditor'>): ReactNode {
  const { id } = route.params ?? {};
  return (
    <RecordEditor
      type="kid"
      id={id}
      schema={kidForm}
      initial={kid => ({
        name: kid?.name ?? '',
        color: kid?.color ?? 'yellow',
        jarTarget: String(kid?.jarTarget ?? 10),
      })}
      page="KidDetail"
    >
      <ChosenBee />
      <TextField
        name="name"
        label="Name"
        autoCapitalize="words"
        autoFocus={!id}
      />
      <ChipsField name="color" label="Bee colour" choices={colors} />
      <WholeNumberField
        name="jarTarget"
        label="Jar target"
        note="How many ticks fill the jar."
      />
    </RecordEditor>
  );
}
