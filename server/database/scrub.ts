import { randomUUID } from 'node:crypto';
import { sql } from 'kysely';
import type { Database, Transaction } from './database';
import { readMeta, writeMeta } from './meta';
import { writeBatch } from './writeBatch';

// SQLite's `secure_delete` zeroes a deleted row and a freed page, but not the copies in the
// write-ahead log, nor those that stayed behind when a row moved between pages. VACUUM would
// remove them, but holds up every request and needs the disk to have room for two more copies.
// So each table's rows are moved to new pages a batch at a time, which frees the old ones.

const REQUEST = 'scrubRequest';
const PROGRESS = 'scrubProgress';
const ROWS_PER_BATCH = 500;

interface Progress {
  request: string;
  tables: string[];
  /** The first table is done once its rows are all past this. */
  lastRowid?: number;
}

/** The request commits with the deletion, so a crash only puts the scrub off until the next start. */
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

/** Gives the `lastRowid` to go on with, or nothing once the table is done. */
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
  // One batch more than the table holds, since its last page is shared with the first rows moved.
  const end = lastRowid ?? last + ROWS_PER_BATCH;
  await sql`update ${table} set rowid = rowid + ${last - first + 1} where rowid < ${next}`.execute(
    tx.db,
  );
  if (next <= end) return end;
  // The other large indexes hold nothing that a person typed.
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
    // One that came meanwhile stays, and starts it again.
    await tx.db
      .deleteFrom('meta')
      .where('name', '=', REQUEST)
      .where('value', '=', progress.request)
      .execute();
  });
  return true;
}
