import type { NotificationData } from '@household/core/models/notifications';
import {
  buzzNoticeTitle,
  type BuzzNoticeKind,
  newsOfReassignment,
} from '@household/core/rules/buzzAnnouncements';
import { FORMER_MEMBER } from '@household/core/rules/members';
import type { Transaction } from '../database/database';
import { DROPPED_REPLY } from '../http/idempotency';
import { type HouseholdReader, SERVER } from '../records/householdWriter';

/** What to remove from the copies that the server keeps for a household's other members. */
export interface Traces {
  userId: string;
  displayName: string;
  /** Null unless their text is to go too. */
  erasedBuzzIds: Set<string> | null;
}

const ID = /[\da-f]{8}-[\da-f-]{27}/g;

/** The keys stay, so a late replay still has no second effect. */
async function dropReplies(
  { db }: Transaction,
  householdId: string,
  { userId, erasedBuzzIds }: Traces,
): Promise<void> {
  const writes = await db
    .selectFrom('writes')
    .select(['userId', 'key', 'reply'])
    .where('householdId', '=', householdId)
    .where('reply', '!=', DROPPED_REPLY)
    .execute();
  for (const { reply, ...key } of writes) {
    if (reply.match(ID)?.some(id => id === userId || erasedBuzzIds?.has(id))) {
      await db
        .updateTable('writes')
        .set({ reply: DROPPED_REPLY })
        .where(row => row.and(key))
        .execute();
    }
  }
}

/** One that is still waiting is reworded where it can be, so that nobody misses a "done". */
async function clearNotifications(
  { db }: Transaction,
  household: HouseholdReader,
  { userId, displayName, erasedBuzzIds }: Traces,
): Promise<void> {
  const memberIds = household.members.map(member => member.userId);
  await db
    .updateTable('notifications')
    .set({ body: newsOfReassignment(FORMER_MEMBER) })
    .where('userId', 'in', memberIds)
    .where('body', '=', newsOfReassignment(displayName))
    .execute();
  const rows = await db
    .selectFrom('notifications')
    .select(['id', 'actorId', 'recordId', 'data', 'confirmedAt'])
    .where('userId', 'in', memberIds)
    .where('recordType', '=', 'buzz')
    .execute();
  const concerned = rows.filter(
    row => row.actorId === userId || erasedBuzzIds?.has(row.recordId),
  );
  for (const { id, recordId, data, confirmedAt } of concerned) {
    const { kind } = JSON.parse(data) as NotificationData;
    const holdsErasedText =
      erasedBuzzIds && (erasedBuzzIds.has(recordId) || kind === 'replied');
    const buzz =
      !holdsErasedText &&
      confirmedAt === null &&
      (await household.read(records => records.get('buzz', recordId)));
    if (buzz) {
      const title = buzzNoticeTitle(
        kind as BuzzNoticeKind,
        FORMER_MEMBER,
        buzz,
      );
      await db
        .updateTable('notifications')
        .set({ title, actorId: SERVER.userId })
        .where('id', '=', id)
        .execute();
    } else await db.deleteFrom('notifications').where('id', '=', id).execute();
  }
}

export async function clearTraces(
  tx: Transaction,
  household: HouseholdReader,
  traces: Traces,
): Promise<void> {
  await dropReplies(tx, household.id, traces);
  await clearNotifications(tx, household, traces);
}
