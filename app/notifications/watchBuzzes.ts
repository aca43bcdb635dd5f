import type { NotificationData } from '@household/core/models/notifications';
import { stillApplies } from '@household/core/rules/notifications/relevance';
import { difference } from 'es-toolkit/array/difference';
import type { HouseholdSync } from '../sync/householdSync';
import { logError } from '../utils/errors';
import type { NotificationInbox } from './inbox';
import { removeFromNewsToast } from './newsToast';
import { notifier } from './notifier';

/**
 * When a buzz changes, takes down its toast and system notifications if they have become untrue,
 * such as the "On it" of a cancelled buzz. Returns a function that stops watching.
 */
export function withdrawOutdatedNotifications(sync: HouseholdSync): () => void {
  const { client, userId } = sync.options;
  let open = sync.records.current('buzz');
  return sync.state.subscribe(() => {
    const before = open;
    open = sync.records.current('buzz');
    if (open === before) return;
    // Only buzzes that just changed are checked: for any other, a notification may be newer than the cache.
    const changedIds = difference(before, open).map(({ id }) => id);
    if (changedIds.length === 0) return;
    const now = new Date(client.now()).toISOString();
    const isOutdated = (data: NotificationData): boolean =>
      changedIds.includes(data.recordId) &&
      !stillApplies(
        data,
        sync.records.get('buzz', data.recordId) ?? null,
        userId,
        now,
      );
    removeFromNewsToast(isOutdated);
    notifier
      .dismiss(isOutdated)
      .catch(error => logError('A notification was not dismissed', error));
  });
}

/**
 * Fetches the waiting notifications whenever a pull brings the member an undelivered buzz. Where a
 * proxy blocks the live connection, the buzz would otherwise be on screen and never confirmed.
 * Returns a function that stops watching.
 */
export function confirmPulledBuzzes(
  sync: HouseholdSync,
  inbox: NotificationInbox,
): () => void {
  const { userId } = sync.options;
  return sync.state.subscribe(({ pulls }, before) => {
    if (pulls === before.pulls) return;
    const hasUndelivered = sync.records
      .current('buzz')
      .some(
        buzz =>
          buzz.assigneeId === userId &&
          buzz.senderId !== userId &&
          buzz.status === 'sent' &&
          buzz.delivery !== 'delivered',
      );
    if (hasUndelivered) void inbox.collect();
  });
}
