import type { StartSignInReply } from '@household/core/models/accounts';
import { SIGN_IN_CODE_LIFE } from '@household/core/models/signIn';
import { create } from 'zustand';
import { ServerClient } from '../clients/serverClient';
import { readPreference, writePreference } from '../storage/preferences';
import { logError } from '../utils/errors';
import { setInviteCode, useInvitation } from './invitation';

export interface CodeRequest {
  url: string;
  email: string;
  inviteCode?: string;
}

/**
 * A request for a sign-in code, with the server’s reply. The reply’s fields are missing if the request
 * failed but a code may still be entered.
 */
export type AwaitedCode = CodeRequest & Partial<StartSignInReply>;

/**
 * The code that Sign in is waiting for. It is stored, because a phone often reloads the page on the way back
 * from the mail app.
 */
export const useAwaitedCode = create<{ awaited: AwaitedCode | null }>(() => ({
  awaited: null,
}));

export async function awaitCode(awaited: AwaitedCode | null): Promise<void> {
  await writePreference(
    'awaitedCode',
    awaited && { ...awaited, askedAt: Date.now() },
  ).catch(error => logError('The wait for a code was not kept', error));
  useAwaitedCode.setState({ awaited });
}

export async function resumeAwaitedCode(): Promise<void> {
  const stored = await readPreference('awaitedCode');
  useAwaitedCode.setState({ awaited: null });
  if (!stored) return;
  const isFresh = Math.abs(Date.now() - stored.askedAt) < SIGN_IN_CODE_LIFE;
  // A different invite link has been opened since, so start again with that.
  const { code } = useInvitation.getState();
  if (!isFresh || (code && code !== stored.inviteCode)) {
    await awaitCode(null);
    return;
  }
  useAwaitedCode.setState({ awaited: stored });
}

export async function askForCode({
  url,
  email,
  inviteCode,
}: CodeRequest): Promise<AwaitedCode> {
  setInviteCode(inviteCode ?? '');
  const reply = await new ServerClient({ url }).call<StartSignInReply>(
    'POST',
    '/auth/start',
    { body: { email, inviteCode } },
  );
  // Someone with an account can still sign in, and must not then be offered the dead invite.
  if (reply.inviteDead) setInviteCode('');
  const awaited = { url, email, inviteCode, ...reply };
  await awaitCode(awaited);
  return awaited;
}
