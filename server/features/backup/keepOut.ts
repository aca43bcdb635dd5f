import type { Household } from '@household/core/models/records';
import { deleteAccount } from '../accounts/deleteAccount';
import { hashToken } from '../../http/sessions';
import type { Transaction } from '../../database/database';
import { readMeta } from '../../database/meta';
import { deleteHousehold, depart } from '../households/departures';
import { openHousehold } from '../../records/householdWriter';
import type { Services } from '../../services/services';
import type { PresentAccess } from './presentAccess';

export interface AccessReport {
  /** How many deleted accounts and departures were carried over. */
  keptOut: number;
  /** How many households were deleted again. */
  keptDeleted: number;
  /** The members of each household that the replaced database knew nothing of. */
  unchecked: { name: string; emails: string[] }[];
}

async function deleteHouseholdsAgain(
  tx: Transaction,
  services: Services,
  present: PresentAccess,
  missingMeansDeleted: boolean,
): Promise<number> {
  const { db } = tx;
  let count = 0;
  for (const { id } of await db
    .selectFrom('households')
    .select('id')
    .execute()) {
    if (
      present.deletedHouseholds.has(hashToken(id)) ||
      (missingMeansDeleted && !present.householdIds.has(id))
    ) {
      await deleteHousehold(
        tx,
        services,
        await openHousehold(tx, services, id),
      );
      count += 1;
    }
  }
  for (const idHash of present.deletedHouseholds) {
    await db
      .insertInto('deletedHouseholds')
      .values({ idHash })
      .onConflict(row => row.doNothing())
      .execute();
  }
  return count;
}

async function deleteAccountsAgain(
  tx: Transaction,
  services: Services,
  present: PresentAccess,
  missingMeansDeleted: boolean,
): Promise<number> {
  const { db } = tx;
  let count = 0;
  for (const { id } of await db.selectFrom('users').select('id').execute()) {
    const erased = present.deletedAccounts.get(hashToken(id));
    if (
      erased !== undefined ||
      (missingMeansDeleted && !present.userIds.has(id))
    ) {
      await deleteAccount(tx, services, id, { eraseContent: erased ?? false });
      count += 1;
    }
  }
  // For the next restore, which may be of an older backup.
  for (const [idHash, erased] of present.deletedAccounts) {
    await db
      .insertInto('deletedAccounts')
      .values({ idHash, erased: erased ? 1 : 0 })
      .onConflict(row => row.doNothing())
      .execute();
  }
  return count;
}

async function departAgain(
  tx: Transaction,
  services: Services,
  { departures }: PresentAccess,
): Promise<number> {
  let count = 0;
  for (const { userId, householdId, at } of departures) {
    const household = await openHousehold(tx, services, householdId);
    const member = household.member(userId);
    if (member && member.joinedAt <= at) {
      await depart(tx, services, household, userId);
      count += 1;
    }
  }
  return count;
}

/** A session or an alert topic that has ended since stays ended. An account made afresh on a new machine has another id. */
async function endSecretsAgain(
  { db }: Transaction,
  { userIds, secrets }: PresentAccess,
): Promise<void> {
  for (const [table, column] of [
    ['sessions', 'tokenHash'],
    ['phoneAlerts', 'topicHash'],
  ] as const) {
    const rows = await db
      .selectFrom(table)
      .select(['userId', `${column} as hash`])
      .execute();
    for (const { userId, hash } of rows) {
      if (userIds.has(userId) && !secrets.has(hash))
        await db.deleteFrom(table).where(column, '=', hash).execute();
    }
  }
}

async function uncheckedHouseholds(
  { db }: Transaction,
  { householdIds }: PresentAccess,
): Promise<AccessReport['unchecked']> {
  const members = await db
    .selectFrom('users')
    .innerJoin('records', 'records.id', 'users.householdId')
    .select(['records.id', 'data', 'email'])
    .where('type', '=', 'household')
    .orderBy('email')
    .execute();
  const households = new Map<string, AccessReport['unchecked'][number]>();
  for (const { id, data, email } of members) {
    const { name } = JSON.parse(data as string) as Household;
    const emails = [...(households.get(id)?.emails ?? []), email];
    if (!householdIds.has(id)) households.set(id, { name, emails });
  }
  return [...households.values()];
}

/** Ends again, in a backup that has just been loaded, the access that has ended since it was taken. */
export async function keepOut(
  tx: Transaction,
  services: Services,
  present: PresentAccess,
  version: number,
): Promise<AccessReport> {
  // Version 1 noted no deletions. A database that went on from its backup shows them only by what is absent.
  const missingMeansDeleted =
    version === 1 && present.epoch === (await readMeta(tx, 'epoch'));
  const keptDeleted = await deleteHouseholdsAgain(
    tx,
    services,
    present,
    missingMeansDeleted,
  );
  const deleted = await deleteAccountsAgain(
    tx,
    services,
    present,
    missingMeansDeleted,
  );
  const departed = await departAgain(tx, services, present);
  await endSecretsAgain(tx, present);
  // One that has just lost its only members may have others in a newer backup.
  for (const id of present.householdIds) {
    await tx.db
      .deleteFrom('deletedHouseholds')
      .where('idHash', '=', hashToken(id))
      .execute();
  }
  return {
    keptOut: deleted + departed,
    keptDeleted,
    unchecked: await uncheckedHouseholds(tx, present),
  };
}
