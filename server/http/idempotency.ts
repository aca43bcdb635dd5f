import { headers } from '@household/core/models/sync';
import { notAMember } from '@household/core/rules/household/members';
import { Refusal } from '@household/core/rules/engine/refusal';
import type { FastifyRequest } from 'fastify';
import { type Caller, signInAgain } from './sessions';
import type { Transaction } from '../database/database';
import { prepared } from '../database/prepared';
import type { Tables } from '../database/tables';

/**
 * Replaces a stored reply that has expired or been erased. Its idempotency key stays, so a replay
 * still has no effect.
 */
export const DROPPED_REPLY = '';

export function idempotencyKeyOf(request: FastifyRequest): string | undefined {
  const key = request.headers[headers.idempotencyKey];
  if (key === undefined) return undefined;
  if (typeof key === 'string' && key.length > 0 && key.length <= 200) {
    return key;
  }
  throw new Refusal(422, 'An idempotency key is 1 to 200 characters.');
}

const sessionWithWrite = prepared(
  (db, values: { tokenHash: string; key: string }) =>
    db
      .selectFrom('sessions')
      .innerJoin('users', 'users.id', 'sessions.userId')
      .leftJoin('writes', join =>
        join
          .onRef('writes.userId', '=', 'sessions.userId')
          .on('writes.key', '=', values.key),
      )
      .leftJoin('households', 'households.id', 'writes.householdId')
      .select(['status', 'reply', 'households.stamp as cursor'])
      .select(['users.householdId', 'writes.householdId as writtenIn'])
      .where('tokenHash', '=', values.tokenHash),
);

export interface Outcome {
  status: number;
  reply: string;
  cursor: number | null;
}

/**
 * Returns the stored outcome of an earlier write with this idempotency key, if there was one. The same
 * query checks the session again, because it may have ended while the request's body arrived or the
 * write was queued.
 */
export async function earlierOutcome(
  tx: Transaction,
  { tokenHash }: Caller,
  key = '',
): Promise<Outcome | undefined> {
  const [row] = await sessionWithWrite(tx, { tokenHash, key });
  if (!row) throw signInAgain();
  const { status, reply, householdId, writtenIn } = row;
  if (status === null) return undefined;
  const hasLeft = writtenIn !== null && writtenIn !== householdId;
  if (reply) return { status, reply, cursor: hasLeft ? null : row.cursor };
  if (hasLeft) throw notAMember();
  const message = `This change was ${status === 200 ? 'saved' : 'turned down'} earlier.`;
  return { status, reply: JSON.stringify({ message }), cursor: row.cursor };
}

export const rememberWrite = prepared((db, write: Tables['writes']) =>
  db
    .insertInto('writes')
    .values(write)
    .onConflict(row => row.doNothing()),
);
