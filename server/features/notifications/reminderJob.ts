import { TZDate } from '@date-fns/tz';
import {
  dueOf,
  REMINDER_HOUR,
  remindersOf,
} from '@household/core/rules/notifications/reminders';
import type { Transaction } from '../../database/database';
import type { Tables } from '../../database/tables';
import { openHousehold, SERVER } from '../../records/householdWriter';
import type { Services } from '../../services/services';

/** Batches are small, so that requests can be served between them. */
const BATCH_SIZE = 25;

type Key = Pick<Tables['reminders'], 'householdId' | 'recordId' | 'recordType'>;

export function reminderTime(day: string, timeZone: string): number {
  const [year = 0, month = 1, date = 1] = day.split('-').map(Number);
  return new TZDate(year, month - 1, date, REMINDER_HOUR, timeZone).getTime();
}

async function remind(
  tx: Transaction,
  services: Services,
  key: Key,
): Promise<void> {
  const { householdId, recordType, recordId } = key;
  const household = await openHousehold(tx, services, householdId);
  const { db } = tx;
  const row = await db
    .selectFrom('reminders')
    .select('remindedIds')
    .where(each => each.and(key))
    .executeTakeFirst();
  if (!row) return;
  const record = await household.get(recordType, recordId);
  const due = record && dueOf(recordType, record);
  if (!due) {
    await db
      .deleteFrom('reminders')
      .where(each => each.and(key))
      .execute();
    return;
  }
  const reminded = JSON.parse(row.remindedIds) as string[];
  const unreminded = household.members.filter(
    ({ userId }) => !reminded.includes(userId),
  );
  const later: number[] = [];
  for (const notice of remindersOf(recordType, recordId, due, unreminded)) {
    const user = await db
      .selectFrom('users')
      .select('timeZone')
      .where('id', '=', notice.userId)
      .executeTakeFirst();
    const at = reminderTime(due.day, user?.timeZone ?? 'UTC');
    if (at > services.now()) later.push(at);
    else if (!due.toldAt || Date.parse(due.toldAt) < at) {
      await household.run(SERVER, draft => draft.notices.push(notice));
      reminded.push(notice.userId);
    }
  }
  await db
    .updateTable('reminders')
    .set({
      checkAt: later.length > 0 ? Math.min(...later) : null,
      remindedIds: JSON.stringify(reminded),
    })
    .where(each => each.and(key))
    .execute();
}

/**
 * Reminds each member once per due date, at 09:00 in their time zone. Reminders missed during downtime are
 * sent late.
 */
export async function sendDueReminders(services: Services): Promise<void> {
  const { database, now } = services;
  for (;;) {
    const keys = await database.db
      .selectFrom('reminders')
      .select(['householdId', 'recordId', 'recordType'])
      .where('checkAt', '<=', now())
      .orderBy('checkAt')
      .limit(BATCH_SIZE)
      .execute();
    await Promise.all(
      keys.map(key => database.write(tx => remind(tx, services, key))),
    );
    if (keys.length < BATCH_SIZE) return;
  }
}
