import rateLimit from '@fastify/rate-limit';
import { MINUTE } from '@household/core/models/time';
import { Refusal } from '@household/core/rules/engine/refusal';
import type { FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import type { Caller } from './sessions';
import { networkOf } from './proxyWatch';
import type { Throttle } from './route';
import { Slots } from './slots';
import { waitInWords } from './waitWording';

declare module 'fastify' {
  interface FastifyRequest {
    caller: Caller | null;
  }
}

type Limit = (request: FastifyRequest, reply: FastifyReply) => Promise<void>;

export type RateLimits = Record<Throttle | 'user' | 'stranger' | 'live', Limit>;

/**
 * An untrusted proxy may be forwarding forged addresses, so all its traffic together is limited to this many
 * times one address’s limit.
 */
const PROXY_SHARES = 10;

export async function createRateLimits(
  app: FastifyInstance,
  perUser: number,
): Promise<RateLimits> {
  await app.register(rateLimit, { global: false });

  function limit(
    keyGenerator: (request: FastifyRequest) => string,
    max: number,
    minutes: number,
  ): Limit {
    const timeWindow = minutes * MINUTE;
    const options = { max, timeWindow, keyGenerator };
    let count = app.createRateLimit(options);
    return async (request, reply) => {
      const result = await count(request);
      if (result.isAllowed) return;
      if (result.ttl > timeWindow) {
        // The clock was set back. Start new counters, or the old ones would not expire until it caught up.
        count = app.createRateLimit(options);
      } else if (result.isExceeded) {
        reply.header('retry-after', result.ttlInSeconds);
        throw new Refusal(
          429,
          `Too many requests. Try again in ${waitInWords(result.ttlInSeconds)}.`,
        );
      }
    };
  }

  function byUser(max: number, minutes = 1): Limit {
    return limit(({ caller, ip }) => caller?.userId ?? ip, max, minutes);
  }

  function byAddress(max: number, minutes = 1): Limit {
    const own = limit(networkOf, max, minutes);
    const shared = limit(({ ip }) => ip, max * PROXY_SHARES, minutes);
    return async (request, reply) => {
      await own(request, reply);
      if (request.claimedAddress) await shared(request, reply);
    };
  }

  // At the default, 120 a minute: room for twenty people behind one router to sign in together.
  const guesses = Math.ceil(perUser / 10);
  const invitesPerUser = byUser(10, 10);
  const invitesPerAddress = byAddress(guesses, 10);
  const signIn = byAddress(guesses);
  // Limited by the hour, because each request for a sign-in code can send an email or test an invite code.
  const newCodes = byAddress(Math.max(60, guesses / 2), 60);
  // A sync page stays in memory until the client has downloaded it, so limit how many each user has in
  // flight.
  const pages = new Slots(Math.max(12, perUser / 100));
  return {
    user: byUser(perUser),
    stranger: byAddress(perUser),
    live: byAddress(perUser),
    async sync({ caller }, { raw }) {
      if (raw.closed || pages.take(caller?.userId ?? '', raw)) return;
      throw new Refusal(429, 'Too many syncs at once. Try again in a moment.');
    },
    signIn,
    async newCode(request, reply) {
      await signIn(request, reply);
      await newCodes(request, reply);
    },
    async invite(request, reply) {
      await invitesPerUser(request, reply);
      await invitesPerAddress(request, reply);
    },
  };
}
