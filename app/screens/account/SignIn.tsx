import { startSignInRequest } from '@household/core/models/accounts';
import { inviteCodeIn } from '@household/core/models/inviteLinks';
import { CODE_DELAYED } from '@household/core/models/signIn';
import { type ReactNode, useState } from 'react';
import * as z from 'zod';
import { parseServerAddress } from '../../clients/serverAddress';
import { ServerFault } from '../../clients/serverErrors';
import FormPage from '../../components/forms/FormPage';
import TextField from '../../components/forms/TextField';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import HeadlineCard from '../../components/HeadlineCard';
import {
  askForCode,
  awaitCode,
  type CodeRequest,
  useAwaitedCode,
} from '../../context/awaitedCode';
import { useInvitation } from '../../context/invitation';
import { useSession } from '../../context/session';
import { environment } from '../../utils/environment';
import CodeStep from './CodeStep';
import InviteCodeField from './InviteCodeField';

const addressForm = startSignInRequest.extend({
  inviteCode: z
    .string()
    .transform(typed => typed.trim() || undefined)
    .pipe(startSignInRequest.shape.inviteCode),
  url: z.string().transform((typed, context) => {
    if (environment.ownServer) return environment.ownServer;
    const parsed = parseServerAddress(typed, __DEV__);
    if ('url' in parsed) return parsed.url;
    context.addIssue(parsed.error);
    return z.NEVER;
  }),
});

const welcome = {
  figure: 'Run your home together',
  note: 'Buzz each other, track repairs and share the chores. Private, with no ads.',
};
const invitation = {
  figure: 'You’re invited',
  note: 'Sign in with your email to join the household, and share its buzzes, repairs and chores.',
};

/** After too many requests an earlier code may still be good, and a slow mail server may yet deliver this one. */
function mayStillEnterCode(error: unknown): error is ServerFault {
  return (
    error instanceof ServerFault &&
    (error.status === 429 || error.message === CODE_DELAYED)
  );
}

export default function SignIn(): ReactNode {
  const { serverUrl, account } = useSession();
  const { awaited } = useAwaitedCode();
  const inviteCode = useInvitation(state => state.code);
  const invited = inviteCode === inviteCodeIn(environment.openedAt);
  const [problem, setProblem] = useState<string>();
  const { methods, onSubmit } = useCheckedForm(addressForm, {
    email: awaited?.email ?? account?.user.email ?? '',
    inviteCode: awaited?.inviteCode ?? inviteCode,
    url: awaited?.url ?? serverUrl,
  });

  async function ask(request: CodeRequest): Promise<void> {
    await askForCode(request).catch((error: unknown) => {
      if (!mayStillEnterCode(error)) throw error;
      setProblem(error.message);
      return awaitCode(request);
    });
  }

  const start = (): Promise<void> => {
    // An invite link holds both the server’s address and the code, whichever field it was pasted in.
    const { url, inviteCode: typed } = methods.getValues();
    if (inviteCodeIn(typed)) methods.setValue('url', typed);
    else if (!typed) methods.setValue('inviteCode', inviteCodeIn(url) ?? '');
    return onSubmit(ask)();
  };

  if (awaited) return <CodeStep awaited={awaited} problem={problem} />;
  return (
    <FormPage
      methods={methods}
      title="Sign in"
      button={{ label: 'Send me a code', onPress: start }}
    >
      <HeadlineCard
        label="Household Chore List"
        {...(invited ? invitation : welcome)}
      />
      <TextField
        name="email"
        label="Email"
        note="No password: you get a code to sign in with."
        inputMode="email"
        autoComplete="email"
        autoCapitalize="none"
        autoCorrect={false}
        onSubmitEditing={start}
      />
      <InviteCodeField
        name="inviteCode"
        label="Invite code (if you are new)"
        note="Or paste your invite link. The server’s owner needs none."
        onSubmitEditing={start}
      />
      {!environment.ownServer && (
        <TextField
          name="url"
          label="Server address"
          note="Leave it empty if you pasted an invite link."
          inputMode="url"
          autoCapitalize="none"
          autoCorrect={false}
          onSubmitEditing={start}
        />
      )}
    </FormPage>
  );
}
