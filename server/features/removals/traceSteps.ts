import type { NotificationData } from '@household/core/models/notifications';
import {
  buzzNoticeTitle,
  type BuzzNoticeKind,
  newsOfReassignment,
} from '@household/core/rules/buzzes/buzzAnnouncements';
import { FORMER_MEMBER } from '@household/core/rules/household/members';
import type { Selectable } from 'kysely';
import type { Tables } from '../../database/tables';
import { DROPPED_REPLY } from '../../http/idempotency';
import { SERVER } from '../../records/householdWriter';
import { type Batch, NOTHING_LEFT, type Progress, type Step } from './step';

// Steps that clear a departed member from the server's other copies of records: stored API replies and notifications.

/** Blanks stored replies. Their idempotency keys stay, so a late replay still has no second effect. */
async function dropReplies(
  { tx: { db }, after = '', limit }: Batch,
  readerId: string,
  mustGo: (reply: string) => boolean,
): Promise<Progress> {
  const rows = await db
    .selectFrom('writes')
    .select(['key', 'reply'])
    .where('userId', '=', readerId)
    .where('key', '>', after)
    .orderBy('key')
    .limit(limit)
    .execute();
  const keys = rows.filter(row => mustGo(row.reply)).map(row => row.key);
  if (keys.length > 0) {
    await db
      .updateTable('writes')
      .set({ reply: DROPPED_REPLY })
      .where('userId', '=', readerId)
      .where('key', 'in', keys)
      .execute();
  }
  return { count: rows.length, after: rows.at(-1)?.key };
}

/** Keeps empty replies (`{}`): the request to leave has one, and a retry of that request needs it. */
export const dropOwnReplies: Step = batch =>
  dropReplies(batch, batch.userId, reply => reply.length > '{}'.length);

/** A cost that came from a buzz may hold a copy of its title. */
export const dropRepliesAboutThem: Step = batch =>
  dropReplies(
    batch,
    batch.readerId ?? '',
    reply =>
      reply.includes(batch.userId) ||
      (Boolean(batch.erase) && reply.includes('"buzzId":"')),
  );

/** Takes the member out of one notification. It is reworded rather than deleted where possible, so that nobody misses a "done". */
async function clearNotification(
  { tx: { db }, household, userId, displayName = '', erase }: Batch,
  row: Selectable<Tables['notifications']>,
): Promise<void> {
  const change = async (values: Partial<typeof row>): Promise<void> => {
    await db
      .updateTable('notifications')
      .set(values)
      .where('id', '=', row.id)
      .execute();
  };
  if (row.body === newsOfReassignment(displayName))
    await change({ body: newsOfReassignment(FORMER_MEMBER) });
  const isTheirs = row.actorId === userId;
  if (!isTheirs && !erase) return;
  if (row.recordType !== 'buzz') {
    if (isTheirs) await change({ actorId: SERVER.userId });
    return;
  }
  const { kind } = JSON.parse(row.data) as NotificationData;
  const buzz = await household.get('buzz', row.recordId);
  const holdsErasedText =
    erase &&
    (buzz?.senderId === userId ||
      (isTheirs && ['replied', 'declined'].includes(kind)));
  if (!isTheirs && !holdsErasedText) return;
  if (buzz && !holdsErasedText) {
    const title = buzzNoticeTitle(kind as BuzzNoticeKind, FORMER_MEMBER, buzz);
    await change({ title, actorId: SERVER.userId });
  } else
    await db.deleteFrom('notifications').where('id', '=', row.id).execute();
}

export const clearNotifications: Step = async batch => {
  const { tx, household, after = '-1', limit } = batch;
  const memberIds = household.members.map(member => member.userId);
  if (memberIds.length === 0) return NOTHING_LEFT;
  const later = tx.db
    .selectFrom('notifications')
    .where('userId', 'in', memberIds)
    .where('createdAt', '>', Number(after));
  // Find the batch's last timestamp from the index alone, then take every row up to it, so rows that share it stay together.
  const times = await later
    .select('createdAt')
    .orderBy('createdAt')
    .limit(limit)
    .execute();
  const last = times.at(-1)?.createdAt;
  if (last === undefined) return NOTHING_LEFT;
  const rows = await later.selectAll().where('createdAt', '<=', last).execute();
  for (const row of rows) await clearNotification(batch, row);
  return { count: times.length, after: String(last) };
};
