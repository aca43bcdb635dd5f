import { SECOND } from '@household/core/models/time';
import { Refusal } from '@household/core/rules/refusal';
import type { FastifyRequest } from 'fastify';
import type { Caller } from '../accounts/sessions';
import { DiskFull } from '../diskSpace';
import {
  type HouseholdWriter,
  openHousehold,
} from '../records/householdWriter';
import { advanceRemovals } from '../removals/removals';
import type { Services } from '../services';
import { admit } from './admission';
import {
  earlierOutcome,
  idempotencyKeyOf,
  type Outcome,
  rememberWrite,
} from './idempotency';
import type { AnyWriteRoute, Call } from './route';

/** The app sends the same key again after these, once it has signed in or waited. */
const PASSING = [401, 429];

/** How long a reply waits for the rest of a large delete, so that its sender's next request finds it done. */
const PATIENCE = 5 * SECOND;

function requireRoom({ recordCount }: HouseholdWriter, limit: number): void {
  if (recordCount < limit) return;
  throw new Refusal(
    422,
    `This household has reached its limit of ${limit.toLocaleString('en-US')} records. Delete some, or ask whoever runs the server to raise RECORD_LIMIT.`,
  );
}

/** Runs a write route in one transaction with its membership check and its idempotency key. */
export async function runWrite(
  services: Services,
  route: AnyWriteRoute,
  request: FastifyRequest,
  caller: Caller,
  readCall: () => Call,
): Promise<Outcome> {
  const { userId, householdId } = caller;
  const key = idempotencyKeyOf(request);
  const write = { userId, householdId, createdAt: services.now() };
  try {
    const outcome = await services.database.write<
      Outcome & { putOffIn?: string }
    >(async tx => {
      await tx.lock(userId);
      const earlier = await earlierOutcome(tx, caller, key);
      if (earlier) return earlier;
      const household = await admit(route.access, caller, request, id =>
        openHousehold(tx, services, id),
      );
      if (route.takesRoom && !tx.hasRoom) throw new DiskFull();
      if (route.takesRoom && household)
        requireRoom(household, services.settings.RECORD_LIMIT);
      const before = household?.stamp;
      const reply = JSON.stringify(
        await route.handle({ caller, household, tx, ...readCall() }),
      );
      const isGone = household?.isDeleted;
      const cursor = household && !isGone ? household.stamp : null;
      if (key && !route.endsAccount && !route.replyIsSecret) {
        const stamp = cursor && cursor !== before ? cursor : 0;
        // The key to a household's deletion must outlast the household's own keys.
        const kept = isGone ? { ...write, householdId: null } : write;
        await rememberWrite(tx, { key, stamp, status: 200, reply, ...kept });
      }
      const putOffIn = household?.hasPutOff ? household.id : undefined;
      return { status: 200, reply, cursor, putOffIn };
    });
    if (outcome.putOffIn)
      await advanceRemovals(
        services,
        performance.now() + PATIENCE,
        outcome.putOffIn,
      );
    return outcome;
  } catch (error) {
    if (key && error instanceof Refusal && !PASSING.includes(error.status)) {
      const { status, message } = error;
      const reply = JSON.stringify({ message });
      await services.database.write(tx =>
        rememberWrite(tx, { key, stamp: 0, status, reply, ...write }),
      );
    }
    throw error;
  }
}
