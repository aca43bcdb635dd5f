import { actions } from '@household/core/models/changes';
import type { Kid } from '@household/core/models/records';
import { type ReactNode, useState } from 'react';
import FormSheet from '../../components/forms/FormSheet';
import TextField from '../../components/forms/TextField';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import { useHousehold } from '../../hooks/household';

const rewardForm = actions.emptyJar.body.pick({ note: true });

interface Props {
  kid: Kid;
  onClose: () => void;
}

export default function EmptyJarSheet({ kid, onClose }: Props): ReactNode {
  const { act } = useHousehold();
  // Keep the round from when the sheet opened. If another member empties the jar meanwhile, saving
  // must not empty the next jar too.
  const [jarRound] = useState(kid.jarRound);
  const { methods, onSubmit } = useCheckedForm(rewardForm, { note: '' });
  const isFull = methods.formState.isSubmitting || kid.jarRound === jarRound;
  const save = onSubmit(({ note }) =>
    act('emptyJar', kid.id, { note, jarRound }).then(onClose),
  );

  return (
    <FormSheet
      methods={methods}
      title={`${kid.name} filled the jar!`}
      onClose={onClose}
      conflict={isFull ? undefined : 'Someone else emptied this jar meanwhile.'}
      button={isFull && { label: 'Save reward', onPress: save }}
    >
      <TextField
        name="note"
        label="Reward note"
        placeholder="Ice cream on Saturday"
        autoFocus
      />
    </FormSheet>
  );
}
