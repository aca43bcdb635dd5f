import { discardFiles } from '../attachments/fileLedger';
import type { Transaction } from '../database/database';
import { deleteSome } from '../database/deleteSome';
import type { Tables } from '../database/tables';
import { type Progress, type Step, whileAway } from './step';

async function deleting<T extends keyof Tables>(
  tx: Transaction,
  table: T,
  which: Partial<Tables[T]>,
  limit: number,
): Promise<Progress> {
  return { count: await deleteSome(tx, table, which, limit) };
}

export const deleteNotifications: Step = whileAway(
  ({ tx, household, userId, limit }) =>
    deleting(tx, 'notifications', { userId, householdId: household.id }, limit),
);

export const deleteKeys: Step = ({ tx, userId, limit }) =>
  deleting(tx, 'writes', { userId }, limit);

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

export function emptying(table: 'records' | 'reminders' | 'writes'): Step {
  return ({ tx, household, limit }) =>
    deleting(tx, table, { householdId: household.id }, limit);
}
