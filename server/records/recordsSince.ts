import { sql } from 'kysely';
import { prepared } from '../database/prepared';
import type { Tables } from '../database/tables';

export type RecordRow = Pick<
  Tables['records'],
  'type' | 'id' | 'stamp' | 'data' | 'deletedAt' | 'deletedBy'
>;

/** Reads a household's records and tombstones that changed after a sync cursor, oldest change first. */
export const recordsSince = prepared(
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
