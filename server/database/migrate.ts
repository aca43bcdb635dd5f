import { SetupError } from '../system/settings';
import type { Transaction } from './database';
import { readMeta, writeMeta } from './meta';
import initial from './migrations/001-initial';
import childrenInOrder from './migrations/002/childrenInOrder';
import codesByNetwork from './migrations/002/codesByNetwork';
import deletedBy from './migrations/002/deletedBy';
import forecastResults from './migrations/002/forecastResults';
import phoneAlerts from './migrations/002/phoneAlerts';
import recordCount from './migrations/002/recordCount';
import removals from './migrations/002/removals';
import importIds from './migrations/003/importIds';
import trash from './migrations/003/trash';
import reach from './migrations/003/reach';

/** The migration steps that lead to each version, starting with version 1. */
const migrations = [
  [initial],
  [
    recordCount,
    removals,
    deletedBy,
    codesByNetwork,
    forecastResults,
    phoneAlerts,
    childrenInOrder,
  ],
  [importIds, trash, reach],
];

export const LATEST_VERSION = migrations.length;

export function requireKnownVersion(subject: string, version: number): void {
  if (version <= LATEST_VERSION) return;
  throw new SetupError(
    `${subject} is version ${version}, but this server knows only up to ${LATEST_VERSION}. Install a newer release.`,
  );
}

/**
 * Brings the database up to a version, and returns the one that it had.
 * Kysely's own migrator runs outside a transaction on SQLite, where a crash would leave half a schema.
 */
export async function migrate(
  tx: Transaction,
  target: number = LATEST_VERSION,
): Promise<number> {
  await tx.lock('migrations');
  await tx.db.schema
    .createTable('meta')
    .ifNotExists()
    .addColumn('name', 'text', column => column.notNull().primaryKey())
    .addColumn('value', 'text', column => column.notNull())
    .execute();
  const version = Number((await readMeta(tx, 'version')) ?? 0);
  requireKnownVersion('The database', version);
  for (const step of migrations.slice(version, target).flat())
    await step(tx.db);
  // An up-to-date database gets no write at all, so that the server can start on a full disk.
  if (version < target) await writeMeta(tx, 'version', String(target));
  return version;
}
