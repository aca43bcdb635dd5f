import type { FastifyRequest } from 'fastify';
import type { Connection } from '../../database/database';
import { isLoopback, type Settings } from '../../system/settings';

/** Whether the settings alone make the server invite-only. By default, a server that others can reach is. */
function isInviteOnlyBySettings(settings: Settings): boolean {
  const { HOST, PUBLIC_URL, SIGN_UP, TRUST_PROXY } = settings;
  if (SIGN_UP) return SIGN_UP === 'invite';
  const publicHost = PUBLIC_URL ? new URL(PUBLIC_URL).hostname : HOST;
  return !isLoopback(HOST) || !isLoopback(publicHost) || Boolean(TRUST_PROXY);
}

/** Whether a new account needs an invite code or an address in OWNER_EMAIL. */
export function isInviteOnly(
  settings: Settings,
  request: FastifyRequest,
): boolean {
  const isReachedFromOutside =
    request.server.untrustedProxy !== null ||
    // A tunnel adds no headers, but passes on the host name that it was reached by.
    !isLoopback(request.hostname);
  return (
    isInviteOnlyBySettings(settings) ||
    (!settings.SIGN_UP && isReachedFromOutside)
  );
}

/** Whether this address may start a household, and so sign up without an invite code. */
export function mayStartHousehold(
  settings: Settings,
  request: FastifyRequest,
  email: string,
): boolean {
  return (
    !isInviteOnly(settings, request) || settings.OWNER_EMAIL.includes(email)
  );
}

/** Whether this address may sign in without an invite code. */
export async function needsNoInvite(
  { db }: Connection,
  settings: Settings,
  request: FastifyRequest,
  email: string,
): Promise<boolean> {
  if (mayStartHousehold(settings, request, email)) return true;
  const user = await db
    .selectFrom('users')
    .select('id')
    .where('email', '=', email)
    .executeTakeFirst();
  return user !== undefined;
}

export function lacksOwnerEmail(settings: Settings): boolean {
  return isInviteOnlyBySettings(settings) && settings.OWNER_EMAIL.length === 0;
}

/** Tells the operator who can sign up, at start-up and in `check`. */
export function signUpNote(settings: Settings): string {
  if (settings.SIGN_UP === 'open')
    return 'Sign-up is open to anyone who can reach the server.';
  if (lacksOwnerEmail(settings))
    return 'OWNER_EMAIL is not set, so nobody can start a household here. Set it to your email address and restart. Any existing household still works, and can invite people.';
  return isInviteOnlyBySettings(settings)
    ? `Sign-up needs an invite code, except for ${settings.OWNER_EMAIL.join(', ')} (OWNER_EMAIL). Nobody else can start a household.`
    : 'Sign-up is open on this machine. Through a proxy it needs an invite code, or an address in OWNER_EMAIL.';
}
