import type { Membership } from '@household/core/models/records';
import type { Database, Transaction } from '../../database/database';
import { readMeta, writeMeta } from '../../database/meta';
import type { Tables } from '../../database/tables';

/**
 * What is known about people whom a restored backup does not mention. It is kept in `meta`, in case
 * a newer backup that does mention them is restored later.
 */
interface CarriedAccess {
  userIds: string[];
  /** The sessions and alert topics that have not been ended. */
  sessions: Tables['sessions'][];
  phoneAlerts: Tables['phoneAlerts'][];
  /** Members who left or were removed, oldest first. */
  departures: { userId: string; householdId: string; at: string }[];
}

const CARRIED_ACCESS = 'carriedAccess';
const NOTHING_CARRIED: CarriedAccess = {
  userIds: [],
  sessions: [],
  phoneAlerts: [],
  departures: [],
};

/** Who has access, and who has lost it, according to the database that a restore replaces. */
export interface PresentAccess extends Omit<CarriedAccess, 'userIds'> {
  /** Undefined if there is no readable database. */
  epoch?: string;
  users: Tables['users'][];
  /** The ids of `users`, and of accounts that an earlier restore dropped. */
  userIds: Set<string>;
  householdIds: Set<string>;
  memberships: Membership[];
  /** Maps the hash of each deleted account's id to whether its content was erased too. */
  deletedAccounts: Map<string, boolean>;
  /** The hashes of deleted households' ids. */
  deletedHouseholds: Set<string>;
}

export function noAccessKnown(): PresentAccess {
  return {
    ...NOTHING_CARRIED,
    users: [],
    userIds: new Set(),
    householdIds: new Set(),
    memberships: [],
    deletedAccounts: new Map(),
    deletedHouseholds: new Set(),
  };
}

/** Reads as little as it can, so that damage elsewhere in the database does not stop it. */
export async function readPresentAccess(
  database: Database,
  tables: string[],
): Promise<PresentAccess> {
  const { db } = database;
  // An older schema lacks some of these tables.
  const rowsOf = async <T extends keyof Tables>(
    table: T,
  ): Promise<Tables[T][]> =>
    tables.includes(table)
      ? ((await db.selectFrom(table).selectAll().execute()) as Tables[T][])
      : [];
  const stored = await readMeta(database, CARRIED_ACCESS);
  const carried = stored
    ? (JSON.parse(stored) as CarriedAccess)
    : NOTHING_CARRIED;
  const users = await db.selectFrom('users').selectAll().execute();
  const membershipRows = await db
    .selectFrom('records')
    .select(['id as userId', 'householdId', 'deletedAt as at', 'data'])
    .where('id', 'in', db.selectFrom('users').select('id'))
    .where('type', '=', 'membership')
    .execute();
  const homes = new Map(users.map(user => [user.id, user.householdId]));
  const departures = [
    ...carried.departures.filter(
      ({ userId, householdId }) => homes.get(userId) !== householdId,
    ),
    ...membershipRows.flatMap(({ userId, householdId, at }) =>
      at ? { userId, householdId, at } : [],
    ),
  ];
  return {
    epoch: await readMeta(database, 'epoch'),
    users,
    userIds: new Set([...carried.userIds, ...homes.keys()]),
    householdIds: new Set((await rowsOf('households')).map(row => row.id)),
    memberships: membershipRows.flatMap(({ data }) =>
      data ? (JSON.parse(data) as Membership) : [],
    ),
    sessions: [...carried.sessions, ...(await rowsOf('sessions'))],
    phoneAlerts: [...carried.phoneAlerts, ...(await rowsOf('phoneAlerts'))],
    deletedAccounts: new Map(
      (await rowsOf('deletedAccounts')).map(row => [
        row.idHash,
        row.erased === 1,
      ]),
    ),
    deletedHouseholds: new Set(
      (await rowsOf('deletedHouseholds')).map(row => row.idHash),
    ),
    departures: departures.sort((a, b) => Date.parse(a.at) - Date.parse(b.at)),
  };
}

/** Stores in the restored database what the next restore must know and could not otherwise find out. */
export async function carryAccessForward(
  tx: Transaction,
  present: PresentAccess,
): Promise<void> {
  if (!present.epoch) return;
  const dropped = new Set(present.userIds);
  for (const { id } of await tx.db.selectFrom('users').select('id').execute())
    dropped.delete(id);
  const carried: CarriedAccess = {
    userIds: [...dropped],
    sessions: present.sessions.filter(row => dropped.has(row.userId)),
    phoneAlerts: present.phoneAlerts.filter(row => dropped.has(row.userId)),
    departures: present.departures,
  };
  await writeMeta(tx, CARRIED_ACCESS, JSON.stringify(carried));
}
