import { setImmediate as nextTurn } from 'node:timers/promises';
import { sql } from 'kysely';
import type { Database, Transaction } from './database';

/**
 * For just before a write of many rows. Such writes soon fill SQLite's log, and copying a full log
 * into the database holds up every request. So this copies the little that is there.
 */
export async function checkpointWal({ dialect, db }: Database): Promise<void> {
  if (dialect !== 'sqlite') return;
  await sql`pragma wal_checkpoint(passive)`
    .execute(db)
    // It fails on a full disk, where deleting must go on.
    .catch(() => undefined);
  await nextTurn();
}

export async function writeBatch<T>(
  database: Database,
  job: (tx: Transaction) => Promise<T>,
): Promise<T> {
  await checkpointWal(database);
  return database.write(job);
}
