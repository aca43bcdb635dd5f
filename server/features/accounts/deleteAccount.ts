import type { Ending, OwnContent } from '@household/core/models/accounts';
import type { AnyRecord } from '@household/core/models/records';
import { requireEnding } from '@household/core/rules/household/departure';
import {
  ownContentKind,
  ownContentTypes,
} from '@household/core/rules/household/erasure';
import type { Connection, Transaction } from '../../database/database';
import { requestScrub } from '../../database/scrub';
import { deleteHousehold, takeOut } from '../households/departures';
import {
  type HouseholdWriter,
  openHousehold,
} from '../../records/householdWriter';
import { trashedMentioning, visitEach } from '../../records/recordBatches';
import { beginRemoval, type PlannedStep } from '../removals/removals';
import type { Services } from '../../services/services';
import { hashToken, orphanSessions } from '../../http/sessions';
import { readAccount } from './users';

export interface Deletion {
  eraseContent: boolean;
  ending?: Ending;
}

/**
 * Returns the user’s present and former households. A deleted membership leaves a tombstone, which this
 * finds too.
 */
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
    for (const type of ownContentTypes) {
      const count = (data: string): void => {
        const kind =
          data.includes(userId) &&
          ownContentKind(type, JSON.parse(data) as AnyRecord, userId);
        if (kind) counts[kind] += 1;
      };
      const group = { householdId, type };
      await visitEach(connection, group, count);
      (await trashedMentioning(connection, group, userId)).forEach(count);
    }
  }
  return counts;
}

async function forgetIn(
  tx: Transaction,
  services: Services,
  household: HouseholdWriter,
  who: Pick<PlannedStep, 'userId' | 'displayName' | 'erase'>,
): Promise<void> {
  const { userId, erase } = who;
  const { members } = household;
  const others = members.filter(member => member.userId !== userId);
  if (others.length === 0) {
    // With no members at all, it has been deleted already.
    if (members.length > 0) await deleteHousehold(tx, services, household);
    return;
  }
  const plan: PlannedStep[] = [{ name: 'handOnWork', userId, erase }];
  if (others.length < members.length)
    plan.push(...(await takeOut(tx, services, household, userId)));
  if (erase) plan.push({ name: 'eraseCopiedTitles', userId });
  plan.push({ name: 'forgetAuthor', userId, erase });
  plan.push({ name: 'clearNotifications', ...who });
  for (const { userId: readerId } of others)
    plan.push({ name: 'dropRepliesAboutThem', userId, erase, readerId });
  await beginRemoval(tx, services, household, plan);
}

export async function deleteAccount(
  tx: Transaction,
  services: Services,
  userId: string,
  { eraseContent: erase, ending }: Deletion,
): Promise<void> {
  const { db } = tx;
  const { email, displayName } = (await readAccount(tx, userId)).user;
  const households: HouseholdWriter[] = [];
  for (const id of await householdsEverOf(tx, userId))
    households.push(await openHousehold(tx, services, id));
  const home = households.find(household => household.member(userId));
  requireEnding(home?.members ?? [], userId, ending);
  for (const household of households)
    await forgetIn(tx, services, household, { userId, displayName, erase });
  // A removal job is filed under a household, but idempotency keys belong to the account. Use the user’s id
  // in place of a household’s.
  await beginRemoval(tx, services, await openHousehold(tx, services, userId), [
    { name: 'deleteKeys', userId },
  ]);
  await orphanSessions(tx, userId);
  await db.deleteFrom('signInCodes').where('email', '=', email).execute();
  await db.deleteFrom('users').where('id', '=', userId).execute();
  await db
    .insertInto('deletedAccounts')
    .values({ idHash: hashToken(userId), erased: erase ? 1 : 0 })
    .onConflict(row => row.doNothing())
    .execute();
  await requestScrub(tx);
  await tx.signal({ kind: 'accessChanged', userId });
}
