import { DAY, MINUTE } from '@household/core/models/time';
import { INVITE_LIFE } from '../households/invites';
import type { Services } from '../../services/services';
import { latestNow } from '../../services/trustedTime';

/** Longer than any email waits. */
const EMAIL_WAIT = 15 * MINUTE;

/** Corrects stored times that are so far in the future that a wrong system clock must have written them. */
export function mendTimes({ database, now }: Services): Promise<void> {
  return database.write(async tx => {
    const { db } = tx;
    const latest = await latestNow(tx, now());
    await db
      .updateTable('notifications')
      .set({ emailAt: now() })
      .where('emailAt', '>', now() + EMAIL_WAIT)
      .execute();
    await db
      .updateTable('files')
      .set({ discardAt: latest + DAY })
      .where('discardAt', '>', latest + DAY)
      .execute();
    await db
      .updateTable('records')
      .set({ trashedAt: latest })
      .where('trashedAt', '>', latest + DAY)
      .execute();
    await db
      .updateTable('sessions')
      .set({ lastUsedAt: latest })
      .where('lastUsedAt', '>', latest + DAY)
      .execute();
    await db
      .updateTable('households')
      .set({ inviteExpiresAt: latest + INVITE_LIFE })
      .where('inviteExpiresAt', '>', latest + INVITE_LIFE + MINUTE)
      .execute();
    await db
      .deleteFrom('signInCodes')
      .where('expiresAt', '>', latest + DAY)
      .execute();
    // Reminders that were sent before their day must be sent again on it. Allow a day for time zones ahead of UTC.
    const tomorrow = new Date(latest + DAY).toISOString().slice(0, 10);
    await db
      .updateTable('reminders')
      .set({ checkAt: now(), remindedIds: '[]' })
      .where('day', '>', tomorrow)
      .where('remindedIds', '!=', '[]')
      .execute();
  });
}
