import { setImmediate as nextTurn } from 'node:timers/promises';
import type { RecordType } from '@household/core/models/records';
import { type Kysely, type SelectQueryBuilder, sql } from 'kysely';
import type { Connection } from '../database/database';
import type { Tables } from '../database/tables';

// Reads of a household's past, which can be any size. Each takes one short run of an index.

export const ROWS_PER_BATCH = 300;

export interface Group {
  householdId: string;
  type: RecordType;
}

export interface Children extends Group {
  parentId: string;
}

export interface LiveRow {
  id: string;
  parentId: string | null;
  stamp: number;
  data: string;
}

export function group(
  db: Kysely<Tables>,
  { householdId, type }: Group,
): SelectQueryBuilder<Tables, 'records', object> {
  return db
    .selectFrom('records')
    .where('householdId', '=', householdId)
    .where('type', '=', type)
    .where('data', 'is not', null);
}

function rowsOf(
  db: Kysely<Tables>,
  of: Group,
  isHistory: 0 | 1,
): SelectQueryBuilder<Tables, 'records', LiveRow> {
  return group(db, of)
    .select(['id', 'parentId', 'stamp', 'data'])
    .where('isHistory', '=', isHistory)
    .orderBy('parentId')
    .orderBy('stamp')
    .$narrowType<{ data: string }>();
}

export async function recentChildren(
  { db }: Connection,
  of: Children,
): Promise<LiveRow[]> {
  const children = (isHistory: 0 | 1): ReturnType<typeof rowsOf> =>
    rowsOf(db, of, isHistory).where('parentId', '=', of.parentId);
  const latest = children(1)
    .clearOrderBy()
    .orderBy('stamp', 'desc')
    .limit(ROWS_PER_BATCH);
  return [...(await children(0).execute()), ...(await latest.execute())];
}

/** Gives the JSON of every record of a type, and others their turn between batches. Not for a transaction. */
export async function visitEach(
  { db }: Connection,
  of: Group,
  visit: (data: string) => void,
): Promise<void> {
  for (const isHistory of [0, 1] as const) {
    for (const hasParent of [false, true]) {
      let last: Pick<LiveRow, 'parentId' | 'stamp'> | undefined = {
        parentId: '',
        stamp: 0,
      };
      while (last) {
        const rows: LiveRow[] = await rowsOf(db, of, isHistory)
          .where(
            hasParent
              ? sql<boolean>`("parentId", "stamp") > (${last.parentId}, ${last.stamp})`
              : sql<boolean>`"parentId" is null and "stamp" > ${last.stamp}`,
          )
          .limit(ROWS_PER_BATCH)
          .execute();
        rows.forEach(row => visit(row.data));
        last = rows[ROWS_PER_BATCH - 1];
        if (last) await nextTurn();
      }
    }
  }
}
