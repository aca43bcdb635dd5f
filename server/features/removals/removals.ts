import { randomUUID } from 'node:crypto';
import type { Transaction } from '../../database/database';
import { writeBatch } from '../../database/writeBatch';
import {
  type HouseholdWriter,
  openHousehold,
} from '../../records/householdWriter';
import { ROWS_PER_BATCH } from '../../records/recordBatches';
import type { Services } from '../../services/services';
import { eraseCopiedTitles, forgetAuthor, handOnWork } from './recordSteps';
import {
  deleteFiles,
  deleteKeys,
  deleteNotifications,
  deleteAllFrom,
} from './rowSteps';
import type { Step, Subject } from './step';
import {
  clearNotifications,
  dropOwnReplies,
  dropRepliesAboutThem,
} from './traceSteps';
import { finishCascade, finishImportUndo } from './version2Steps';

// A removal is the clean-up after a member leaves, or an account or a household is deleted. Access ends
// in the request's own transaction. The rest can be any size, so it runs in batches, one transaction
// each, and every transaction also stores a checkpoint to resume from.

/** The keys are stored in the `removals` table, so they must not be renamed. */
const steps = {
  handOnWork,
  deleteNotifications,
  dropOwnReplies,
  eraseCopiedTitles,
  forgetAuthor,
  dropRepliesAboutThem,
  clearNotifications,
  deleteKeys,
  deleteFiles,
  deleteRecords: deleteAllFrom('records'),
  deleteReminders: deleteAllFrom('reminders'),
  deleteWrites: deleteAllFrom('writes'),
  sweepChildren: finishCascade,
  undoImportedCosts: finishImportUndo,
  undoImportedItems: finishImportUndo,
} satisfies Record<string, Step>;

export interface PlannedStep extends Subject {
  name: keyof typeof steps;
}

/** Runs one batch of a plan, and returns the steps that remain. */
async function runBatch(
  tx: Transaction,
  services: Services,
  household: HouseholdWriter,
  plan: PlannedStep[],
): Promise<PlannedStep[]> {
  let limit = ROWS_PER_BATCH;
  for (const [index, step] of plan.entries()) {
    const batch = { ...step, tx, services, household, limit };
    const { count, after } = await steps[step.name](batch);
    if (count >= limit) return [{ ...step, after }, ...plan.slice(index + 1)];
    limit -= count;
  }
  return [];
}

/** Runs the first batch now, which in a small household is all of it. The rest is stored for the background job. */
export async function beginRemoval(
  tx: Transaction,
  services: Services,
  household: HouseholdWriter,
  plan: PlannedStep[],
): Promise<void> {
  const left = await runBatch(tx, services, household, plan);
  if (left.length === 0) return;
  await tx.db
    .insertInto('removals')
    .values({
      id: randomUUID(),
      householdId: household.id,
      steps: JSON.stringify(left),
    })
    .execute();
}

async function continueRemoval(
  tx: Transaction,
  services: Services,
  id: string,
  householdId: string,
): Promise<void> {
  const { db } = tx;
  const household = await openHousehold(tx, services, householdId);
  // Another process may have advanced this removal while this process waited for the lock.
  const removal = await db
    .selectFrom('removals')
    .select('steps')
    .where('id', '=', id)
    .executeTakeFirst();
  if (!removal) return;
  const plan = JSON.parse(removal.steps) as PlannedStep[];
  const left = await runBatch(tx, services, household, plan);
  if (left.length === 0) {
    await db.deleteFrom('removals').where('id', '=', id).execute();
    return;
  }
  await db
    .updateTable('removals')
    .set({ steps: JSON.stringify(left) })
    .where('id', '=', id)
    .execute();
}

/** Runs one batch of each removal under way, and returns whether any advanced. A removal that fails does not block the others. */
export async function advanceRemovals(
  services: Services,
  deadline = Infinity,
): Promise<boolean> {
  const { database, log } = services;
  const underWay = await database.db
    .selectFrom('removals')
    .select(['id', 'householdId'])
    // Random order, so that the deadline does not always cut off the same removals.
    .orderBy(({ fn }) => fn('random'))
    .execute();
  let advanced = false;
  for (const { id, householdId } of underWay) {
    if (performance.now() > deadline) break;
    try {
      await writeBatch(database, tx =>
        continueRemoval(tx, services, id, householdId),
      );
      advanced = true;
    } catch (err) {
      log.error({ err }, 'A removal could not go on yet');
    }
  }
  return advanced;
}
