import type {
  Notification,
  NotificationData,
} from '@household/core/models/notifications';
import type {
  AnyRecord,
  Buzz,
  Household,
  Membership,
} from '@household/core/models/records';
import { wordsAboutBuzz } from '@household/core/rules/buzzes/buzzAnnouncements';
import { FORMER_MEMBER } from '@household/core/rules/household/members';
import { freezeWarning } from '@household/core/rules/notifications/freeze';
import {
  type BuzzNotification,
  isSuperseded,
  stillApplies,
} from '@household/core/rules/notifications/relevance';
import {
  dueOf,
  type RemindingType,
  remindersOf,
} from '@household/core/rules/notifications/reminders';
import { memoize } from 'es-toolkit/function/memoize';
import type { InferResult, Kysely } from 'kysely';
import type { Connection } from '../../database/database';
import { prepared } from '../../database/prepared';
import type { Tables } from '../../database/tables';

export const PAGE_SIZE = 200;
const MAX_BODY_LENGTH = 200;

/**
 * A stored notification with its current record, and whether the notification still applies to that record.
 */
export interface StoredNotification {
  notification: Notification;
  applies: boolean;
  record: AnyRecord | null;
  row: Row;
}

// eslint-disable-next-line @typescript-eslint/explicit-function-return-type -- `Row` is inferred from it
function withRecords(db: Kysely<Tables>) {
  return (
    db
      .selectFrom('notifications as waiting')
      // Skip a former member's notifications, which stay until a background job deletes them.
      .innerJoin('users', join =>
        join
          .onRef('users.id', '=', 'waiting.userId')
          .onRef('users.householdId', '=', 'waiting.householdId'),
      )
      .leftJoin('records', join =>
        join
          .onRef('records.id', '=', 'waiting.recordId')
          .onRef('records.type', '=', 'waiting.recordType')
          .onRef('records.householdId', '=', 'waiting.householdId'),
      )
      .leftJoin('records as actor', join =>
        join
          .onRef('actor.id', '=', 'waiting.actorId')
          .on('actor.type', '=', 'membership')
          .onRef('actor.householdId', '=', 'waiting.householdId'),
      )
      .selectAll('waiting')
      .select(['records.data as record', 'actor.data as actor'])
  );
}

type Row = InferResult<ReturnType<typeof withRecords>>[number];

const notificationsAbout = prepared((db, key: Pick<Row, 'recordId'>) =>
  db
    .selectFrom('notifications')
    .select(['userId', 'actorId', 'data', 'createdAt', 'toldAt'])
    .where('recordId', '=', key.recordId)
    .orderBy('createdAt'),
);
const alertsAfter = prepared((db, key: { userId: string; stamp: number }) =>
  withRecords(db)
    .where('userId', '=', key.userId)
    .where('alertStamp', '>', key.stamp)
    .orderBy('alertStamp')
    .limit(PAGE_SIZE),
);
const shownAlerts = prepared((db, key: Pick<Row, 'recordId'>) =>
  withRecords(db)
    .where('recordId', '=', key.recordId)
    .where('alertedAt', 'is not', null)
    .where('confirmedAt', 'is', null),
);

export function truncateBody(text: string): string {
  if (text.length <= MAX_BODY_LENGTH) return text;
  const characters = [...text];
  if (characters.length <= MAX_BODY_LENGTH) return text;
  return `${characters.slice(0, MAX_BODY_LENGTH - 1).join('')}…`;
}

function currentWords(
  { userId, actorId, actor, title, body }: Row,
  data: NotificationData,
  record: AnyRecord,
): Pick<Notification, 'title' | 'body'> {
  if (data.kind === 'due') {
    const type = data.recordType as RemindingType;
    const due = dueOf<typeof data.recordType>(type, record as never);
    const [reminder] = due
      ? remindersOf(type, record.id, due, [{ userId }])
      : [];
    return reminder ?? { title, body };
  }
  const freeze = data.kind === 'freeze' && (record as Household).freeze;
  if (freeze) return freezeWarning(freeze);
  if (data.recordType !== 'buzz') return { title, body };
  const member = JSON.parse(actor ?? 'null') as Membership | null;
  const actorName =
    actorId === userId ? null : (member?.displayName ?? FORMER_MEMBER);
  return wordsAboutBuzz({ body, data }, record as Buzz, actorName);
}

async function readBuzzHistory(
  connection: Connection,
  recordId: string,
): Promise<BuzzNotification[]> {
  return (await notificationsAbout(connection, { recordId })).map(each => ({
    ...each,
    data: JSON.parse(each.data) as NotificationData,
  }));
}

function checkAgainstRecords(
  connection: Connection,
  rows: Row[],
  now: number,
): Promise<StoredNotification[]> {
  const instant = new Date(now).toISOString();
  const historyOf = memoize((id: string) => readBuzzHistory(connection, id));
  return Promise.all(
    rows.map(async row => {
      const { id, userId } = row;
      const data = JSON.parse(row.data) as NotificationData;
      const record = JSON.parse(row.record ?? 'null') as AnyRecord | null;
      const applies =
        row.confirmedAt === null &&
        stillApplies(data, record, userId, instant) &&
        !(
          data.recordType === 'buzz' &&
          isSuperseded(
            { ...row, data },
            record as Buzz,
            await historyOf(row.recordId),
          )
        );
      const { title, body } = record ? currentWords(row, data, record) : row;
      const notification: Notification = {
        id,
        title,
        body: truncateBody(body),
        data,
      };
      if (row.alertedAt !== null) notification.alerted = true;
      if (row.actorId === userId) notification.own = true;
      return { notification, applies, record, row };
    }),
  );
}

/**
 * Returns a member's oldest unconfirmed notifications, for the app to show. Tests go only by alert and email.
 */
export async function readUnconfirmed(
  connection: Connection,
  userId: string,
  now: number,
): Promise<StoredNotification[]> {
  const rows = await withRecords(connection.db)
    .where('userId', '=', userId)
    .where('confirmedAt', 'is', null)
    .orderBy('waiting.createdAt')
    .orderBy('waiting.stamp')
    .limit(PAGE_SIZE)
    .execute();
  const waiting = await checkAgainstRecords(connection, rows, now);
  return waiting.filter(each => each.notification.data.kind !== 'test');
}

export async function readNotification(
  connection: Connection,
  id: string,
  now: number,
): Promise<StoredNotification | undefined> {
  const rows = await withRecords(connection.db)
    .where('waiting.id', '=', id)
    .execute();
  return (await checkAgainstRecords(connection, rows, now))[0];
}

/** Returns a page of a member's phone alerts in sending order, including withdrawn ones. */
export async function readAlerts(
  connection: Connection,
  userId: string,
  afterStamp: number,
  now: number,
): Promise<StoredNotification[]> {
  const rows = await alertsAfter(connection, { userId, stamp: afterStamp });
  return checkAgainstRecords(connection, rows, now);
}

/** Returns the notifications about a record that are still showing as alerts on someone's phone. */
export async function readShownAlerts(
  connection: Connection,
  recordId: string,
  now: number,
): Promise<StoredNotification[]> {
  const rows = await shownAlerts(connection, { recordId });
  return rows.length > 0 ? checkAgainstRecords(connection, rows, now) : [];
}
