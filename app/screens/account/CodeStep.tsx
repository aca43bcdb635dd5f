import { verifySignInRequest } from '@household/core/models/accounts';
import { SIGN_IN_CODE_DIGITS } from '@household/core/models/signIn';
import { type ReactNode, useEffect } from 'react';
import { Text } from 'react-native';
import Button from '../../components/Button';
import FormPage from '../../components/forms/FormPage';
import TextField from '../../components/forms/TextField';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import Notice from '../../components/Notice';
import Problem from '../../components/Problem';
import {
  askForCode,
  awaitCode,
  type AwaitedCode,
} from '../../context/awaitedCode';
import { signIn } from '../../context/session';
import { useTheme } from '../../styles/theme';
import { environment } from '../../utils/environment';
import { showNews } from '../../interaction/toasts';

const codeForm = verifySignInRequest.pick({ code: true });

/** Without a valid invite, an invite-only server does not say whether it sent a code. */
function mayHaveSentNothing({
  inviteOnly,
  inviteCode,
  inviteDead,
}: AwaitedCode): boolean {
  return Boolean(inviteOnly && (!inviteCode || inviteDead));
}

function whereToLook(awaited: AwaitedCode): string {
  const { email, sentBy, digits = SIGN_IN_CODE_DIGITS } = awaited;
  if (!sentBy) return `Enter the latest code that was sent for ${email}.`;
  if (sentBy === 'console')
    return `This server sends no email, so its console shows the code for ${email}${mayHaveSentNothing(awaited) ? ', or why there is none' : ''}.`;
  const sent = mayHaveSentNothing(awaited)
    ? `If ${email} has an account or owns this server, we emailed it a ${digits}-digit code.`
    : `We emailed a ${digits}-digit code to ${email}.`;
  return `${sent} It is good for 10 minutes.`;
}

const goBack = (): Promise<void> => awaitCode(null);

interface Props {
  awaited: AwaitedCode;
  /** Why no new code was sent. */
  problem?: string;
}

export default function CodeStep({ awaited, problem }: Props): ReactNode {
  const { type } = useTheme();
  const { url, email, sentBy, inviteCode, inviteDead } = awaited;
  const mayNeedInvite = mayHaveSentNothing(awaited);
  const { methods, onSubmit } = useCheckedForm(codeForm, { code: '' });
  useEffect(() => environment.onBackButton?.(goBack), []);
  const verify = onSubmit(({ code }) => signIn(url, email, code), 'code');
  const sendAgain = async (): Promise<void> => {
    const again = await askForCode(awaited);
    methods.reset();
    showNews(
      mayHaveSentNothing(again)
        ? 'Asked again. Someone new gets a code only with a valid invite.'
        : 'A new code is on its way.',
    );
  };
  return (
    <FormPage
      methods={methods}
      title="Enter your code"
      button={{ label: 'Sign in', onPress: verify }}
    >
      {inviteDead && (
        <Notice
          icon="alert-triangle"
          tone="orange"
          title="That invite does not work"
          text={`${inviteCode} is mistyped, has expired or was replaced. Ask your household’s owner for a new one.`}
        />
      )}
      <Text style={type.body}>{whereToLook(awaited)}</Text>
      {!sentBy && <Problem text={problem} />}
      <TextField
        name="code"
        label="Code"
        note={
          mayNeedInvite && !inviteDead
            ? 'New here, and no code came? You need an invite code from your household’s owner. If this is your server, put your address in its OWNER_EMAIL setting.'
            : undefined
        }
        autoFocus={!inviteDead}
        inputMode="numeric"
        autoComplete="one-time-code"
        onSubmitEditing={verify}
      />
      {(mayNeedInvite || !sentBy) && (
        <Button
          look="link"
          compact
          label={inviteCode ? 'Change the invite code' : 'Enter an invite code'}
          onPress={goBack}
        />
      )}
      <Button look="link" compact label="Send a new code" onPress={sendAgain} />
      <Button look="link" compact label="Use another email" onPress={goBack} />
    </FormPage>
  );
}
