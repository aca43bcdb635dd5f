import type { OwnContent } from '@household/core/models/accounts';
import { anonymise } from '@household/core/rules/dependents';
import { authoredBy, eraseAuthored } from '@household/core/rules/erasure';
import type { Connection, Transaction } from '../database/database';
import { requestScrub } from '../database/scrub';
import { depart } from '../households/departures';
import { openHousehold, readHousehold } from '../records/householdWriter';
import type { Services } from '../services';
import { type Caller, orphanSessions } from './sessions';
import { clearTraces } from './traces';
import { readAccount } from './users';

/** A membership leaves a marker behind, so this finds the households that they once left too. */
async function householdsEverOf(
  { db }: Connection,
  userId: string,
): Promise<string[]> {
  const memberships = await db
    .selectFrom('records')
    .select('householdId')
    .where('id', '=', userId)
    .where('type', '=', 'membership')
    .orderBy('householdId')
    .execute();
  return memberships.map(row => row.householdId);
}

export async function countOwnContent(
  connection: Connection,
  userId: string,
): Promise<OwnContent> {
  const counts = { files: 0, buzzes: 0, replies: 0 };
  for (const householdId of await householdsEverOf(connection, userId)) {
    const household = await readHousehold(connection, householdId);
    const own = await household.read(records => authoredBy(records, userId));
    counts.files += own.files.length;
    counts.buzzes += own.buzzes.length;
    counts.replies += own.replies.length;
  }
  return counts;
}

export async function deleteAccount(
  tx: Transaction,
  services: Services,
  caller: Caller,
  eraseContent: boolean,
): Promise<void> {
  const { db } = tx;
  const { userId } = caller;
  const { email, displayName } = (await readAccount(tx, userId)).user;
  for (const householdId of await householdsEverOf(tx, userId)) {
    const household = await openHousehold(tx, services, householdId);
    // Another transaction may have deleted it while this one waited for its lock.
    if (household.members.length > 0) {
      const erasedBuzzIds = await household.run(caller, draft => {
        anonymise(draft, userId);
        return eraseContent ? eraseAuthored(draft, userId) : null;
      });
      if (household.members.some(member => member.userId === userId)) {
        await depart(tx, services, household, caller, userId);
      }
      await clearTraces(tx, household, { userId, displayName, erasedBuzzIds });
    }
  }
  await db.deleteFrom('writes').where('userId', '=', userId).execute();
  await orphanSessions(tx, userId);
  await db.deleteFrom('signInCodes').where('email', '=', email).execute();
  await db.deleteFrom('users').where('id', '=', userId).execute();
  await requestScrub(tx, services);
  await tx.signal({ kind: 'accessChanged', userId });
}
