import type { Buzz, BuzzEvent } from '../../models/records';

/** The events that make their actor a participant. Merely receiving a buzz does not. */
const takingPart: BuzzEvent['kind'][] = ['replied', 'on_it', 'declined'];

/** Returns the ids of the sender, the assignee, and everyone who has replied to the buzz, accepted it or handed it back. */
export function participantsOf(
  buzz: Buzz,
  events: readonly BuzzEvent[],
): string[] {
  const actorIds = events
    .filter(event => takingPart.includes(event.kind))
    .map(event => event.actorId);
  return [...new Set([buzz.senderId, buzz.assigneeId, ...actorIds])];
}

/**
 * Returns the id of the member whose "Can't do it" left the buzz with its sender, or null if the buzz came
 * to its present assignee in another way. Without this, a handed-back buzz looks like a buzz to oneself.
 */
export function handedBackBy(
  buzz: Buzz,
  events: readonly BuzzEvent[],
): string | null {
  if (buzz.assigneeId !== buzz.senderId) return null;
  const handBack = events.find(
    ({ kind, at }) => kind === 'declined' && at === buzz.assignedAt,
  );
  return handBack?.actorId ?? null;
}
