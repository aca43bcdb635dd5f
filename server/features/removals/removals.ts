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
  emptying,
} from './rowSteps';
import type { Step, Subject } from './step';
import {
  clearNotifications,
  dropOwnReplies,
  dropRepliesAboutThem,
} from './traceSteps';
import { finishCascade, finishImportUndo } from './version2Steps';

// Access ends in a request's own transaction. What is left to change or delete can be any size,
// so it goes a batch to a transaction, which also stores how far it has come.

/** Their names are stored. */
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
  deleteRecords: emptying('records'),
  deleteReminders: emptying('reminders'),
  deleteWrites: emptying('writes'),
  sweepChildren: finishCascade,
  undoImportedCosts: finishImportUndo,
  undoImportedItems: finishImportUndo,
} satisfies Record<string, Step>;

export interface PlannedStep extends Subject {
  name: keyof typeof steps;
}

/** Gives the steps that are left. */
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
  // Another process may have gone on with it while this one waited for the lock.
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

/** Runs one batch of each removal under way, and says whether there was any. One that fails holds up no other. */
export async function advanceRemovals(
  services: Services,
  deadline = Infinity,
): Promise<boolean> {
  const { database, log } = services;
  const underWay = await database.db
    .selectFrom('removals')
    .select(['id', 'householdId'])
    // So that none is always past the deadline.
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
