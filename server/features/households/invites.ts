import { randomInt } from 'node:crypto';
import type { InviteReply } from '@household/core/models/accounts';
import { DAY } from '@household/core/models/time';
import type { Connection, Transaction } from '../../database/database';

/** The characters of an invite code. It leaves out 0, O, 1, I and L, which people mistake for each other. */
const ALPHABET = '23456789ABCDEFGHJKMNPQRSTUVWXYZ';
export const INVITE_LIFE = 7 * DAY;

interface Invite {
  inviteCode: string;
  inviteExpiresAt: number;
}

export async function freshInvite(
  tx: Transaction,
  now: number,
): Promise<Invite> {
  const inviteCode = Array.from({ length: 6 }, () =>
    ALPHABET.charAt(randomInt(ALPHABET.length)),
  ).join('');
  const taken = await tx.db
    .selectFrom('households')
    .select('id')
    .where('inviteCode', '=', inviteCode)
    .executeTakeFirst();
  if (taken) return freshInvite(tx, now);
  return { inviteCode, inviteExpiresAt: now + INVITE_LIFE };
}

export async function regenerateInvite(
  tx: Transaction,
  householdId: string,
  now: number,
): Promise<void> {
  await tx.db
    .updateTable('households')
    .set(await freshInvite(tx, now))
    .where('id', '=', householdId)
    .execute();
}

export async function readInvite(
  { db }: Connection,
  householdId: string,
): Promise<InviteReply> {
  const { inviteCode, inviteExpiresAt } = await db
    .selectFrom('households')
    .select(['inviteCode', 'inviteExpiresAt'])
    .where('id', '=', householdId)
    .executeTakeFirstOrThrow();
  return { inviteCode, expiresAt: new Date(inviteExpiresAt).toISOString() };
}

export async function householdInvitedTo(
  { db }: Connection,
  code: string,
  now: number,
): Promise<string | undefined> {
  if (!/^\w{6}$/.test(code)) return undefined;
  const household = await db
    .selectFrom('households')
    .select('id')
    .where('inviteCode', '=', code)
    .where('inviteExpiresAt', '>', now)
    .executeTakeFirst();
  return household?.id;
}

export async function isValidInvite(
  connection: Connection,
  code: string | null,
  now: number,
): Promise<boolean> {
  return Boolean(code && (await householdInvitedTo(connection, code, now)));
}
