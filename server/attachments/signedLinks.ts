import { timingSafeEqual } from 'node:crypto';
import { fileSize } from '@household/core/models/attachments';
import { id } from '@household/core/models/fields';
import { attachmentKind } from '@household/core/models/records';
import { MINUTE } from '@household/core/models/time';
import { Refusal } from '@household/core/rules/refusal';
import type { FastifyRequest } from 'fastify';
import * as z from 'zod';
import { sign } from '../accounts/secret';
import type { Services } from '../services';

const LINK_LIFE = 5 * MINUTE;

export const FILE_ROUTE = '/files/:id';

const signer = z.object({ id, householdId: id, userId: id });
/** What a link allows, for each method. */
const grants = {
  GET: signer.extend({ size: fileSize.optional() }),
  PUT: signer.extend({
    itemId: id.optional(),
    costId: id.optional(),
    buzzId: id.optional(),
    kind: attachmentKind,
    name: z.string().optional(),
  }),
};
const proof = z.object({ expires: z.string(), signature: z.string() });

type Method = keyof typeof grants;
export type Grant<M extends Method> = z.infer<(typeof grants)[M]>;

function signatureOf(
  secret: Buffer,
  method: Method,
  grant: Record<string, string>,
  expires: string,
): string {
  const fields = Object.entries(grant).sort().flat();
  return sign(secret, 'file', method, expires, ...fields);
}

export function signedLink<M extends Method>(
  { secret, now, settings, publicUrl }: Services,
  request: FastifyRequest,
  method: M,
  grant: Grant<M>,
): string {
  const expires = String(now() + LINK_LIFE);
  const signature = signatureOf(secret, method, grant, expires);
  const { id: attachmentId, ...rest } = grant;
  const query = new URLSearchParams({ ...rest, expires, signature });
  const origin = settings.PUBLIC_URL
    ? publicUrl()
    : `${request.protocol}://${request.host}`;
  return `${origin}${FILE_ROUTE.replace(':id', attachmentId)}?${query}`;
}

export function deadLink(): Refusal {
  return new Refusal(403, 'This link has expired or is not valid.');
}

function isSame(given: string, expected: string): boolean {
  const [a, b] = [Buffer.from(given), Buffer.from(expected)];
  return a.length === b.length && timingSafeEqual(a, b);
}

/** Checks the signature and its time. Whether its signer is still a member is for the caller to check. */
export function readGrant<M extends Method>(
  { secret, now }: Services,
  request: FastifyRequest,
  method: M,
): Grant<M> {
  const sent = { ...(request.query as object), ...(request.params as object) };
  const { data: grant } = grants[method].safeParse(sent);
  const { data: given } = proof.safeParse(sent);
  const holds =
    grant &&
    given &&
    isSame(
      given.signature,
      signatureOf(secret, method, grant, given.expires),
    ) &&
    Number(given.expires) > now() &&
    // A later one was signed by a clock that was ahead.
    Number(given.expires) <= now() + LINK_LIFE + MINUTE;
  if (!holds) throw deadLink();
  return grant as Grant<M>;
}
