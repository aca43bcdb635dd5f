import { randomUUID } from 'node:crypto';
import { sql } from 'kysely';
import type { Database, Transaction } from './database';
import { readMeta, writeMeta } from './meta';
import { writeBatch } from './writeBatch';

// A scrub removes every trace of erased data from the SQLite file. `secure_delete` zeroes a deleted
// row and a freed page, but not the copies in the write-ahead log, nor those left behind when a row
// moved between pages. VACUUM would remove them, but it blocks every request and needs room for two
// more copies of the database. So each table's rows are moved to new pages a batch at a time, which
// frees and zeroes the old pages.

const REQUEST = 'scrubRequest';
const PROGRESS = 'scrubProgress';
const ROWS_PER_BATCH = 500;

interface Progress {
  request: string;
  tables: string[];
  /** The table at the head of `tables` is finished once all its rows have been moved past this rowid. */
  lastRowid?: number;
}

/**
 * Asks for a scrub. The request commits with the deletion, so a crash only delays the scrub until the
 * next start.
 */
export async function requestScrub(tx: Transaction): Promise<void> {
  if (tx.dialect === 'sqlite') await writeMeta(tx, REQUEST, randomUUID());
}

/** Emptying a table zeroes all its pages, and those of its indexes. */
async function rewrite({ db }: Transaction, name: string): Promise<void> {
  const table = sql.table(name);
  await sql`create temp table scrubbed as select * from ${table}`.execute(db);
  await sql`delete from ${table}`.execute(db);
  await sql`insert into ${table} select * from scrubbed`.execute(db);
  await sql`drop table scrubbed`.execute(db);
}

/**
 * Moves one batch of a table's rows. Returns the `lastRowid` to continue with, or nothing once the
 * table is finished.
 */
async function scrubTable(
  tx: Transaction,
  name: string,
  lastRowid: number | undefined,
): Promise<number | undefined> {
  const table = sql.table(name);
  const { rows } = await sql<{ first: number; next: number; last: number }>`
    select (select min(rowid) from ${table}) as first,
      (select rowid from ${table} order by rowid limit 1 offset ${ROWS_PER_BATCH}) as next,
      (select max(rowid) from ${table}) as last`.execute(tx.db);
  const { first = 0, next, last = 0 } = rows[0] ?? {};
  if (!next) {
    await rewrite(tx, name);
    return undefined;
  }
  // Move one batch more than the table holds, because its last page is shared with the first rows that
  // were moved.
  const end = lastRowid ?? last + ROWS_PER_BATCH;
  await sql`update ${table} set rowid = rowid + ${last - first + 1} where rowid < ${next}`.execute(
    tx.db,
  );
  if (next <= end) return end;
  // Only the index of email addresses needs rebuilding: no other large index holds anything that a
  // person typed.
  if (name === 'users') await sql`reindex users`.execute(tx.db);
  return undefined;
}

async function scrubBatch(tx: Transaction, progress: Progress): Promise<void> {
  const [table = '', ...rest] = progress.tables;
  const lastRowid = await scrubTable(tx, table, progress.lastRowid);
  const tables = lastRowid === undefined ? rest : progress.tables;
  await writeMeta(
    tx,
    PROGRESS,
    JSON.stringify({ ...progress, tables, lastRowid }),
  );
}

/** Runs one batch, if a deletion has asked for a scrub, and says whether it did. */
export async function advanceScrub(database: Database): Promise<boolean> {
  const { db } = database;
  const request = await readMeta(database, REQUEST);
  if (!request) return false;
  const stored = await readMeta(database, PROGRESS);
  const removal = db.selectFrom('removals').select('id').limit(1);
  if (!stored && (await removal.executeTakeFirst())) return false;
  const progress: Progress = stored
    ? (JSON.parse(stored) as Progress)
    : {
        request,
        tables: (await db.introspection.getTables()).map(table => table.name),
      };
  if (progress.tables.length > 0) {
    await writeBatch(database, tx => scrubBatch(tx, progress));
    return true;
  }
  if (!(await database.truncateWal())) return false;
  await database.write(async tx => {
    await tx.db.deleteFrom('meta').where('name', '=', PROGRESS).execute();
    // A request that arrived during this scrub is kept, and starts another.
    await tx.db
      .deleteFrom('meta')
      .where('name', '=', REQUEST)
      .where('value', '=', progress.request)
      .execute();
  });
  return true;
}
