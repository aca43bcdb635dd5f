import { randomUUID } from 'node:crypto';
import {
  createHouseholdRequest,
  ending,
  householdReply,
  inviteReply,
  type InviteTarget,
  inviteTarget,
  joinHouseholdRequest,
} from '@household/core/models/accounts';
import { id } from '@household/core/models/fields';
import { requireEnding } from '@household/core/rules/household/departure';
import {
  addMember,
  foundHousehold,
} from '@household/core/rules/household/household';
import { Refusal } from '@household/core/rules/engine/refusal';
import * as z from 'zod';
import type { Transaction } from '../../database/database';
import { readRoute, type Route, writeRoute } from '../../http/route';
import { recheckReminders } from '../notifications/reminderSchedule';
import { openHousehold } from '../../records/householdWriter';
import { deleteHousehold, depart } from './departures';
import {
  freshInvite,
  householdInvitedTo,
  readInvite,
  regenerateInvite,
} from './invites';
import { mayStartHousehold } from './signUpPolicy';

/**
 * Records the household on the user’s row and returns their display name. A user can belong to only one
 * household.
 */
async function moveIn(
  tx: Transaction,
  userId: string,
  householdId: string,
): Promise<string> {
  const user = await tx.db
    .selectFrom('users')
    .select(['householdId', 'displayName'])
    .where('id', '=', userId)
    .executeTakeFirstOrThrow();
  if (user.householdId) {
    throw new Refusal(422, 'You already belong to a household.');
  }
  await tx.db
    .updateTable('users')
    .set({ householdId })
    .where('id', '=', userId)
    .execute();
  return user.displayName;
}

export const householdRoutes: Route[] = [
  writeRoute({
    method: 'POST',
    url: '/households',
    summary: 'Create a household',
    access: 'user',
    body: createHouseholdRequest,
    reply: householdReply,
    async handle({ services, request, tx, caller, body }) {
      const { email } = await tx.db
        .selectFrom('users')
        .select('email')
        .where('id', '=', caller.userId)
        .executeTakeFirstOrThrow();
      if (!mayStartHousehold(services.settings, request, email)) {
        throw new Refusal(
          403,
          'Only the people named in this server’s OWNER_EMAIL can start a household. Ask for an invite code to join one.',
        );
      }
      const householdId = randomUUID();
      const name = await moveIn(tx, caller.userId, householdId);
      const invite = await freshInvite(tx, services.now());
      await tx.db
        .insertInto('households')
        .values({ id: householdId, stamp: 0, recordCount: 0, ...invite })
        .execute();
      const writer = await openHousehold(tx, services, householdId);
      const household = await writer.run(caller, draft => {
        foundHousehold(draft, body, name);
        return draft.require('household', householdId);
      });
      return { household: { ...household, inviteCode: invite.inviteCode } };
    },
  }),

  writeRoute({
    method: 'POST',
    url: '/households/join',
    summary: 'Join a household with its invite code',
    access: 'user',
    throttle: 'invite',
    body: joinHouseholdRequest,
    reply: householdReply,
    async handle({ services, tx, caller, body: { code } }) {
      const invitedTo = (): Promise<string | undefined> =>
        householdInvitedTo(tx, code, services.now());
      const householdId = await invitedTo();
      if (householdId) await tx.lock(householdId);
      // The code may have been regenerated while this waited for the lock.
      if (!householdId || householdId !== (await invitedTo())) {
        throw new Refusal(422, 'Code not found or expired');
      }
      const writer = await openHousehold(tx, services, householdId);
      const name = await moveIn(tx, caller.userId, householdId);
      const household = await writer.run(caller, draft => {
        addMember(draft, name, 'member');
        return draft.require('household', householdId);
      });
      await recheckReminders(tx, householdId, services.now());
      return { household };
    },
  }),

  readRoute({
    url: '/households/invite/target',
    summary: 'Find out whether an invite code is for my household or another',
    access: 'member',
    throttle: 'invite',
    query: joinHouseholdRequest,
    reply: inviteTarget,
    async handle({ services, household, query }): Promise<InviteTarget> {
      const { database, now } = services;
      const invitedTo = await householdInvitedTo(database, query.code, now());
      if (!invitedTo) return { household: 'none' };
      return { household: invitedTo === household.id ? 'own' : 'other' };
    },
  }),

  readRoute({
    url: '/households/invite',
    summary: 'Read the invite code',
    access: 'owner',
    reply: inviteReply,
    handle: ({ services, household }) =>
      readInvite(services.database, household.id),
  }),

  writeRoute({
    method: 'POST',
    url: '/households/invite',
    summary: 'Replace the invite code',
    access: 'owner',
    reply: inviteReply,
    async handle({ services, tx, household }) {
      await regenerateInvite(tx, household.id, services.now());
      return readInvite(tx, household.id);
    },
  }),

  writeRoute({
    method: 'POST',
    url: '/households/leave',
    summary: 'Leave my household, which replaces its invite code',
    access: 'member',
    body: z.object({ ending: ending.optional() }),
    async handle({ services, tx, caller, household, body }) {
      requireEnding(household.members, caller.userId, body.ending);
      await depart(tx, services, household, caller.userId);
    },
  }),

  writeRoute({
    method: 'DELETE',
    url: '/households/members/:userId',
    summary: 'Remove a member, and replace the invite code',
    access: 'owner',
    params: z.object({ userId: id }),
    async handle({ services, tx, caller, household, params: { userId } }) {
      await household.refuseForeign('membership', userId);
      if (userId === caller.userId) {
        throw new Refusal(422, 'To go yourself, leave the household.');
      }
      if (!household.member(userId))
        throw new Refusal(404, 'That person is not in this household.');
      await depart(tx, services, household, userId);
    },
  }),

  writeRoute({
    method: 'DELETE',
    url: '/households',
    summary: 'Delete the household and all that it holds',
    access: 'owner',
    handle: ({ services, tx, household }) =>
      deleteHousehold(tx, services, household),
  }),
];
