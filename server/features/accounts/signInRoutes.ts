import {
  type StartSignInReply,
  startSignInReply,
  startSignInRequest,
  verifySignInReply,
  verifySignInRequest,
} from '@household/core/models/accounts';
import { SIGN_IN_CODE_DIGITS } from '@household/core/models/signIn';
import { Refusal } from '@household/core/rules/engine/refusal';
import { networkOf } from '../../http/proxyWatch';
import { openRoute, type Route, writeRoute } from '../../http/route';
import { isValidInvite } from '../households/invites';
import { closeOtherSessions, closeSession } from './closeSession';
import { sendCode } from './sendCode';
import { openSession } from '../../http/sessions';
import { issueCode, redeemCode } from './signInCodes';
import { isInviteOnly, needsNoInvite } from '../households/signUpPolicy';
import { accountReply, findOrCreateUser } from './users';

export const signInRoutes: Route[] = [
  openRoute({
    method: 'POST',
    url: '/auth/start',
    summary: 'Send a sign-in code',
    throttle: 'newCode',
    body: startSignInRequest,
    reply: startSignInReply,
    async handle({ services, request, body }): Promise<StartSignInReply> {
      const { database, settings, mailer, now } = services;
      const { email, inviteCode = null } = body;
      const inviteOnly = isInviteOnly(settings, request);
      const isInvited = await isValidInvite(database, inviteCode, now());
      const inviteDead = inviteCode !== null && !isInvited;
      const isWithheld =
        !isInvited &&
        !(await needsNoInvite(database, settings, request, email));
      // A withheld code is issued too, so that limits and refusals are the same for every address.
      const code = await issueCode(services, {
        email,
        network: networkOf(request),
        inviteCode: isInvited ? inviteCode : null,
        inviteDead,
        isWithheld,
      });
      const isDiscreet = inviteOnly && !isInvited;
      await sendCode(services, { email, code, isWithheld, isDiscreet });
      return {
        sentBy: mailer ? 'email' : 'console',
        ...(inviteOnly && { inviteOnly }),
        ...(inviteDead && { inviteDead }),
        ...(code.length !== SIGN_IN_CODE_DIGITS && { digits: code.length }),
      };
    },
  }),

  openRoute({
    method: 'POST',
    url: '/auth/verify',
    summary: 'Trade a sign-in code for a session token',
    throttle: 'signIn',
    body: verifySignInRequest,
    reply: verifySignInReply,
    async handle({ services, request, body: { email, code } }) {
      const { database, settings, now } = services;
      const outcome = await database.write(async tx => {
        const asker = { email, network: networkOf(request) };
        const issued = await redeemCode(tx, services, asker, code);
        if (issued instanceof Refusal) return issued;
        // The invite may have been replaced since the code was sent.
        const mayEnter =
          (await needsNoInvite(tx, settings, request, email)) ||
          (await isValidInvite(tx, issued.inviteCode, now()));
        if (!mayEnter) {
          return new Refusal(
            422,
            'A new account here needs a valid invite code. Ask the household’s owner for one.',
          );
        }
        const userId = await findOrCreateUser(tx, email, now());
        const token = await openSession(tx, userId, now());
        return {
          token,
          ...(await accountReply(tx, settings, request, userId)),
        };
      });
      if (outcome instanceof Refusal) throw outcome;
      return outcome;
    },
  }),

  writeRoute({
    method: 'POST',
    url: '/auth/sign-out',
    summary: 'End this session',
    access: 'user',
    handle: ({ tx, caller }) => closeSession(tx, caller),
  }),

  writeRoute({
    method: 'POST',
    url: '/auth/sign-out-others',
    summary: 'End my other sessions, and my phone alerts',
    access: 'user',
    handle: ({ tx, caller }) => closeOtherSessions(tx, caller),
  }),
];
