import { memoize } from 'es-toolkit/function/memoize';
import type { Transaction } from '../database/database';
import { prepared } from '../database/prepared';
import type { Tables } from '../database/tables';

type Row = Tables['records'];

const ROWS_PER_STATEMENT = 100;
const KEY = ['id', 'type', 'householdId'] as const;
const STATE = [
  'stamp',
  'parentId',
  'isHistory',
  'data',
  'deletedAt',
  'deletedBy',
  'trashedData',
  'trashDetails',
  'trashedAt',
] as const;
const COLUMNS = [...KEY, ...STATE];

const upsertOf = memoize((count: number) =>
  prepared((db, cells: unknown[]) => {
    const rows = Array.from({ length: count }, (_, row) =>
      Object.fromEntries(
        COLUMNS.map((name, column) => [
          name,
          cells[row * COLUMNS.length + column],
        ]),
      ),
    );
    return db
      .insertInto('records')
      .values(rows as Row[])
      .onConflict(conflict =>
        conflict
          .columns(KEY)
          .doUpdateSet(({ ref }) =>
            Object.fromEntries(
              STATE.map(name => [name, ref(`excluded.${name}`)]),
            ),
          ),
      );
  }),
);

/** Upserts many rows in each statement, because every statement is a round trip on PostgreSQL. */
export async function saveRecords(tx: Transaction, rows: Row[]): Promise<void> {
  for (let start = 0; start < rows.length; start += ROWS_PER_STATEMENT) {
    const some = rows.slice(start, start + ROWS_PER_STATEMENT);
    const cells: unknown[] = [];
    some.forEach(row => COLUMNS.forEach(name => cells.push(row[name])));
    await upsertOf(some.length)(tx, cells);
  }
}
