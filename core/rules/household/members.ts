import type { Membership } from '../../models/records';
import type { Draft } from '../engine/draft';
import { Refusal } from '../engine/refusal';

export const FORMER_MEMBER = 'Former member';

export function nameOfMember(draft: Draft, userId: string): string {
  return draft.member(userId)?.displayName ?? FORMER_MEMBER;
}

export function notAMember(): Refusal {
  return new Refusal(403, 'You are not a member of this household.');
}

export function requireRole(
  members: readonly Membership[],
  userId: string,
  role: Membership['role'],
): void {
  const member = members.find(each => each.userId === userId);
  if (!member) throw notAMember();
  if (role === 'owner' && member.role !== 'owner') {
    throw new Refusal(403, 'Only the household’s owner can do that.');
  }
}

export function requireMember(draft: Draft): void {
  requireRole(draft.members, draft.context.actorId, 'member');
}

export function requireOwner(draft: Draft): void {
  requireRole(draft.members, draft.context.actorId, 'owner');
}

export function byJoinDate(members: readonly Membership[]): Membership[] {
  return [...members].sort(
    (a, b) => Date.parse(a.joinedAt) - Date.parse(b.joinedAt),
  );
}

/** Returns the longest-standing other member, who becomes the owner if this member is the owner and leaves. */
export function heirOf(
  members: readonly Membership[],
  userId: string,
): Membership | undefined {
  return byJoinDate(members).find(other => other.userId !== userId);
}
