import { randomUUID } from 'node:crypto';
import { inTimeOrder } from '@household/core/models/ids';
import type {
  Notice,
  Notification,
} from '@household/core/models/notifications';
import { SECOND } from '@household/core/models/time';
import type { Transaction } from '../../database/database';
import { prepared } from '../../database/prepared';
import type { Tables } from '../../database/tables';
import type { SavedChanges } from '../../records/householdWriter';
import type { Services } from '../../services/services';
import { nextAlertStamp } from './alerts/topics';
import { truncateBody } from './storedNotifications';

export const EMAIL_AFTER = 30 * SECOND;

type Row = Tables['notifications'];
type Origin = Pick<Row, 'householdId' | 'actorId' | 'stamp'>;

const insertNotification = prepared(
  (db, row: Omit<Row, 'emailTries' | 'confirmedAt' | 'alertedAt' | 'toldAt'>) =>
    db.insertInto('notifications').values({ ...row, emailTries: 0 }),
);

function push(
  { gateway, log }: Services,
  userId: string,
  notification: Notification,
): void {
  const send = async (): Promise<void> => gateway.send(userId, notification);
  send()
    .catch(send)
    .catch(err => log.error({ err }, 'A push failed twice'));
}

/** Stores a notification in the transaction of the write that caused it, and pushes it after the commit. */
async function storeNotice(
  tx: Transaction,
  services: Services,
  { userId, title, body, data }: Notice,
  origin: Origin,
): Promise<void> {
  const createdAt = services.now();
  const id = inTimeOrder(randomUUID(), createdAt);
  const notification: Notification = {
    id,
    title,
    body: truncateBody(body),
    data,
  };
  const isOwnTap = userId === origin.actorId;
  if (isOwnTap) notification.own = true;
  const emailAt = createdAt + (data.kind === 'test' ? 0 : EMAIL_AFTER);
  await insertNotification(tx, {
    id,
    userId,
    title,
    body: notification.body,
    recordType: data.recordType,
    recordId: data.recordId,
    data: JSON.stringify(data),
    createdAt,
    emailAt: services.mailer && !isOwnTap ? emailAt : null,
    alertStamp: isOwnTap ? null : await nextAlertStamp(tx, userId, createdAt),
    ...origin,
  });
  tx.afterCommit(() => push(services, userId, notification));
}

export async function storeNotices(
  { tx, notices, householdId, actorId, stamp }: SavedChanges,
  services: Services,
): Promise<void> {
  for (const notice of notices)
    await storeNotice(tx, services, notice, { householdId, actorId, stamp });
}
