import { timingSafeEqual } from 'node:crypto';
import { id } from '@household/core/models/fields';
import type { Buzz, Membership } from '@household/core/models/records';
import { DAY, isWithin } from '@household/core/models/time';
import { Refusal } from '@household/core/rules/refusal';
import type { FastifyRequest } from 'fastify';
import * as z from 'zod';
import { sign } from '../../accounts/secret';
import type { Services } from '../../services';

const LINK_LIFE = 14 * DAY;

export const ANSWER_ROUTE = '/answer/:id';
export const stepLabels = { 'on-it': 'On it', done: 'Done' };

const link = z.object({
  id,
  member: id,
  expires: z.string(),
  signature: z.string().regex(/^[\w-]{43}$/),
  step: z.enum(['on-it', 'done']),
});

export type AnswerLink = z.infer<typeof link>;
export type Step = AnswerLink['step'];

export function stepsOpenTo(userId: string, buzz: Buzz): Step[] {
  if (buzz.assigneeId !== userId) return [];
  if (buzz.status === 'sent') return ['on-it', 'done'];
  return buzz.status === 'on_it' ? ['done'] : [];
}

/** It covers this assignment and this membership, so a link stays dead if the buzz or the member comes back. */
function signatureOf(
  secret: Buffer,
  { userId, householdId, joinedAt }: Membership,
  buzz: Buzz,
  expires: string,
): string {
  const holder = [userId, householdId, joinedAt];
  return sign(secret, 'answer', ...holder, buzz.id, buzz.assignedAt, expires);
}

/** Lets one member answer one buzz without signing in. */
export function answerLink(
  { secret, now, publicUrl }: Services,
  member: Membership,
  buzz: Buzz,
  step: Step,
): string {
  const expires = String(now() + LINK_LIFE);
  const query = new URLSearchParams({
    member: member.userId,
    expires,
    signature: signatureOf(secret, member, buzz, expires),
    step,
  });
  return `${publicUrl()}${ANSWER_ROUTE.replace(':id', buzz.id)}?${query}`;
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
  { secret, now }: Services,
  { expires, signature }: AnswerLink,
  member: Membership,
  buzz: Buzz,
): boolean {
  const expected = signatureOf(secret, member, buzz, expires);
  const signedAt = Number(expires) - LINK_LIFE;
  return (
    timingSafeEqual(Buffer.from(signature), Buffer.from(expected)) &&
    isWithin(LINK_LIFE, signedAt, now()) &&
    buzz.assigneeId === member.userId
  );
}
