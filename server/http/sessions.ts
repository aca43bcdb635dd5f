import { hash, randomBytes } from 'node:crypto';
import { ACCOUNT_DELETED } from '@household/core/models/accounts';
import { DAY } from '@household/core/models/time';
import { Refusal } from '@household/core/rules/engine/refusal';
import { earliestNow, latestNow } from '../services/trustedTime';
import type { Transaction } from '../database/database';
import { prepared } from '../database/prepared';
import type { Services } from '../services/services';

export const SESSION_LIFE = 365 * DAY;

export interface Caller {
  userId: string;
  tokenHash: string;
  timeZone: string;
  householdId: string | null;
}

const sessionByHash = prepared((db, { tokenHash }: { tokenHash: string }) =>
  db
    .selectFrom('sessions')
    .leftJoin('users', 'users.id', 'sessions.userId')
    .select(['userId', 'tokenHash', 'timeZone', 'householdId', 'lastUsedAt'])
    .where('tokenHash', '=', tokenHash),
);

export function hashToken(token: string): string {
  return hash('sha256', token, 'base64url');
}

export function signInAgain(): Refusal {
  return new Refusal(401, 'Please sign in again.');
}

export async function openSession(
  tx: Transaction,
  userId: string,
  now: number,
): Promise<string> {
  const token = randomBytes(32).toString('base64url');
  const lastUsedAt = await latestNow(tx, now);
  await tx.db
    .insertInto('sessions')
    .values({ tokenHash: hashToken(token), userId, lastUsedAt })
    .execute();
  return token;
}

export async function authenticate(
  { database, now, log }: Services,
  tokenHash: string,
): Promise<Caller> {
  const [session] = await sessionByHash(database, { tokenHash });
  if (!session) throw signInAgain();
  const expiresAt = session.lastUsedAt + SESSION_LIFE;
  // The first test spares nearly every request the second's query.
  if (now() > expiresAt && (await earliestNow(database, now())) > expiresAt) {
    throw signInAgain();
  }
  const { timeZone } = session;
  if (timeZone === null) throw new Refusal(401, ACCOUNT_DELETED);
  if (now() - session.lastUsedAt > DAY) {
    // Reading must go on working when the disk is full.
    await database
      .write(({ db }) =>
        db
          .updateTable('sessions')
          .set({ lastUsedAt: now() })
          .where('tokenHash', '=', tokenHash)
          .execute(),
      )
      .catch(err => log.error({ err }, 'Could not renew a session'));
  }
  return { ...session, timeZone };
}

/** For a deleted account. The hashes stay until they expire, tied to nobody, so that its devices learn to erase what they hold. */
export async function orphanSessions(
  { db }: Transaction,
  userId: string,
): Promise<void> {
  await db
    .updateTable('sessions')
    .set({ userId: '', deviceToken: null })
    .where('userId', '=', userId)
    .execute();
}
