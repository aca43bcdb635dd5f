import { randomUUID } from 'node:crypto';
import type { Transaction } from '../database/database';
import type { PlannedStep } from './step';

/** Gives the removal's id. */
export async function storePlan(
  { db }: Transaction,
  householdId: string,
  plan: PlannedStep[],
): Promise<string> {
  const id = randomUUID();
  await db
    .insertInto('removals')
    .values({ id, householdId, steps: JSON.stringify(plan) })
    .execute();
  return id;
}
