import { actions } from '@household/core/models/changes';
import type { Buzz } from '@household/core/models/records';
import { type ReactNode, useState } from 'react';
import Button from '../../components/Button';
import FormSheet from '../../components/forms/FormSheet';
import TextField from '../../components/forms/TextField';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import { useHousehold, useMemberName } from '../../hooks/household';
import { useBuzzSteps } from '../../hooks/useBuzzSteps';
import { useReloadDraft } from '../../hooks/useReloadDraft';
import { endToastAbout } from '../../interaction/toasts';

const declineForm = actions.declineBuzz.body.pick({ text: true });

function DeclineSheet({
  buzz,
  onClose,
}: {
  buzz: Buzz;
  onClose: () => void;
}): ReactNode {
  const { act } = useHousehold();
  const nameOf = useMemberName();
  const { methods, onSubmit } = useCheckedForm(
    declineForm,
    { text: '' },
    'reason',
  );
  const handBack = onSubmit(async reason => {
    await act('declineBuzz', buzz.id, reason);
    endToastAbout(buzz.id);
    onClose();
  });
  return (
    <FormSheet
      methods={methods}
      title="Can’t do it?"
      message={`It goes back to ${nameOf(buzz.senderId)}, who will be told.`}
      onClose={onClose}
      button={{ label: 'Hand it back', onPress: handBack }}
    >
      <TextField
        name="text"
        label="Reason (optional)"
        placeholder="Away until Monday"
        onSubmitEditing={handBack}
      />
    </FormSheet>
  );
}

/**
 * The "Can't do it" button and its sheet. An open sheet keeps the typed reason even if the buzz
 * changes meanwhile.
 */
export default function DeclineButton({ buzz }: { buzz: Buzz }): ReactNode {
  const may = useBuzzSteps(buzz);
  const [asking, setAsking] = useState(false);
  useReloadDraft('decline sheet', () => asking, setAsking);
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
