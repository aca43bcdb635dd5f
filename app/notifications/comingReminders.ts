import type { RecordReader } from '@household/core/rules/engine/recordReader';
import {
  dueOf,
  REMINDER_HOUR,
  reminderKey,
  remindingTypes,
  remindersOf,
} from '@household/core/rules/notifications/reminders';
import { deviceInstantOf } from '../utils/deviceTime';
import type { LocalNotification } from './notifierTypes';

/** iOS keeps only an app's 64 soonest scheduled notifications. */
const MAX_SCHEDULED = 60;

/** Returns the member's upcoming 09:00 reminders in this device's time zone, soonest first. */
export function comingReminders(
  records: RecordReader,
  userId: string,
  now: number,
): (LocalNotification & { at: number })[] {
  return remindingTypes
    .flatMap(type =>
      records.current(type).flatMap(record => {
        const due = dueOf(type, record);
        if (!due) return [];
        return remindersOf(type, record.id, due, [{ userId }]).map(notice => ({
          ...notice,
          key: reminderKey(notice.data),
          at: deviceInstantOf(due.day, REMINDER_HOUR),
        }));
      }),
    )
    .filter(({ at }) => at > now)
    .sort((a, b) => a.at - b.at)
    .slice(0, MAX_SCHEDULED);
}

/** Whether any checkup, chore or freeze warning can send this member a notification. */
export function expectsAlerts(
  records: RecordReader,
  householdId: string,
  userId: string,
): boolean {
  const household = records.get('household', householdId);
  return (
    Boolean(household?.zip && household.freezeAlerts) ||
    records
      .current('checkup')
      .some(({ assigneeId }) => (assigneeId ?? userId) === userId) ||
    records
      .current('choreRule')
      .some(({ rotation }) => rotation.includes(userId))
  );
}
