import { sql } from 'kysely';
import type { Connection } from '../database/database';
import { prepared } from '../database/prepared';
import type { Tables } from '../database/tables';

export type RecordRow = Pick<
  Tables['records'],
  'type' | 'id' | 'stamp' | 'data' | 'deletedAt' | 'deletedBy'
>;

const rowsSince = prepared(
  (db, values: { householdId: string; since: number; limit: number }) =>
    db
      .selectFrom('records')
      .select(['type', 'id', 'stamp', 'data', 'deletedAt', 'deletedBy'])
      .where('householdId', '=', values.householdId)
      .where('stamp', '>', values.since)
      .orderBy('stamp')
      // SQLite would prepare the statement again for each limit that is bound bare.
      .limit(sql<number>`cast(${values.limit} as integer)`),
);

/** A household's next records in the order that they last changed, the deleted ones too. */
export function recordsSince(
  connection: Connection,
  householdId: string,
  since: number,
  limit: number,
): Promise<RecordRow[]> {
  return rowsSince(connection, { householdId, since, limit });
}
