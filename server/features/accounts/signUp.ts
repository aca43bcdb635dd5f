import type { FastifyRequest } from 'fastify';
import type { Connection } from '../../database/database';
import { householdInvitedTo } from '../households/invites';
import { isLoopback, type Settings } from '../../system/settings';

/** As far as the settings tell. */
function isPublic(settings: Settings): boolean {
  const { HOST, PUBLIC_URL, TRUST_PROXY } = settings;
  const publicHost = PUBLIC_URL ? new URL(PUBLIC_URL).hostname : HOST;
  return !isLoopback(HOST) || !isLoopback(publicHost) || Boolean(TRUST_PROXY);
}

export function signUpNote(settings: Settings): string {
  if (settings.SIGN_UP === 'open')
    return 'Sign-up is open to anyone who can reach the server.';
  return settings.SIGN_UP || isPublic(settings)
    ? 'Sign-up: the first account is free, and later ones need an invite code.'
    : 'Sign-up is open on this machine. Through a proxy it needs an invite code.';
}

/** Whether a new account needs an invite code just now. The first one never does. */
export async function isInviteOnly(
  { db }: Connection,
  settings: Settings,
  request: FastifyRequest,
): Promise<boolean> {
  const byInvite = settings.SIGN_UP
    ? settings.SIGN_UP === 'invite'
    : isPublic(settings) ||
      request.server.untrustedProxy !== null ||
      // A tunnel adds no headers, but passes on the name that it was reached by.
      !isLoopback(request.hostname);
  if (!byInvite) return false;
  return Boolean(
    await db.selectFrom('users').select('id').limit(1).executeTakeFirst(),
  );
}

export async function hasAccountOrInvite(
  connection: Connection,
  email: string,
  inviteCode: string | null,
  now: number,
): Promise<boolean> {
  const user = await connection.db
    .selectFrom('users')
    .select('id')
    .where('email', '=', email)
    .executeTakeFirst();
  const invitedTo = await householdInvitedTo(connection, inviteCode ?? '', now);
  return Boolean(user ?? invitedTo);
}
