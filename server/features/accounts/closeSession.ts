import type { Transaction } from '../../database/database';
import { endPhoneAlerts } from '../notifications/alerts/topics';
import type { Caller } from '../../http/sessions';

/**
 * Phone alerts ring in another app, so they end with the member's last session in the Android app, or their last of all.
 * Signing out of a laptop leaves their phone ringing.
 */
export async function closeSession(
  tx: Transaction,
  { tokenHash, userId }: Caller,
): Promise<void> {
  const closed = await tx.db
    .deleteFrom('sessions')
    .where('tokenHash', '=', tokenHash)
    .returning('opensAppLinks')
    .executeTakeFirst();
  const others = await tx.db
    .selectFrom('sessions')
    .select('opensAppLinks')
    .where('userId', '=', userId)
    .execute();
  const keepsAlerts = closed?.opensAppLinks
    ? others.some(session => session.opensAppLinks)
    : others.length > 0;
  if (!keepsAlerts) await endPhoneAlerts(tx, userId);
  await tx.signal({ kind: 'accessChanged', userId });
}

/** Ends every session but the caller's. Phone alerts end too, because the server cannot tell which phone is subscribed. */
export async function closeOtherSessions(
  tx: Transaction,
  { tokenHash, userId }: Caller,
): Promise<void> {
  await tx.db
    .deleteFrom('sessions')
    .where('userId', '=', userId)
    .where('tokenHash', '!=', tokenHash)
    .execute();
  await endPhoneAlerts(tx, userId);
  await tx.signal({ kind: 'accessChanged', userId });
}
