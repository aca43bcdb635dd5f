import { SECOND } from '@household/core/models/time';
import type { Transaction } from '../database/database';
import { writeBatch } from '../database/writeBatch';
import {
  type HouseholdWriter,
  openHousehold,
} from '../records/householdWriter';
import { ROWS_PER_BATCH } from '../records/recordBatches';
import type { Services } from '../services';
import { undoImportedCosts, undoImportedItems } from './importSteps';
import { storePlan } from './plan';
import {
  eraseCopiedTitles,
  forgetAuthor,
  handOnWork,
  sweepChildren,
} from './recordSteps';
import {
  deleteFiles,
  deleteKeys,
  deleteNotifications,
  emptying,
} from './rowSteps';
import type { PlannedStep, Step } from './step';
import {
  clearNotifications,
  dropOwnReplies,
  dropRepliesAboutThem,
} from './traceSteps';

// Access ends in a request's own transaction. What is left to change or delete can be any size,
// so it goes a batch to a transaction, which also stores how far it has come.

/** How long a reply waits for the rest of a large delete, so that its sender's next request finds it done. */
const PATIENCE = 5 * SECOND;

/** Their names are stored. */
export const steps = {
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
  sweepChildren,
  undoImportedCosts,
  undoImportedItems,
} satisfies Record<string, Step>;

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

/** Runs the first batch now, which in a small household is all of it. Gives the id of what is left, if any. */
export async function beginRemoval(
  tx: Transaction,
  services: Services,
  household: HouseholdWriter,
  plan: PlannedStep[],
): Promise<string | null> {
  const left = await runBatch(tx, services, household, plan);
  return left.length > 0 ? storePlan(tx, household.id, left) : null;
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
  only?: string[],
): Promise<boolean> {
  const { database, log } = services;
  const underWay = await database.db
    .selectFrom('removals')
    .select(['id', 'householdId'])
    .where(row => row.and(only ? [row('id', 'in', only)] : []))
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

/** What is left when patience runs out goes on in the background. */
export async function finishPutOff(
  services: Services,
  removalIds: string[],
): Promise<void> {
  const deadline = performance.now() + PATIENCE;
  let goesOn = true;
  while (goesOn) goesOn = await advanceRemovals(services, deadline, removalIds);
}
