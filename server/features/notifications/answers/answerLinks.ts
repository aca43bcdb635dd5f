import { id } from '@household/core/models/fields';
import type { Buzz, Membership } from '@household/core/models/records';
import { DAY } from '@household/core/models/time';
import { Refusal } from '@household/core/rules/engine/refusal';
import type { FastifyRequest } from 'fastify';
import * as z from 'zod';
import { linkProof, linkSigner } from '../../../http/signatures';
import type { Services } from '../../../services/services';

const answerLinks = linkSigner('answer', 14 * DAY);

export const ANSWER_ROUTE = '/answer/:id';
export const stepLabels = { 'on-it': 'On it', done: 'Done' };

const link = linkProof.extend({
  id,
  member: id,
  step: z.enum(['on-it', 'done']),
});

export type AnswerLink = z.infer<typeof link>;
export type Step = AnswerLink['step'];

export function stepsOpenTo(userId: string, buzz: Buzz): Step[] {
  if (buzz.assigneeId !== userId) return [];
  if (buzz.status === 'sent') return ['on-it', 'done'];
  return buzz.status === 'on_it' ? ['done'] : [];
}

/** A link is good for one assignment and one membership, so it stays dead if the buzz or the member comes back. */
function claimsOf(
  { userId, householdId, joinedAt }: Membership,
  buzz: Buzz,
): string[] {
  return [userId, householdId, joinedAt, buzz.id, buzz.assignedAt];
}

/** Lets one member answer one buzz without signing in. */
export function answerLink(
  services: Services,
  member: Membership,
  buzz: Buzz,
  step: Step,
): string {
  const query = new URLSearchParams({
    member: member.userId,
    ...answerLinks.sign(services, claimsOf(member, buzz)),
    step,
  });
  return `${services.publicUrl()}${ANSWER_ROUTE.replace(':id', buzz.id)}?${query}`;
}

export function deadLink(): Refusal {
  return new Refusal(
    403,
    'This link no longer works. It has expired, or the buzz is no longer yours.',
  );
}

export function linkOf({ params, query }: FastifyRequest): AnswerLink {
  const { data } = link.safeParse({
    ...(query as object),
    ...(params as object),
  });
  if (!data) throw deadLink();
  return data;
}

export function holds(
  services: Services,
  proof: AnswerLink,
  member: Membership,
  buzz: Buzz,
): boolean {
  return (
    answerLinks.verify(services, claimsOf(member, buzz), proof) &&
    buzz.assigneeId === member.userId
  );
}
