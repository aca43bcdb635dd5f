import { setImmediate as nextTurn } from 'node:timers/promises';
import { DAY } from '@household/core/models/time';
import { SESSION_LIFE } from '../../http/sessions';
import { dropOldCodes } from '../accounts/signInCodes';
import { earliestNow } from '../../services/trustedTime';
import type { Database } from '../../database/database';
import { writeBatch } from '../../database/writeBatch';
import { DROPPED_REPLY } from '../../http/idempotency';
import type { Services } from '../../services/services';

const REPLY_LIFE = 30 * DAY;
/** How long idempotency keys are kept: twice the life of a session, so a queued write's late retry is still recognised. */
const KEY_LIFE = 730 * DAY;
const NOTIFICATION_LIFE = 90 * DAY;
/** Small, so that requests get their turn between batches. */
const BATCH_SIZE = 500;

async function cleanWrites(
  database: Database,
  userId: string,
  now: number,
): Promise<void> {
  for (let key = ''; ;) {
    // Page through the primary key, because an index on `createdAt` would slow every write.
    const batch = await database.db
      .selectFrom('writes')
      .select(['key', 'createdAt', 'reply'])
      .where('userId', '=', userId)
      .where('key', '>', key)
      .orderBy('key')
      .limit(BATCH_SIZE)
      .execute();
    const due = batch.filter(
      ({ createdAt, reply }) =>
        now - createdAt > (reply === DROPPED_REPLY ? KEY_LIFE : REPLY_LIFE),
    );
    if (due.length > 0) {
      await writeBatch(database, async ({ db, lock }) => {
        const keys = due.map(write => write.key);
        await lock(userId);
        await db
          .deleteFrom('writes')
          .where('userId', '=', userId)
          .where('key', 'in', keys)
          .where('createdAt', '<', now - KEY_LIFE)
          .execute();
        await db
          .updateTable('writes')
          .set({ reply: DROPPED_REPLY })
          .where('userId', '=', userId)
          .where('key', 'in', keys)
          .execute();
      });
    }
    await nextTurn();
    const last = batch[BATCH_SIZE - 1];
    if (!last) return;
    key = last.key;
  }
}

async function cleanNotifications(
  database: Database,
  userId: string,
  now: number,
): Promise<void> {
  const old = database.db
    .selectFrom('notifications')
    .select('id')
    .where('userId', '=', userId)
    .where('createdAt', '<', now - NOTIFICATION_LIFE)
    .limit(BATCH_SIZE);
  while (await old.executeTakeFirst()) {
    await writeBatch(database, ({ db }) =>
      db.deleteFrom('notifications').where('id', 'in', old).execute(),
    );
  }
}

/** Deletes expired sessions, sign-in codes, notifications, stored replies and idempotency keys. Records and files are never touched. */
export async function cleanUp(services: Services): Promise<void> {
  const { database } = services;
  const now = await earliestNow(database, services.now());
  await database.write(async tx => {
    await tx.db
      .deleteFrom('sessions')
      .where('lastUsedAt', '<', now - SESSION_LIFE)
      .execute();
    await dropOldCodes(tx, now);
  });
  const users = await database.db.selectFrom('users').select('id').execute();
  for (const { id } of users) {
    await cleanNotifications(database, id, now);
    await cleanWrites(database, id, now);
  }
}
