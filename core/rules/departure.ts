import { removeWithDependents } from './dependents';
import type { Draft } from './draft';
import { heirOf } from './members';

/** Takes a member out and hands on their work. The last member leaves by deleting the household. */
export function removeMember(draft: Draft, userId: string): void {
  const { householdId, now } = draft.context;
  const household = draft.require('household', householdId);
  const heir = heirOf(draft.members, userId);
  if (heir && household.ownerId === userId) {
    draft.save('household', { ...household, ownerId: heir.userId });
    draft.touch('membership', { ...heir, role: 'owner' }, now);
  }
  removeWithDependents(draft, 'membership', userId);
}
