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
import { closeSession } from './closeSession';
import { sendCode } from './sendCode';
import { openSession } from '../../http/sessions';
import { issueCode, redeemCode } from './signInCodes';
import { hasAccountOrInvite, isInviteOnly } from './signUp';
import { findOrCreateUser, readAccount } from './users';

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
      // Even one that will not go out, so that limits and refusals are the same for every address.
      const asker = { email, network: networkOf(request) };
      const code = await issueCode(services, asker, inviteCode);
      const screening = (await isInviteOnly(database, settings, request))
        ? {
            passed: await hasAccountOrInvite(
              database,
              email,
              inviteCode,
              now(),
            ),
          }
        : undefined;
      await sendCode(services, { email, code, screening });
      return {
        sentBy: mailer ? 'email' : 'console',
        ...(screening && { inviteOnly: true }),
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
        // Since the code went out, someone else may have become the first, or the invite been replaced.
        await tx.lock('sign-up');
        const mayEnter =
          !(await isInviteOnly(tx, settings, request)) ||
          (await hasAccountOrInvite(tx, email, issued.inviteCode, now()));
        if (!mayEnter) {
          return new Refusal(
            422,
            'A new account here needs a valid invite code. Ask the household’s owner for one.',
          );
        }
        const userId = await findOrCreateUser(tx, email, now());
        const token = await openSession(tx, userId, now());
        return { token, ...(await readAccount(tx, userId)) };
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
];
