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
  // Compare with the plain clock first, which spares nearly every request the query for the trusted
  // time.
  if (now() > expiresAt && (await earliestNow(database, now())) > expiresAt) {
    throw signInAgain();
  }
  const { timeZone } = session;
  if (timeZone === null) throw new Refusal(401, ACCOUNT_DELETED);
  if (now() - session.lastUsedAt > DAY) {
    // A failed renewal is only logged, so that reads keep working when the disk is full.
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

/**
 * Detaches a deleted account's sessions from its user id. The token hashes stay until they expire, so
 * that its other devices are told that the account is gone, and erase their copy of the data.
 */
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
