import type { Household } from '@household/core/models/records';
import { deleteAccount } from '../accounts/deleteAccount';
import { hashToken } from '../../http/sessions';
import type { Transaction } from '../../database/database';
import { readMeta } from '../../database/meta';
import { deleteHousehold, depart } from '../households/departures';
import { openHousehold } from '../../records/householdWriter';
import type { Services } from '../../services/services';
import {
  addLaterMemberships,
  householdLeftEmpty,
  linkLaterAccounts,
} from './keepMembers';
import { carryAccessForward, type PresentAccess } from './presentAccess';

export interface Totals {
  households: number;
  accounts: number;
  files: number;
}

export interface AccessReport {
  /** How many deleted accounts and departures were carried over. */
  keptOut: number;
  /** How many members who joined after the backup were kept. */
  keptIn: number;
  /** How many households were deleted again. */
  keptDeleted: number;
  /** How many of the replaced database's households the backup does not have. */
  notInBackup: number;
  /** What the server holds after the restore. */
  totals: Totals;
  /** The members of each household that the replaced database knew nothing of. */
  unchecked: { name: string; emails: string[] }[];
}

async function deleteHouseholdsAgain(
  tx: Transaction,
  services: Services,
  present: PresentAccess,
  missingMeansDeleted: boolean,
): Promise<void> {
  const { db } = tx;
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
    }
  }
  for (const idHash of present.deletedHouseholds) {
    await db
      .insertInto('deletedHouseholds')
      .values({ idHash })
      .onConflict(row => row.doNothing())
      .execute();
  }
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

/**
 * Deletes the sessions and alert topics that were ended after the backup. Users whom the replaced
 * database never knew keep theirs.
 */
async function endSecretsAgain(
  { db }: Transaction,
  { userIds, sessions, phoneAlerts }: PresentAccess,
): Promise<void> {
  const secrets = new Set([
    ...sessions.map(row => row.tokenHash),
    ...phoneAlerts.map(row => row.topicHash),
  ]);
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

async function countTotals({ db }: Transaction): Promise<Totals> {
  const count = db.fn.countAll<number>().as('count');
  return db
    .selectNoFrom([
      db.selectFrom('households').select(count).as('households'),
      db.selectFrom('users').select(count).as('accounts'),
      db
        .selectFrom('files')
        .select(count)
        .where('discardAt', 'is', null)
        .where('householdId', 'in', db.selectFrom('households').select('id'))
        .as('files'),
    ])
    .$castTo<Totals>()
    .executeTakeFirstOrThrow();
}

/**
 * A restore rolls back data, but not who has access. This replays, on the backup that has just been
 * loaded, the joins, departures, deletions and sign-outs that came after it.
 */
export async function reapplyAccess(
  tx: Transaction,
  services: Services,
  present: PresentAccess,
  version: number,
): Promise<AccessReport> {
  // Version 1 noted no deletions. A database that went on from its backup shows them only by what is absent.
  const missingMeansDeleted =
    version === 1 && present.epoch === (await readMeta(tx, 'epoch'));
  const loaded = await tx.db.selectFrom('households').select('id').execute();
  const known = loaded.filter(({ id }) => present.householdIds.has(id));
  await deleteHouseholdsAgain(tx, services, present, missingMeansDeleted);
  const expected = await countTotals(tx);
  const added = await addLaterMemberships(tx, services, present);
  const deleted = await deleteAccountsAgain(
    tx,
    services,
    present,
    missingMeansDeleted,
  );
  const departed = await departAgain(tx, services, present);
  const keptIn = await linkLaterAccounts(tx, services, present, added);
  await endSecretsAgain(tx, present);
  await carryAccessForward(tx, present);
  const totals = await countTotals(tx);
  if (totals.households < expected.households && !missingMeansDeleted)
    throw householdLeftEmpty();
  return {
    keptOut: deleted + departed,
    keptIn,
    keptDeleted: loaded.length - totals.households,
    notInBackup: present.householdIds.size - known.length,
    totals,
    unchecked: await uncheckedHouseholds(tx, present),
  };
}
