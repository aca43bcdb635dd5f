import {
  type StartSignInReply,
  startSignInRequest,
  verifySignInRequest,
} from '@household/core/models/accounts';
import { type ReactNode, useEffect, useState } from 'react';
import { FormProvider } from 'react-hook-form';
import { Text } from 'react-native';
import * as z from 'zod';
import { inviteCodeIn, parseServerAddress } from '../../clients/serverAddress';
import { ServerClient } from '../../clients/serverClient';
import Button from '../../components/Button';
import FormProblem from '../../components/forms/FormProblem';
import TextField from '../../components/forms/TextField';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import HeadlineCard from '../../components/HeadlineCard';
import Page from '../../components/Page';
import { useInvitation } from '../../context/invitation';
import { signIn, useSession } from '../../context/session';
import { useTheme } from '../../styles/theme';
import { environment } from '../../utils/environment';
import { showNews } from '../../utils/toasts';

const addressForm = startSignInRequest.extend({
  url: z.string().transform((typed, context) => {
    if (environment.ownServer) return environment.ownServer;
    const parsed = parseServerAddress(typed, __DEV__);
    if ('url' in parsed) return parsed.url;
    context.addIssue(parsed.error);
    return z.NEVER;
  }),
});
const codeForm = verifySignInRequest.pick({ code: true });

type Address = z.infer<typeof addressForm>;
type Sent = Address & StartSignInReply;

async function sendCode({ url, email }: Address): Promise<Sent> {
  const client = new ServerClient({ url });
  const reply = await client.call<StartSignInReply>('POST', '/auth/start', {
    body: { email },
  });
  return { url, email, ...reply };
}

function CodeStep({
  sent,
  onBack,
}: {
  sent: Sent;
  onBack: () => void;
}): ReactNode {
  const { type } = useTheme();
  const { url, email, sentBy } = sent;
  const { methods, submit } = useCheckedForm(codeForm, { code: '' });
  useEffect(() => environment.onBackButton?.(onBack), [onBack]);
  const verify = (): Promise<void> =>
    submit(({ code }) => signIn(url, email, code), 'code');
  const sendAgain = (): Promise<void> =>
    sendCode(sent).then(() => showNews('A new code is on its way.'));
  return (
    <FormProvider {...methods}>
      <Page
        title="Enter your code"
        footer={<Button label="Sign in" onPress={verify} />}
      >
        <Text style={type.body}>
          {sentBy === 'email'
            ? `We emailed a 6-digit code to ${email}. It is good for 10 minutes.`
            : `This server sends no email, so the code for ${email} is printed in the server’s console, where it was started.`}
        </Text>
        <TextField
          name="code"
          label="Code"
          autoFocus
          inputMode="numeric"
          autoComplete="one-time-code"
          onSubmitEditing={verify}
        />
        <Button
          look="link"
          compact
          label="Send a new code"
          onPress={sendAgain}
        />
        <Button
          look="link"
          compact
          label="Use another email"
          onPress={onBack}
        />
      </Page>
    </FormProvider>
  );
}

export default function SignIn(): ReactNode {
  const { serverUrl, account } = useSession();
  const [sent, setSent] = useState<Sent | null>(null);
  const { methods, submit } = useCheckedForm(addressForm, {
    email: account?.user.email ?? '',
    url: serverUrl,
  });
  const start = (): Promise<void> =>
    submit(async address => {
      const code = inviteCodeIn(methods.getValues('url'));
      if (code) useInvitation.setState({ code });
      setSent(await sendCode(address));
    });

  if (sent) return <CodeStep sent={sent} onBack={() => setSent(null)} />;
  return (
    <FormProvider {...methods}>
      <Page
        title="Sign in"
        footer={
          <>
            <FormProblem />
            <Button label="Send me a code" onPress={start} />
          </>
        }
      >
        <HeadlineCard
          label="Household Chore List"
          figure="Run your home together"
          note="Buzz each other, track repairs and share the chores. Private, with no ads."
        />
        <TextField
          name="email"
          label="Email"
          note="New here? The same code makes your account."
          inputMode="email"
          autoComplete="email"
          autoCapitalize="none"
          autoCorrect={false}
          onSubmitEditing={start}
        />
        {!environment.ownServer && (
          <TextField
            name="url"
            label="Server address"
            note="Or paste the invite link that you were sent."
            inputMode="url"
            autoCapitalize="none"
            autoCorrect={false}
            onSubmitEditing={start}
          />
        )}
      </Page>
    </FormProvider>
  );
}
