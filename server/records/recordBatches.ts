import { setImmediate as nextTurn } from 'node:timers/promises';
import type { RecordType } from '@household/core/models/records';
import { type Kysely, type SelectQueryBuilder, sql } from 'kysely';
import type { Connection } from '../database/database';
import type { Tables } from '../database/tables';

// Batched reads of a household's history, which can be any size. Each query scans one short range of an index.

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

/** Selects a household's live records of one type. */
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

/** Calls `visit` with the JSON of every record of a type. It yields to other requests between batches, so do not call it in a transaction. */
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

/** Returns the JSON of a type's trashed records that contain an id. */
export async function trashedMentioning(
  { db }: Connection,
  of: Group,
  id: string,
): Promise<string[]> {
  const rows = await db
    .selectFrom('records')
    .select('trashedData')
    .where(row => row.and(of))
    .where('trashedData', 'is not', null)
    .where('trashedData', 'like', `%${id}%`)
    .execute();
  return rows.map(row => row.trashedData as string);
}
