import { type Kysely, sql } from 'kysely';
import type { Transaction } from './database';
import type { Tables } from './tables';

/** For a query whose table is known only at run time. */
export type AnyTables = Kysely<Record<string, Record<string, unknown>>>;

/** Deletes at most `limit` of the rows that have these values, and counts them. */
export async function deleteSome<T extends keyof Tables>(
  tx: Transaction,
  table: T,
  which: Partial<Tables[T]>,
  limit: number,
): Promise<number> {
  const db = tx.db as unknown as AnyTables;
  const some = db
    .selectFrom(table as string)
    .where(row => row.and(which as Record<string, unknown>))
    .limit(limit);
  const { numDeletedRows } = await db
    .deleteFrom(table as string)
    .where(
      tx.dialect === 'sqlite'
        ? sql<boolean>`rowid in ${some.select('rowid')}`
        : sql<boolean>`ctid = any(array${some.select('ctid')})`,
    )
    .executeTakeFirstOrThrow();
  return Number(numDeletedRows);
}
