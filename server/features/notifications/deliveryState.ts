import type { NotificationData } from '@household/core/models/notifications';
import type { Buzz } from '@household/core/models/records';
import type { RecordChange } from '@household/core/models/sync';
import { noteDelivery } from '@household/core/rules/buzzes/buzz';
import { remindingTypes } from '@household/core/rules/notifications/reminders';
import type { Transaction } from '../../database/database';
import { prepared } from '../../database/prepared';
import type {
  HouseholdWriter,
  SavedChanges,
} from '../../records/householdWriter';
import { nextAlertStamp } from './alerts/topics';
import { readShownAlerts } from './storedNotifications';

interface Delivery {
  id: string;
  data: NotificationData;
  by: Exclude<Buzz['delivery'], 'pending'>;
  /** When the notification's text was built from its record. Edits before this time were included in it. */
  at: number;
}

const setToldAt = prepared((db, { id, at }: Pick<Delivery, 'id' | 'at'>) =>
  db
    .updateTable('notifications')
    .set({ toldAt: at })
    .where('id', '=', id)
    .where('toldAt', 'is', null),
);

/** Records that a notification was sent or seen, and updates the delivery state of its buzz. */
export async function recordDelivery(
  tx: Transaction,
  household: HouseholdWriter,
  userId: string,
  { id, data, by, at }: Delivery,
): Promise<void> {
  await setToldAt(tx, { id, at });
  if (data.kind !== 'buzzed' && data.kind !== 'nudged') return;
  await household.run({ userId, timeZone: 'UTC' }, draft =>
    noteDelivery(draft, data.recordId, by),
  );
}

/**
 * Gives a closed notification a new alert stamp, so that the phone's feed reads it again and sends a
 * `message_delete`.
 */
export async function withdrawAlert(
  tx: Transaction,
  { id, userId }: { id: string; userId: string },
  now: number,
): Promise<void> {
  await tx.db
    .updateTable('notifications')
    .set({ alertStamp: await nextAlertStamp(tx, userId, now) })
    .where('id', '=', id)
    .execute();
  await tx.signal({ kind: 'alertWithdrawn', userId });
}

/**
 * Closes confirmed or outdated notifications: cancels their emails and withdraws their phone alerts. The
 * caller must hold the household's lock.
 */
export async function closeNotifications(
  tx: Transaction,
  ids: string[],
  now: number,
): Promise<void> {
  const closed = await tx.db
    .updateTable('notifications')
    .set({ confirmedAt: now, emailAt: null, alertStamp: null })
    .where('id', 'in', ids)
    .where('confirmedAt', 'is', null)
    .returning(['id', 'userId', 'alertedAt'])
    .execute();
  for (const row of closed) {
    if (row.alertedAt !== null) await withdrawAlert(tx, row, now);
  }
}

/** Withdraws the phone alerts that a change to their record has made outdated. */
export async function withdrawAlertsAbout(
  tx: Transaction,
  { type, id }: Pick<RecordChange, 'type' | 'id'>,
  now: number,
): Promise<void> {
  if (!remindingTypes.some(reminding => reminding === type)) return;
  const outdatedIds = (await readShownAlerts(tx, id, now))
    .filter(({ applies }) => !applies)
    .map(({ row }) => row.id);
  if (outdatedIds.length > 0) await closeNotifications(tx, outdatedIds, now);
}

export async function withdrawOutdatedAlerts({
  tx,
  edits,
  now,
}: SavedChanges): Promise<void> {
  for (const edit of edits) await withdrawAlertsAbout(tx, edit, now);
}
