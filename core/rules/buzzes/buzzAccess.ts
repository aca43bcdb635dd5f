import type { Buzz, Membership } from '../../models/records';
import { HOUR, isWithin } from '../../models/time';
import { Refusal } from '../engine/refusal';

export type BuzzStep =
  | 'accept'
  | 'decline'
  | 'finish'
  | 'edit'
  | 'reassign'
  | 'cancel'
  | 'nudge'
  | 'reply';

export interface BuzzActor {
  userId: string;
  members: readonly Membership[];
  now: string;
}

/** The statuses that end a buzz, each with the message that refuses any further step. */
const endedBecause: Partial<Record<Buzz['status'], string>> = {
  done: 'This buzz is already done.',
  cancelled: 'This buzz was cancelled.',
};

export function isOpen(buzz: Buzz): boolean {
  return !endedBecause[buzz.status];
}

/** Returns when the buzz was finished or cancelled, or null while it is open. */
export const endOf = (buzz: Buzz): string | null =>
  buzz.doneAt ?? buzz.cancelledAt;

/** Whether the actor has the sender's rights. The household's owner has them once the sender has left. */
function speaksForSender(buzz: Buzz, { userId, members }: BuzzActor): boolean {
  if (buzz.senderId === userId) return true;
  return (
    !members.some(member => member.userId === buzz.senderId) &&
    members.some(member => member.userId === userId && member.role === 'owner')
  );
}

function whyNotThisMember(
  step: BuzzStep,
  buzz: Buzz,
  actor: BuzzActor,
): string {
  const isAssignee = buzz.assigneeId === actor.userId;
  const isSender = buzz.senderId === actor.userId;
  switch (step) {
    case 'accept':
    case 'decline':
    case 'finish':
      return isAssignee ? '' : 'This buzz is assigned to someone else.';
    case 'reply':
      return '';
    case 'nudge':
      return isSender ? '' : 'Only the sender can nudge.';
    default:
      return speaksForSender(buzz, actor)
        ? ''
        : `Only the sender can ${step} this buzz.`;
  }
}

function whyNotNow(step: BuzzStep, buzz: Buzz, actor: BuzzActor): string {
  const ended = endedBecause[buzz.status];
  if (ended) return ended;
  if (buzz.status === 'on_it') {
    if (step === 'accept') return 'You are already on it.';
    if (step === 'reassign') {
      return 'Someone is already on it, so it cannot be reassigned.';
    }
  }
  if (step === 'decline') {
    const hasSender = actor.members.some(
      ({ userId }) => userId === buzz.senderId && userId !== actor.userId,
    );
    return hasSender ? '' : 'There is nobody to hand it back to.';
  }
  if (step !== 'nudge') return '';
  if (buzz.assigneeId === actor.userId) return 'You cannot nudge yourself.';
  const nudgedLately =
    buzz.nudgedAt &&
    isWithin(HOUR, Date.parse(buzz.nudgedAt), Date.parse(actor.now));
  return nudgedLately ? 'You can nudge once an hour.' : '';
}

/** Whether this member can take the step on the buzz in its present state. */
export function mayTake(step: BuzzStep, buzz: Buzz, actor: BuzzActor): boolean {
  return !whyNotThisMember(step, buzz, actor) && !whyNotNow(step, buzz, actor);
}

/** Throws a 403 refusal for the wrong member, and a 422 for the wrong status. */
export function requireStep(
  step: BuzzStep,
  buzz: Buzz,
  actor: BuzzActor,
): void {
  const notYours = whyNotThisMember(step, buzz, actor);
  if (notYours) throw new Refusal(403, notYours);
  const notNow = whyNotNow(step, buzz, actor);
  if (notNow) throw new Refusal(422, notNow);
}
