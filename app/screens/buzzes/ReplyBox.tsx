import { actions } from '@household/core/models/changes';
import { type ReactNode, useEffect } from 'react';
import { FormProvider } from 'react-hook-form';
import { View } from 'react-native';
import Button from '../../components/Button';
import TextField from '../../components/forms/TextField';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import { useLeaveGuard } from '../../components/forms/useLeaveGuard';
import { useHousehold } from '../../hooks/household';
import { layout } from '../../styles/shared';

const replyForm = actions.replyToBuzz.body.pick({ text: true });

interface Props {
  buzzId: string;
  allowed: boolean;
  /** Called when the box starts or stops holding unsent text. */
  onTyping: (isTyping: boolean) => void;
}

export default function ReplyBox({
  buzzId,
  allowed,
  onTyping,
}: Props): ReactNode {
  const { act } = useHousehold();
  const { methods, onSubmit } = useCheckedForm(replyForm, { text: '' });
  const { isDirty } = methods.formState;
  useLeaveGuard(isDirty);
  useEffect(() => onTyping(isDirty), [onTyping, isDirty]);
  const send = onSubmit(
    reply => act('replyToBuzz', buzzId, reply).then(() => methods.reset()),
    'text',
  );

  // Half-typed text stays even if the buzz is closed meanwhile.
  if (!allowed && !isDirty) return null;
  return (
    <FormProvider {...methods}>
      <View style={layout.stack}>
        <TextField
          name="text"
          label="Reply"
          placeholder="Saturday, needs a part…"
          enterKeyHint="send"
          onSubmitEditing={send}
        />
        {isDirty && (
          <Button
            look="quiet"
            compact
            icon="send"
            label="Send reply"
            onPress={send}
          />
        )}
      </View>
    </FormProvider>
  );
}
