import { sql } from 'kysely';
import { discardFiles } from '../attachments/fileLedger';
import type { AnyTables } from '../../database/database';

import type { Tables } from '../../database/tables';
import { whileAway, type Batch, type Progress, type Step } from './step';

/** Deletes a batch of the rows that have these values. */
async function deleteSome<T extends keyof Tables>(
  { tx, limit }: Batch,
  table: T,
  which: Partial<Tables[T]>,
): Promise<Progress> {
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
  return { count: Number(numDeletedRows) };
}

export const deleteNotifications: Step = whileAway(batch =>
  deleteSome(batch, 'notifications', {
    userId: batch.userId,
    householdId: batch.household.id,
  }),
);

export const deleteKeys: Step = batch =>
  deleteSome(batch, 'writes', { userId: batch.userId });

export const deleteFiles: Step = async ({ tx, services, household, limit }) => {
  const householdId = household.id;
  const rows = await tx.db
    .selectFrom('files')
    .select('storageKey')
    .where('householdId', '=', householdId)
    .limit(limit)
    .execute();
  for (const { storageKey } of rows)
    await discardFiles(tx, services, { householdId, storageKey });
  return { count: rows.length };
};

/** Returns a step that deletes all of the household's rows from a table. */
export function deleteAllFrom(table: 'records' | 'reminders' | 'writes'): Step {
  return batch => deleteSome(batch, table, { householdId: batch.household.id });
}
