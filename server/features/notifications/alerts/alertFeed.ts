import { HOUR, isWithin, MINUTE, SECOND } from '@household/core/models/time';
import type { Transaction } from '../../../database/database';
import { prepared } from '../../../database/prepared';
import { openHousehold } from '../../../records/householdWriter';
import type { Services } from '../../../services/services';
import {
  recordDelivery,
  withdrawAlert,
  withdrawAlertsAbout,
} from '../deliveryState';
import {
  PAGE_SIZE,
  readAlerts,
  type StoredNotification,
} from '../storedNotifications';
import { type NtfyMessage, ntfyMessageOf, stampSince } from './ntfyMessages';
import {
  findSubscription,
  recordConnection,
  type Subscription,
} from './topics';

/** How long an open app has to confirm a notification before the phone is rung. */
export const OPEN_APP_GRACE = 4 * SECOND;
/** How long an email waits after a phone alert. Five seconds are left for the email job's own delay. */
const EMAIL_AFTER_ALERT = 10 * MINUTE - 5 * SECOND;
const TEST_LIFE = MINUTE;

const setAlertedAt = prepared((db, { id, at }: { id: string; at: number }) =>
  db
    .updateTable('notifications')
    .set({ alertedAt: at })
    .where('id', '=', id)
    .where('alertedAt', 'is', null)
    .returning('confirmedAt'),
);
const postponeEmail = prepared(
  (db, { id, emailAt }: { id: string; emailAt: number }) =>
    db
      .updateTable('notifications')
      .set({ emailAt })
      .where('id', '=', id)
      .where('emailAt', 'is not', null)
      .where('emailTries', '=', 0),
);

/** ntfy lists old messages silently when it subscribes, so a tap on an old test would prove nothing. */
function isStaleTest(
  { notification, row, applies }: StoredNotification,
  now: number,
): boolean {
  return (
    applies &&
    notification.data.kind === 'test' &&
    !isWithin(TEST_LIFE, row.createdAt, now)
  );
}

async function recordAlertsSent(
  tx: Transaction,
  services: Services,
  { member: { userId, householdId }, isTested }: Subscription,
  alerts: StoredNotification[],
  at: number,
): Promise<void> {
  const household = await openHousehold(tx, services, householdId);
  for (const { notification, row } of alerts) {
    const { id, data } = notification;
    const [stored] = await setAlertedAt(tx, { id, at });
    if (isTested && data.kind !== 'test')
      await postponeEmail(tx, {
        id,
        emailAt: row.createdAt + EMAIL_AFTER_ALERT,
      });
    await recordDelivery(tx, household, userId, {
      id,
      data,
      by: 'alerted',
      at,
    });
    // The notification may have been confirmed or become outdated while the alert was being sent.
    if (stored?.confirmedAt) await withdrawAlert(tx, row, services.now());
    const change = { type: data.recordType, id: data.recordId };
    await withdrawAlertsAbout(tx, change, services.now());
  }
}

/** Sends one member's alerts to one phone, keeping a cursor of how far that phone has read. */
export class AlertFeed {
  private cursor: number;

  /** A subscriber that gives no `since` gets only the alerts that have never been sent. */
  private skipsSent: boolean;

  constructor(
    private readonly services: Services,
    private subscription: Subscription,
    since: string | undefined,
  ) {
    // Clamp the cursor, or an invalid `since` could skip all future alerts.
    this.cursor = Math.min(
      stampSince(subscription.topicHash, since),
      subscription.stamp,
    );
    this.skipsSent = since === undefined;
  }

  get userId(): string {
    return this.subscription.member.userId;
  }

  /**
   * Sends the alerts after the cursor, up to the first alert that an open app may still confirm.
   * Returns how long to wait for that alert, 0 if all were sent, or null if the topic has been revoked.
   */
  async catchUp(
    send: (message: NtfyMessage) => void,
    appIsOpen: boolean,
  ): Promise<number | null> {
    const { services } = this;
    const { database } = services;
    const now = services.now();
    const page = await readAlerts(database, this.userId, this.cursor, now);
    const current = await findSubscription(database, this.subscription.topic);
    if (!current) return null;
    this.subscription = current;
    const held = page.find(
      ({ applies, row, notification }) =>
        appIsOpen &&
        applies &&
        notification.data.kind !== 'test' &&
        isWithin(OPEN_APP_GRACE, row.createdAt, now),
    );
    const ready = held ? page.slice(0, page.indexOf(held)) : page;
    const news = ready
      .filter(alert => !isStaleTest(alert, now))
      .filter(({ applies, row }) =>
        row.alertedAt === null ? applies : !this.skipsSent,
      );
    news.forEach(alert => send(ntfyMessageOf(services, current, alert)));
    this.cursor = ready.at(-1)?.row.alertStamp ?? this.cursor;
    const first = news.filter(({ row }) => row.alertedAt === null);
    if (first.length > 0) {
      await database.write(tx =>
        recordAlertsSent(tx, services, current, first, now),
      );
    }
    if (ready.length === PAGE_SIZE) return this.catchUp(send, appIsOpen);
    this.skipsSent = false;
    return held ? held.row.createdAt + OPEN_APP_GRACE - now : 0;
  }

  /** Records that a phone is connected, for Settings to show. Writes at most once an hour. */
  async recordConnection(): Promise<void> {
    const { database, now, log } = this.services;
    const { topicHash, connectedAt } = this.subscription;
    if (isWithin(HOUR, connectedAt ?? 0, now())) return;
    this.subscription.connectedAt = now();
    // Only log a failure: alerts must keep working when the disk is full.
    await database
      .write(tx => recordConnection(tx, topicHash, now()))
      .catch(err => log.error({ err }, 'Could not note a listening phone'));
  }
}
