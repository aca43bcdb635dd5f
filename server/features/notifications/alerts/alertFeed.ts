import { HOUR, isWithin, MINUTE, SECOND } from '@household/core/models/time';
import type { Transaction } from '../../../database/database';
import { prepared } from '../../../database/prepared';
import { openHousehold } from '../../../records/householdWriter';
import type { Services } from '../../../services/services';
import { noteTold, withdrawAlert, withdrawAlertsAbout } from '../settling';
import { PAGE_SIZE, readAlerts, type Waiting } from '../waiting';
import { type NtfyMessage, ntfyMessageOf, stampSince } from './ntfyMessages';
import { findSubscription, noteListening, type Subscription } from './topics';

/** How long an open app has to confirm a notification before the phone is rung. */
export const APP_FIRST = 4 * SECOND;
/** With the email job's own delay, this is within ten minutes. */
const EMAIL_AFTER_ALERT = 10 * MINUTE - 5 * SECOND;

const setAlertedAt = prepared((db, { id, at }: { id: string; at: number }) =>
  db
    .updateTable('notifications')
    .set({ alertedAt: at })
    .where('id', '=', id)
    .where('alertedAt', 'is', null)
    .returning('confirmedAt'),
);
const putOffEmail = prepared(
  (db, { id, emailAt }: { id: string; emailAt: number }) =>
    db
      .updateTable('notifications')
      .set({ emailAt })
      .where('id', '=', id)
      .where('emailAt', 'is not', null)
      .where('emailTries', '=', 0),
);

async function noteAlerted(
  tx: Transaction,
  services: Services,
  { userId, householdId }: Subscription['member'],
  alerts: Waiting[],
  at: number,
): Promise<void> {
  const household = await openHousehold(tx, services, householdId);
  for (const { notification, row } of alerts) {
    const { id, data } = notification;
    const [stored] = await setAlertedAt(tx, { id, at });
    if (data.kind !== 'test')
      await putOffEmail(tx, { id, emailAt: row.createdAt + EMAIL_AFTER_ALERT });
    await noteTold(tx, household, userId, { id, data, by: 'alerted', at });
    // It may have been confirmed or outdated while it was on its way.
    if (stored?.confirmedAt) await withdrawAlert(tx, row, services.now());
    const change = { type: data.recordType, id: data.recordId };
    await withdrawAlertsAbout(tx, change, services.now());
  }
}

/** One phone's place in one member's alerts. */
export class AlertFeed {
  private cursor: number;

  /** A reader that names no starting point is not sent what has gone out before. */
  private skipsSent: boolean;

  constructor(
    private readonly services: Services,
    private subscription: Subscription,
    since: string | undefined,
  ) {
    // A made-up id must not put the cursor beyond all that is to come.
    this.cursor = Math.min(stampSince(since), subscription.stamp);
    this.skipsSent = since === undefined;
  }

  get userId(): string {
    return this.subscription.member.userId;
  }

  /**
   * Sends what lies past the cursor, up to the first alert that an open app may still confirm.
   * Gives how long to wait for that one, 0 if all is sent, or null if the topic is dead.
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
        isWithin(APP_FIRST, row.createdAt, now),
    );
    const ready = held ? page.slice(0, page.indexOf(held)) : page;
    const news = ready.filter(({ applies, row }) =>
      row.alertedAt === null ? applies : !this.skipsSent,
    );
    news.forEach(alert => send(ntfyMessageOf(services, current, alert)));
    this.cursor = ready.at(-1)?.row.alertStamp ?? this.cursor;
    const first = news.filter(({ row }) => row.alertedAt === null);
    if (first.length > 0) {
      await database.write(tx =>
        noteAlerted(tx, services, current.member, first, now),
      );
    }
    if (ready.length === PAGE_SIZE) return this.catchUp(send, appIsOpen);
    this.skipsSent = false;
    return held ? held.row.createdAt + APP_FIRST - now : 0;
  }

  /** Lets Settings say that a phone is listening. It writes at most once an hour. */
  async noteListening(): Promise<void> {
    const { database, now, log } = this.services;
    const { topicHash, connectedAt } = this.subscription;
    if (isWithin(HOUR, connectedAt ?? 0, now())) return;
    this.subscription.connectedAt = now();
    // Alerts must go on when the disk is full.
    await database
      .write(tx => noteListening(tx, topicHash, now()))
      .catch(err => log.error({ err }, 'Could not note a listening phone'));
  }
}
