import { createHmac, timingSafeEqual } from 'node:crypto';
import { MINUTE } from '@household/core/models/time';
import * as z from 'zod';
import type { Services } from '../services/services';

export function sign(secret: Buffer, ...parts: string[]): string {
  return createHmac('sha256', secret)
    .update(JSON.stringify(parts))
    .digest('base64url');
}

/** The query parameters that prove that this server made a link. */
export const linkProof = z.object({
  expires: z.string(),
  signature: z.string(),
});
export type LinkProof = z.infer<typeof linkProof>;

/** `claims` are the facts that the link is good for. Changing any of them breaks its signature. */
interface LinkSigner {
  sign(services: Services, claims: string[]): LinkProof;
  verify(services: Services, claims: string[], proof: LinkProof): boolean;
}

/** Signs and verifies one kind of link, which expires `life` milliseconds after it is made. */
export function linkSigner(kind: string, life: number): LinkSigner {
  return {
    sign({ secret, now }, claims) {
      const expires = String(now() + life);
      return { expires, signature: sign(secret, kind, ...claims, expires) };
    },
    verify({ secret, now }, claims, { expires, signature }) {
      const given = Buffer.from(signature);
      const expected = Buffer.from(sign(secret, kind, ...claims, expires));
      const timeLeft = Number(expires) - now();
      return (
        given.length === expected.length &&
        timingSafeEqual(given, expected) &&
        timeLeft > 0 &&
        // A link with more time left than that was signed by a clock that ran ahead.
        timeLeft <= life + MINUTE
      );
    },
  };
}
