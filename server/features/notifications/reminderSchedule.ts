import { DAY, HOUR } from '@household/core/models/time';
import {
  dueOf,
  REMINDER_HOUR,
  type RemindingType,
} from '@household/core/rules/notifications/reminders';
import type { Transaction } from '../../database/database';
import { prepared } from '../../database/prepared';
import type { Tables } from '../../database/tables';
import type { SavedChanges } from '../../records/householdWriter';

/** The easternmost time zone is this many hours ahead of UTC. */
const EARLIEST_OFFSET = 14;

const upsertReminder = prepared(
  (db, { day, checkAt, ...key }: Omit<Tables['reminders'], 'remindedIds'>) =>
    db
      .insertInto('reminders')
      .values({ ...key, day, checkAt, remindedIds: '[]' })
      .onConflict(conflict =>
        conflict
          .columns(['householdId', 'recordId', 'recordType'])
          .doUpdateSet(stored => ({
            day,
            checkAt,
            remindedIds: stored
              .case()
              .when('reminders.day', '=', day)
              .then(stored.ref('reminders.remindedIds'))
              .else('[]')
              .end(),
          })),
      ),
);

/**
 * Schedules a check of each changed record for the earliest 09:00 of its due date in any time zone.
 * `sendDueReminders` removes the rows of records that have stopped being due.
 */
export async function scheduleReminders({
  tx,
  changes,
}: SavedChanges): Promise<void> {
  for (const { type, record } of changes) {
    const due = record && dueOf(type, record);
    if (due) {
      await upsertReminder(tx, {
        householdId: record.householdId,
        recordId: record.id,
        recordType: type as RemindingType,
        day: due.day,
        checkAt: Date.parse(due.day) + (REMINDER_HOUR - EARLIEST_OFFSET) * HOUR,
      });
    }
  }
}

/**
 * Makes the job check a household's near reminders again. Call it when a member joins or changes time zone.
 */
export async function recheckReminders(
  { db }: Transaction,
  householdId: string,
  now: number,
): Promise<void> {
  await db
    .updateTable('reminders')
    .set({ checkAt: now })
    .where('householdId', '=', householdId)
    .where('checkAt', '<', now + 2 * DAY)
    .execute();
}
