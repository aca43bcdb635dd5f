import { Refusal } from '@household/core/rules/engine/refusal';
import type { Caller } from './sessions';
import type { Transaction } from '../database/database';
import {
  openHousehold,
  type HouseholdWriter,
} from '../records/householdWriter';
import { requireRoom } from '../records/requireRoom';
import { admit } from './admission';
import {
  earlierOutcome,
  idempotencyKeyOf,
  type Outcome,
  rememberWrite,
} from './idempotency';
import type { WriteAnswer, Call, WriteOptions } from './route';

/**
 * Refusals with these statuses are not stored, because the app retries with the same idempotency key
 * once it has signed in or waited.
 */
const RETRYABLE_STATUSES = [401, 429];

/** Runs a write in one transaction with its membership check and its idempotency key. */
export async function runWrite(
  {
    services,
    request,
    caller,
  }: Pick<Call, 'services' | 'request'> & { caller: Caller },
  route: WriteOptions,
  work: (tx: Transaction, household: HouseholdWriter | null) => WriteAnswer,
): Promise<Outcome> {
  const { userId, householdId } = caller;
  const key = idempotencyKeyOf(request);
  const write = { userId, householdId, createdAt: services.now() };
  try {
    return await services.database.write(async tx => {
      await tx.lock(userId);
      const earlier = await earlierOutcome(tx, caller, key);
      if (earlier) return earlier;
      const household = await admit(route.access, caller, request, id =>
        openHousehold(tx, services, id),
      );
      if (route.takesRoom) requireRoom(tx, services, household);
      const before = household?.stamp;
      const answer = await work(tx, household);
      const reply =
        typeof answer === 'string' ? answer : JSON.stringify(answer ?? {});
      const isGone = household?.isDeleted;
      const cursor = household && !isGone ? household.stamp : null;
      if (key && !route.endsAccount && !route.replyIsSecret) {
        const stamp = cursor && cursor !== before ? cursor : 0;
        // Deleting a household deletes its idempotency keys too, so the key of that delete is stored
        // under no household.
        const kept = isGone ? { ...write, householdId: null } : write;
        await rememberWrite(tx, { key, stamp, status: 200, reply, ...kept });
      }
      return { status: 200, reply, cursor };
    });
  } catch (error) {
    if (
      key &&
      error instanceof Refusal &&
      !RETRYABLE_STATUSES.includes(error.status)
    ) {
      const { status, message } = error;
      const reply = JSON.stringify({ message });
      await services.database.write(tx =>
        rememberWrite(tx, { key, stamp: 0, status, reply, ...write }),
      );
    }
    throw error;
  }
}
