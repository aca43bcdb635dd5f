import { id, line } from '@household/core/models/fields';
import {
  type Notification,
  notification,
  type NotificationData,
} from '@household/core/models/notifications';
import { Refusal } from '@household/core/rules/engine/refusal';
import * as z from 'zod';
import type { Caller } from '../../http/sessions';
import { readRoute, type Route, writeRoute } from '../../http/route';
import type { Services } from '../../services/services';
import { recordDelivery, closeNotifications } from './deliveryState';
import { readUnconfirmed } from './storedNotifications';

/**
 * Returns the caller's waiting notifications. Outdated ones are closed, so that they cannot fill the page
 * and hide the rest.
 */
async function collect(
  services: Services,
  caller: Caller,
): Promise<Notification[]> {
  const { database, now } = services;
  const waiting = await readUnconfirmed(database, caller.userId, now());
  const staleIds = waiting
    .filter(({ applies }) => !applies)
    .map(stale => stale.notification.id);
  const current = waiting
    .filter(({ applies }) => applies)
    .map(each => each.notification);
  if (staleIds.length === 0) return current;
  try {
    await database.write(async tx => {
      await tx.lock(caller.householdId ?? caller.userId);
      await closeNotifications(tx, staleIds, now());
    });
  } catch (err) {
    // Reading must go on working when the disk is full.
    services.log.error({ err }, 'Could not drop outdated notifications');
    return current;
  }
  return collect(services, caller);
}

export const notificationRoutes: Route[] = [
  writeRoute({
    method: 'POST',
    url: '/devices',
    summary: 'Register this install for notifications',
    access: 'user',
    body: z.object({
      token: line('device token', 200),
      opensAppLinks: z.boolean().default(false),
    }),
    async handle({ services: { gateway, log }, tx, caller, body }) {
      const { token, opensAppLinks } = body;
      await tx.db
        .updateTable('sessions')
        .set({ deviceToken: token, opensAppLinks: opensAppLinks ? 1 : 0 })
        .where('tokenHash', '=', caller.tokenHash)
        .execute();
      tx.afterCommit(() =>
        gateway
          .register(token)
          .catch(err => log.error({ err }, 'A device could not be registered')),
      );
    },
  }),

  readRoute({
    url: '/notifications',
    summary: 'Read my unconfirmed notifications, oldest first',
    access: 'user',
    reply: z.object({ notifications: z.array(notification) }),
    handle: async ({ services, caller }) => ({
      notifications: await collect(services, caller),
    }),
  }),

  writeRoute({
    method: 'POST',
    url: '/notifications/:id/received',
    summary: 'Confirm that a notification was shown',
    access: 'member',
    params: z.object({ id }),
    async handle({ services, tx, caller, household, params }) {
      const row = await tx.db
        .selectFrom('notifications')
        .select(['userId', 'data'])
        .where('id', '=', params.id)
        .executeTakeFirst();
      if (!row) throw new Refusal(404, 'There is no such notification.');
      if (row.userId !== caller.userId) {
        throw new Refusal(403, 'That notification is for someone else.');
      }
      await closeNotifications(tx, [params.id], services.now());
      await recordDelivery(tx, household, caller.userId, {
        id: params.id,
        data: JSON.parse(row.data) as NotificationData,
        by: 'delivered',
        at: services.now(),
      });
    },
  }),
];
