import { actions } from '@household/core/models/changes';
import type { Buzz } from '@household/core/models/records';
import { type ReactNode, useState } from 'react';
import { FormProvider } from 'react-hook-form';
import { Text } from 'react-native';
import Button from '../../components/Button';
import FormProblem from '../../components/forms/FormProblem';
import TextField from '../../components/forms/TextField';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import Sheet from '../../components/Sheet';
import { useHousehold, useMemberName } from '../../hooks/household';
import { useBuzzSteps } from '../../hooks/useBuzzSteps';
import { useTheme } from '../../styles/theme';
import { endToastAbout } from '../../utils/toasts';

const declineForm = actions.declineBuzz.body.pick({ text: true });

function DeclineSheet({
  buzz,
  onClose,
}: {
  buzz: Buzz;
  onClose: () => void;
}): ReactNode {
  const { type } = useTheme();
  const { act } = useHousehold();
  const nameOf = useMemberName();
  const { methods, submit } = useCheckedForm(declineForm, { text: '' });
  const handBack = (): Promise<void> =>
    submit(async reason => {
      await act('declineBuzz', buzz.id, reason);
      endToastAbout(buzz.id);
      onClose();
    });
  return (
    <FormProvider {...methods}>
      <Sheet
        title="Can’t do it?"
        onClose={onClose}
        holdOpen={methods.formState.isDirty}
      >
        <Text style={[type.body, type.centred]}>
          It goes back to {nameOf(buzz.senderId)}, who will be told.
        </Text>
        <TextField
          name="text"
          label="Reason (optional)"
          placeholder="Away until Monday"
          onSubmitEditing={handBack}
        />
        <FormProblem />
        <Button label="Hand it back" onPress={handBack} />
      </Sheet>
    </FormProvider>
  );
}

/** The sheet stays, with what was typed, even if the buzz changes meanwhile. */
export default function DeclineButton({ buzz }: { buzz: Buzz }): ReactNode {
  const may = useBuzzSteps(buzz);
  const [asking, setAsking] = useState(false);
  return (
    <>
      {may('decline') && (
        <Button
          compact
          look="quiet"
          icon="corner-up-left"
          label="Can’t do it"
          onPress={() => setAsking(true)}
        />
      )}
      {asking && <DeclineSheet buzz={buzz} onClose={() => setAsking(false)} />}
    </>
  );
}
