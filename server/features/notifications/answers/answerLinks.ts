import { id } from '@household/core/models/fields';
import type { Buzz, Membership } from '@household/core/models/records';
import { DAY } from '@household/core/models/time';
import {
  type BuzzActor,
  type BuzzStep,
  mayTake,
} from '@household/core/rules/buzzes/buzzAccess';
import { Refusal } from '@household/core/rules/engine/refusal';
import type { FastifyRequest } from 'fastify';
import * as z from 'zod';
import { linkProof, linkSigner } from '../../../http/signatures';
import type { Services } from '../../../services/services';
import type { BuzzThread } from './buzzThread';

const answerLinks = linkSigner('answer', 14 * DAY);

export const ANSWER_ROUTE = '/answer/:id';

const link = linkProof.extend({
  id,
  member: id,
  /** What a POST does. `cost` saves a cost by itself, after its Done was refused. */
  step: z.enum(['on-it', 'done', 'reply', 'decline', 'cost']),
  /** Makes a GET redirect to this attachment of the buzz. */
  file: id.optional(),
});

export type AnswerLink = z.infer<typeof link>;
export type AnswerStep = AnswerLink['step'];

interface OfferedStep {
  step: AnswerStep;
  label: string;
  rule: BuzzStep;
}

const offeredSteps: OfferedStep[] = [
  { step: 'on-it', label: 'On it', rule: 'accept' },
  { step: 'done', label: 'Done', rule: 'finish' },
  { step: 'reply', label: 'Reply', rule: 'reply' },
  { step: 'decline', label: 'Can’t do it', rule: 'decline' },
];

export function stepsOpenTo(actor: BuzzActor, buzz: Buzz): OfferedStep[] {
  return offeredSteps.filter(({ rule }) => mayTake(rule, buzz, actor));
}

/**
 * A link is signed for one membership, so it stays dead if its member leaves and joins again. An assignee's
 * link is also signed for one assignment, so it stays dead if the buzz is reassigned and later comes back.
 */
function claimsOf(
  { userId, householdId, joinedAt }: Membership,
  buzz: Buzz,
  assignedAt: string | null,
): string[] {
  const claims = [userId, householdId, joinedAt, buzz.id];
  return assignedAt ? [...claims, assignedAt] : claims;
}

/** Returns a link that lets one member read and answer one buzz without signing in. */
export function answerLink(
  services: Services,
  member: Membership,
  buzz: Buzz,
  step: AnswerStep,
): string {
  const assignedAt = buzz.assigneeId === member.userId ? buzz.assignedAt : null;
  const query = new URLSearchParams({
    member: member.userId,
    ...answerLinks.sign(services, claimsOf(member, buzz, assignedAt)),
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

export function parseAnswerLink({ params, query }: FastifyRequest): AnswerLink {
  const { data } = link.safeParse({
    ...(query as object),
    ...(params as object),
  });
  if (!data) throw deadLink();
  return data;
}

/**
 * Verifies a link's signature and expiry. An `outdated` link is genuine, but was signed for an assignment
 * that has since ended, by a hand-back or a reassignment.
 */
export function checkLink(
  services: Services,
  proof: AnswerLink,
  member: Membership,
  { buzz, events }: BuzzThread,
): 'valid' | 'outdated' | 'invalid' {
  const isSignedFor = (assignedAt: string | null): boolean =>
    answerLinks.verify(services, claimsOf(member, buzz, assignedAt), proof);
  const isAssignee = buzz.assigneeId === member.userId;
  if (isSignedFor(null) || (isAssignee && isSignedFor(buzz.assignedAt)))
    return 'valid';
  // The event that began an assignment is dated with that assignment's `assignedAt`.
  return events.some(event => isSignedFor(event.at)) ? 'outdated' : 'invalid';
}
