import {
  account,
  accountUpdate,
  ending,
  ownContent,
} from '@household/core/models/accounts';
import { renameMember } from '@household/core/rules/household/household';
import * as z from 'zod';
import { readRoute, type Route, writeRoute } from '../../http/route';
import { recheckReminders } from '../notifications/reminderSchedule';
import { openHousehold } from '../../records/householdWriter';
import { countOwnContent, deleteAccount } from './deleteAccount';
import { accountReply, readAccount } from './users';

export const accountRoutes: Route[] = [
  readRoute({
    url: '/account',
    summary: 'Read my account',
    access: 'user',
    reply: account,
    handle: ({ services: { database, settings }, request, caller }) =>
      accountReply(database, settings, request, caller.userId),
  }),

  writeRoute({
    method: 'PUT',
    url: '/account',
    summary: 'Change my name, time zone or email fallback',
    access: 'user',
    body: accountUpdate,
    reply: account,
    async handle({ services, request, tx, caller, body }) {
      const { user, householdId } = await readAccount(tx, caller.userId);
      const { displayName, timeZone, emailFallback } = { ...user, ...body };
      if (householdId) {
        const household = await openHousehold(tx, services, householdId);
        if (displayName !== user.displayName) {
          await household.run(caller, draft =>
            renameMember(draft, displayName),
          );
        }
        if (timeZone !== user.timeZone) {
          await recheckReminders(tx, householdId, services.now());
        }
      }
      await tx.db
        .updateTable('users')
        .set({ displayName, timeZone, emailFallback: emailFallback ? 1 : 0 })
        .where('id', '=', user.id)
        .execute();
      return accountReply(tx, services.settings, request, user.id);
    },
  }),

  readRoute({
    url: '/account/content',
    summary: 'Count what a data deletion request would erase',
    access: 'user',
    reply: ownContent,
    handle: ({ services, caller }) =>
      countOwnContent(services.database, caller.userId),
  }),

  writeRoute({
    method: 'POST',
    url: '/account/delete',
    summary: 'Delete my account',
    access: 'user',
    endsAccount: true,
    body: z.object({
      eraseContent: z.boolean().default(false),
      ending: ending.optional(),
    }),
    handle: ({ services, tx, caller, body }) =>
      deleteAccount(tx, services, caller.userId, body),
  }),
];
