import type { Ending } from '../../models/accounts';
import type { Membership } from '../../models/records';
import type { Draft } from '../engine/draft';
import { heirOf } from './members';
import { Refusal } from '../engine/refusal';

/** Returns what would happen to the household if this member left now. */
export function endingFor(
  members: readonly Membership[],
  userId: string,
): Ending {
  const member = members.find(each => each.userId === userId);
  const heir = member?.role === 'owner' ? heirOf(members, userId) : undefined;
  return {
    deletesHousehold: Boolean(member) && members.length === 1,
    heirId: heir?.userId ?? null,
  };
}

/**
 * Refuses if the outcome differs from the one that the user confirmed. Members may have joined or left while
 * the confirmation was on screen.
 */
export function requireEnding(
  members: readonly Membership[],
  userId: string,
  confirmed: Ending | undefined,
): void {
  if (!confirmed) return;
  const { deletesHousehold, heirId } = endingFor(members, userId);
  if (
    confirmed.deletesHousehold === deletesHousehold &&
    confirmed.heirId === heirId
  )
    return;
  throw new Refusal(
    422,
    'The household’s members have changed, so nothing was done. Try again to see what would happen now.',
  );
}

/**
 * Deletes a membership and passes on ownership. `detachOne` reassigns the member’s work afterwards. Not for
 * the last member, whose household is deleted instead.
 */
export function removeMember(draft: Draft, userId: string): void {
  const { householdId, now } = draft.context;
  const { heirId } = endingFor(draft.members, userId);
  const heir = heirId && draft.member(heirId);
  if (heir) {
    const household = draft.require('household', householdId);
    draft.save('household', { ...household, ownerId: heirId });
    draft.touch('membership', { ...heir, role: 'owner' }, now);
    draft.notices.push({
      userId: heirId,
      title: `You are now the owner of ${household.name}`,
      body: 'Its owner has left. The new invite code is in Settings.',
      data: {
        kind: 'inherited',
        recordType: 'household',
        recordId: householdId,
      },
    });
  }
  draft.remove('membership', userId);
}
