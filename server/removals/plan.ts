import { randomUUID } from 'node:crypto';
import type { RecordChange } from '@household/core/models/sync';
import { isUnlinkedFrom } from '@household/core/rules/unlinking';
import type { Transaction } from '../database/database';
import type { PlannedStep } from './step';

export const ROWS_PER_BATCH = 300;

export async function storePlan(
  { db }: Transaction,
  householdId: string,
  plan: PlannedStep[],
): Promise<void> {
  await db
    .insertInto('removals')
    .values({ id: randomUUID(), householdId, steps: JSON.stringify(plan) })
    .execute();
}

/**
 * Deleting one record can take any number with it, or unlink them. This leaves all but
 * the first batch of those for the background, and gives the changes to store now.
 */
export async function putOffSurplus(
  tx: Transaction,
  householdId: string,
  userId: string,
  changes: RecordChange[],
): Promise<RecordChange[]> {
  if (changes.length <= ROWS_PER_BATCH) return changes;
  const goneTypes = new Set(
    changes.filter(change => !change.record).map(change => change.type),
  );
  const surplus = changes
    .filter(
      ({ type, record }) => !record || isUnlinkedFrom(type, record, goneTypes),
    )
    .slice(ROWS_PER_BATCH);
  for (let start = 0; start < surplus.length; start += ROWS_PER_BATCH) {
    const dependents = surplus
      .slice(start, start + ROWS_PER_BATCH)
      .map(({ type, id, deletedAt, deletedBy }) => ({
        type,
        id,
        deletedAt,
        deletedBy,
      }));
    await storePlan(tx, householdId, [
      { name: 'finishDeleting', userId, dependents },
    ]);
  }
  const putOff = new Set(surplus);
  return changes.filter(change => !putOff.has(change));
}
