import { setImmediate as nextTurn } from 'node:timers/promises';
import { sql } from 'kysely';
import type { Database, Transaction } from './database';

/**
 * Checkpoints SQLite's write-ahead log. Call it before a write of many rows: such writes soon fill the
 * log, and the automatic checkpoint of a full log blocks every request for much longer.
 */
export async function checkpointWal({ dialect, db }: Database): Promise<void> {
  if (dialect !== 'sqlite') return;
  await sql`pragma wal_checkpoint(passive)`
    .execute(db)
    // A checkpoint fails on a full disk, where deletes must still go ahead.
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
