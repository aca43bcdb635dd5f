import type { CreateHouseholdRequest } from '../../models/accounts';
import { DEFAULT_CURRENCY } from '../../models/currencies';
import { MAX_MEMBERS } from '../../models/limits';
import type { Membership } from '../../models/records';
import {
  type RecordDefinition,
  plainEdits,
  toMember,
} from '../engine/recordDefinition';
import type { Draft } from '../engine/draft';
import { requireOwner } from './members';
import { Refusal } from '../engine/refusal';

export const householdRecord: RecordDefinition<'household'> = {
  type: 'household',
  noun: 'household',
  nameOf: household => household.name,
  defaults: { freeze: null },
  // No cascade is needed: `removeMember` passes ownership to the heir before the owner’s membership is
  // deleted.
  links: { ownerId: toMember('keep') },
  isHistory: () => false,
  undeletable: 'Delete the household from its settings.',
  edits: {
    ...plainEdits,
    create() {
      throw new Refusal(404, 'There is no such household.');
    },
    authorize: requireOwner,
  },
};

export const membershipRecord: RecordDefinition<'membership'> = {
  type: 'membership',
  noun: 'member',
  nameOf: member => member.displayName,
  defaults: {},
  links: { userId: toMember('keep') },
  isHistory: () => false,
  undeletable: 'Remove a member from the household’s settings.',
  edits: null,
};

export function addMember(
  draft: Draft,
  displayName: string,
  role: Membership['role'],
): void {
  if (draft.members.length >= MAX_MEMBERS) {
    throw new Refusal(422, `A household has at most ${MAX_MEMBERS} members.`);
  }
  const { actorId: userId, now } = draft.context;
  const membership = { userId, role, displayName, joinedAt: now };
  draft.add('membership', membership, now, userId);
}

export function foundHousehold(
  draft: Draft,
  { name, zip = null, currency = DEFAULT_CURRENCY }: CreateHouseholdRequest,
  ownerName: string,
): void {
  const { actorId: ownerId, householdId, now } = draft.context;
  const household = {
    name,
    zip,
    currency,
    ownerId,
    freezeAlerts: true,
    lastFreezeAlertFor: null,
    freeze: null,
  };
  draft.add('household', household, now, householdId);
  addMember(draft, ownerName, 'owner');
}

export function renameMember(draft: Draft, displayName: string): void {
  const { actorId, now } = draft.context;
  const member = draft.member(actorId);
  if (member) draft.touch('membership', { ...member, displayName }, now);
}
