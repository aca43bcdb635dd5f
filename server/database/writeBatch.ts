import { sql } from 'kysely';
import type { Database, Transaction } from './database';

/**
 * A write of many rows. Such writes soon fill SQLite's log, and copying a full log into the database
 * holds up every request. So each first copies the little that is there.
 */
export async function writeBatch<T>(
  database: Database,
  job: (tx: Transaction) => Promise<T>,
): Promise<T> {
  if (database.dialect === 'sqlite') {
    await sql`pragma wal_checkpoint(passive)`
      .execute(database.db)
      // It fails on a full disk, where deleting must go on.
      .catch(() => undefined);
  }
  return database.write(job);
}
