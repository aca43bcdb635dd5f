import { reach } from '@household/core/models/notifications';
import { SECOND } from '@household/core/models/time';
import { Refusal } from '@household/core/rules/engine/refusal';
import * as z from 'zod';
import { readRoute, type Route, writeRoute } from '../../http/route';
import { SERVER } from '../../records/householdWriter';
import { endPhoneAlerts, replaceTopic } from './alerts/topics';
import { readReach } from './readReach';
import { closeNotifications } from './deliveryState';

const BETWEEN_TESTS = 10 * SECOND;

export const reachRoutes: Route[] = [
  readRoute({
    url: '/account/reach',
    summary: 'Read how I am reached while the app is closed',
    access: 'user',
    reply: reach,
    handle: ({ services, caller }) => readReach(services, caller.userId),
  }),

  writeRoute({
    method: 'POST',
    url: '/account/phone-alerts',
    summary: 'Switch phone alerts on, with a new secret topic',
    access: 'member',
    replyIsSecret: true,
    reply: z.object({ url: z.string() }),
    async handle({ services, tx, caller }) {
      if (services.linksAreDead()) {
        throw new Refusal(
          422,
          'Phone alerts need the server’s address. Ask whoever runs it to set PUBLIC_URL.',
        );
      }
      const topic = await replaceTopic(tx, caller.userId, services.now());
      return { url: `${services.publicUrl()}/${topic}` };
    },
  }),

  writeRoute({
    method: 'DELETE',
    url: '/account/phone-alerts',
    summary: 'Switch phone alerts off',
    access: 'user',
    handle: ({ tx, caller }) => endPhoneAlerts(tx, caller.userId),
  }),

  writeRoute({
    method: 'POST',
    url: '/account/test-notification',
    summary: 'Send me a test at once, by phone alert and by email',
    access: 'member',
    async handle({ services, tx, caller: { userId }, household }) {
      const earlier = await tx.db
        .selectFrom('notifications')
        .select(['id', 'createdAt'])
        .where('recordId', '=', household.id)
        .where('userId', '=', userId)
        .where('data', 'like', '%"kind":"test"%')
        // Ignore tests dated in the future, which were sent while the clock was ahead.
        .where('createdAt', '<', services.now() + BETWEEN_TESTS)
        .orderBy('createdAt', 'desc')
        .executeTakeFirst();
      if (earlier && services.now() - earlier.createdAt < BETWEEN_TESTS)
        throw new Refusal(429, 'A test is on its way. Try again in a moment.');
      if (earlier) await closeNotifications(tx, [earlier.id], services.now());
      await household.run(SERVER, draft =>
        draft.notices.push({
          userId,
          title: 'This is your test',
          body: 'Buzzes and reminders reach you this way while the app is closed.',
          data: {
            kind: 'test',
            recordType: 'household',
            recordId: household.id,
          },
        }),
      );
    },
  }),
];
