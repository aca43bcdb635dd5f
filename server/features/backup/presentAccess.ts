import type { Database } from '../../database/database';
import { readMeta } from '../../database/meta';

/** What the database that a restore replaces knows of who has lost access. */
export interface PresentAccess {
  epoch?: string;
  userIds: Set<string>;
  householdIds: Set<string>;
  /** The hashes of session tokens and alert topics that work. */
  secrets: Set<string>;
  /** Whether each deleted account was erased too, by the hash of its id. */
  deletedAccounts: Map<string, boolean>;
  /** The hashes of their ids. */
  deletedHouseholds: Set<string>;
  /** Oldest first. */
  departures: { userId: string; householdId: string; at: string }[];
}

export function nobody(): PresentAccess {
  return {
    userIds: new Set(),
    householdIds: new Set(),
    secrets: new Set(),
    deletedAccounts: new Map(),
    deletedHouseholds: new Set(),
    departures: [],
  };
}

/** Reads as little as it can, so that damage elsewhere in the database does not stop it. */
export async function readPresentAccess(
  database: Database,
  tables: string[],
): Promise<PresentAccess> {
  const { db } = database;
  const users = db.selectFrom('users').select('id');
  const households = db.selectFrom('households').select('id');
  const sessions = db.selectFrom('sessions').select('tokenHash as hash');
  const deleted = tables.includes('deletedAccounts')
    ? await db.selectFrom('deletedAccounts').selectAll().execute()
    : [];
  const deletedHomes = tables.includes('deletedHouseholds')
    ? await db.selectFrom('deletedHouseholds').selectAll().execute()
    : [];
  const topics = tables.includes('phoneAlerts')
    ? await db.selectFrom('phoneAlerts').select('topicHash as hash').execute()
    : [];
  const departures = await db
    .selectFrom('records')
    .select(['id as userId', 'householdId', 'deletedAt as at'])
    .where('id', 'in', users)
    .where('type', '=', 'membership')
    .where('deletedAt', 'is not', null)
    .$narrowType<{ at: string }>()
    .orderBy('deletedAt')
    .execute();
  return {
    epoch: await readMeta(database, 'epoch'),
    userIds: new Set((await users.execute()).map(row => row.id)),
    householdIds: new Set((await households.execute()).map(row => row.id)),
    secrets: new Set(
      [...(await sessions.execute()), ...topics].map(row => row.hash),
    ),
    deletedAccounts: new Map(
      deleted.map(row => [row.idHash, row.erased === 1]),
    ),
    deletedHouseholds: new Set(deletedHomes.map(row => row.idHash)),
    departures,
  };
}
