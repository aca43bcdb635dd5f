import { fileSize } from '@household/core/models/attachments';
import { id } from '@household/core/models/fields';
import { attachmentKind } from '@household/core/models/records';
import { MINUTE } from '@household/core/models/time';
import { Refusal } from '@household/core/rules/engine/refusal';
import type { FastifyRequest } from 'fastify';
import * as z from 'zod';
import { linkProof, linkSigner } from '../../http/signatures';
import type { Services } from '../../services/services';

const fileLinks = linkSigner('file', 5 * MINUTE);

export const FILE_ROUTE = '/files/:id';

const signer = z.object({ id, householdId: id, userId: id });
/** The claims that a signed link carries, for each HTTP method. */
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

type Method = keyof typeof grants;
export type Grant<M extends Method> = z.infer<(typeof grants)[M]>;

const claimsOf = (grant: Record<string, string>): string[] =>
  Object.entries(grant).sort().flat();

export function signedLink<M extends Method>(
  services: Services,
  request: FastifyRequest,
  method: M,
  grant: Grant<M>,
): string {
  const { settings, publicUrl } = services;
  const proof = fileLinks.sign(services, claimsOf(grant));
  const { id: attachmentId, ...rest } = grant;
  const query = new URLSearchParams({ ...rest, ...proof });
  const origin = settings.PUBLIC_URL
    ? publicUrl()
    : `${request.protocol}://${request.host}`;
  return `${origin}${FILE_ROUTE.replace(':id', attachmentId)}?${query}`;
}

export function deadLink(): Refusal {
  return new Refusal(403, 'This link has expired or is not valid.');
}

/**
 * Returns a link's claims after checking its signature and expiry. The caller must check that the signer is
 * still a member.
 */
export function readGrant<M extends Method>(
  services: Services,
  request: FastifyRequest,
  method: M,
): Grant<M> {
  const sent = { ...(request.query as object), ...(request.params as object) };
  const { data: grant } = grants[method].safeParse(sent);
  const { data: proof } = linkProof.safeParse(sent);
  if (!grant || !proof || !fileLinks.verify(services, claimsOf(grant), proof))
    throw deadLink();
  return grant as Grant<M>;
}
