import { createReadStream } from 'node:fs';
import { pipeline, type Readable } from 'node:stream';
import { sql } from 'kysely';
import split from 'split2';
import type {
  AnyTables,
  Connection,
  Transaction,
} from '../../database/database';

import { migrate } from '../../database/migrate';
import { openSqlite } from '../../database/sqlite';

const ROWS_PER_BATCH = 500;

/** An open, read-only transaction. */
export type Snapshot = Pick<Connection, 'db' | 'dialect'>;

/**
 * Lists our tables at a schema version by running the migrations on an empty database. That way no
 * table is forgotten, and another program's tables are never included.
 */
export async function tablesAt(version: number): Promise<string[]> {
  const empty = openSqlite(':memory:');
  await empty.write(tx => migrate(tx, version));
  const tables = await empty.db.introspection.getTables();
  await empty.close();
  return tables.map(table => table.name);
}

/** The size of the tables and their indexes, which is about what they take as JSON lines. */
export async function databaseBytes({
  db,
  dialect,
}: Snapshot): Promise<number> {
  const size =
    dialect === 'sqlite'
      ? sql`(page_count - freelist_count) * page_size as bytes from pragma_page_count, pragma_freelist_count, pragma_page_size`
      : sql`sum(pg_total_relation_size(relid))::bigint as bytes from pg_stat_user_tables`;
  const { rows } = await sql<{ bytes: number }>`select ${size}`.execute(db);
  return rows[0]?.bytes ?? 0;
}

/** Yields every row of a table, in batches. */
export async function* readRows(
  { db, dialect }: Snapshot,
  table: string,
): AsyncGenerator<object[]> {
  const everything = (db as unknown as AnyTables).selectFrom(table).selectAll();
  if (dialect === 'sqlite') {
    const batch: object[] = [];
    for await (const row of everything.stream()) {
      if (batch.push(row) === ROWS_PER_BATCH) yield batch.splice(0);
    }
    yield batch;
    return;
  }
  await sql`declare copying cursor for ${everything}`.execute(db);
  const fetch = sql<object>`fetch ${sql.lit(ROWS_PER_BATCH)} from copying`;
  for (let more = true; more;) {
    const { rows } = await fetch.execute(db);
    more = rows.length === ROWS_PER_BATCH;
    yield rows;
  }
  await sql`close copying`.execute(db);
}

/**
 * Parses a stream of JSON lines. `readline` will not do: from Node 24 on it also splits at U+2028,
 * which JSON does not escape.
 */
export function rowsIn(lines: Readable): Readable {
  // The callback ignores errors because the returned stream emits them to its reader.
  return pipeline(
    lines,
    split(line => JSON.parse(line)),
    () => undefined,
  );
}

/** Replaces a table's rows with those in a file of JSON lines, and returns their number. */
export async function loadRows(
  tx: Transaction,
  table: string,
  file: string,
): Promise<number> {
  const db = tx.db as unknown as AnyTables;
  const batch: Record<string, unknown>[] = [];
  const insert = (): Promise<unknown> =>
    db.insertInto(table).values(batch.splice(0)).execute();
  let count = 0;
  await db.deleteFrom(table).execute();
  for await (const row of rowsIn(createReadStream(file))) {
    count += 1;
    if (batch.push(row) === ROWS_PER_BATCH) await insert();
  }
  if (batch.length > 0) await insert();
  return count;
}
