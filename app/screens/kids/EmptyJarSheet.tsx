import { actions } from '@household/core/models/changes';
import type { Kid } from '@household/core/models/records';
import { type ReactNode, useState } from 'react';
import { FormProvider } from 'react-hook-form';
import { Text } from 'react-native';
import Button from '../../components/Button';
import FormProblem from '../../components/forms/FormProblem';
import TextField from '../../components/forms/TextField';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import Sheet from '../../components/Sheet';
import { useHousehold } from '../../hooks/household';
import { useTheme } from '../../styles/theme';

const rewardForm = actions.emptyJar.body.pick({ note: true });

interface Props {
  kid: Kid;
  onClose: () => void;
}

export default function EmptyJarSheet({ kid, onClose }: Props): ReactNode {
  const { type } = useTheme();
  const { act } = useHousehold();
  // Read once, so that a jar which someone else empties meanwhile is not emptied again.
  const [jarRound] = useState(kid.jarRound);
  const { methods, submit } = useCheckedForm(rewardForm, { note: '' });
  const { isDirty, isSubmitting } = methods.formState;
  const save = (): Promise<void> =>
    submit(({ note }) =>
      act('emptyJar', kid.id, { note, jarRound }).then(onClose),
    );

  return (
    <FormProvider {...methods}>
      <Sheet
        title={`${kid.name} filled the jar!`}
        onClose={onClose}
        holdOpen={isDirty}
      >
        <TextField
          name="note"
          label="Reward note"
          placeholder="Ice cream on Saturday"
          autoFocus
        />
        <FormProblem />
        {kid.jarRound === jarRound || isSubmitting ? (
          <Button label="Save reward" onPress={save} />
        ) : (
          <Text role="alert" style={type.problem}>
            Someone else emptied this jar meanwhile.
          </Text>
        )}
      </Sheet>
    </FormProvider>
  );
}
