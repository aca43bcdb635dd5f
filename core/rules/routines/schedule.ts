import type { ActionBody } from '../../models/changes';
import type { Checkup, ChoreRule, Item } from '../../models/records';
import { addToDay } from '../days';
import {
  type RecordDefinition,
  type EditRule,
  toMember,
} from '../engine/recordDefinition';
import type { Draft, Tap } from '../engine/draft';
import { isPresent } from '../engine/links';
import { Refusal } from '../engine/refusal';
import { turnsAfterEdit, withRotation } from './rotation';

type Repeating = Pick<Checkup, 'nextDue' | 'intervalCount' | 'intervalUnit'>;

export function dueAfter(repeating: Repeating, completedOn: string): string {
  const { nextDue, intervalCount, intervalUnit } = repeating;
  const from = completedOn > nextDue ? completedOn : nextDue;
  return addToDay(from, intervalCount, intervalUnit);
}

/** A checkup stops while its item is retired: it is never due and sends no reminders. */
export function isStopped({ itemId, itemRetired }: Checkup): boolean {
  return itemId !== null && itemRetired;
}

function withItemState<C extends Pick<Checkup, 'itemId'>>(
  draft: Draft,
  checkup: C,
): C & Pick<Checkup, 'itemRetired'> {
  const item = checkup.itemId ? draft.get('item', checkup.itemId) : undefined;
  return { ...checkup, itemRetired: Boolean(item?.retiredOn) };
}

/**
 * Copies an item's retired state to its checkups, which stops or resumes them. Returns the item
 * unchanged.
 */
export function withCheckupsInStep(draft: Draft, item: Item): Item {
  const itemRetired = item.retiredOn !== null;
  draft.records
    .children('checkup', item.id)
    .filter(checkup => checkup.itemRetired !== itemRetired)
    .forEach(checkup => draft.save('checkup', { ...checkup, itemRetired }));
  return item;
}

export const checkupRecord: RecordDefinition<'checkup'> = {
  type: 'checkup',
  noun: 'checkup',
  nameOf: checkup => checkup.title,
  defaults: { itemId: null, assigneeId: null, itemRetired: false },
  links: {
    itemId: { to: ['item'], whenGone: 'unlink' },
    assigneeId: toMember('unlink'),
  },
  isHistory: () => false,
  undeletable: null,
  onRestore: withItemState,
  edits: {
    create: (draft, fields) =>
      withItemState(draft, { ...fields, lastDoneAt: null }),
    update: withItemState,
  },
};

/** Drops members who have left the household. A rotation that would be empty falls back to the owner. */
function presentMembers(draft: Draft, rotation: string[]): string[] {
  const present = rotation.filter(id => isPresent(draft, 'membership', id));
  if (present.length > 0) return present;
  return [draft.require('household', draft.context.householdId).ownerId];
}

function dropFromRotation(
  draft: Draft,
  chore: ChoreRule,
  goneId: string,
): void {
  const rest = chore.rotation.filter(id => id !== goneId);
  const turns = withRotation(chore, presentMembers(draft, rest));
  draft.save('choreRule', { ...chore, ...turns });
}

const choreEdits: EditRule<'choreRule'> = {
  create: (draft, fields) => ({
    ...fields,
    rotation: presentMembers(draft, fields.rotation),
    nextDue: fields.nextDue ?? fields.startDate,
    turnIndex: 0,
  }),

  update(draft, edited, stored) {
    // Until its first completion, a chore is due on whatever day it starts.
    const followsStart =
      stored.nextDue === stored.startDate && edited.nextDue === stored.nextDue;
    return {
      ...edited,
      ...turnsAfterEdit(stored, presentMembers(draft, edited.rotation)),
      nextDue: followsStart ? edited.startDate : edited.nextDue,
    };
  },
};

export const choreRecord: RecordDefinition<'choreRule'> = {
  type: 'choreRule',
  noun: 'chore',
  nameOf: chore => chore.title,
  defaults: {},
  links: { rotation: toMember(dropFromRotation) },
  isHistory: () => false,
  undeletable: null,
  edits: choreEdits,
};

export function setChoreTurn(
  draft: Draft,
  chore: ChoreRule,
  { at, userId }: ActionBody<'setChoreTurn'> & Tap,
): void {
  const turnIndex = chore.rotation.indexOf(userId);
  if (turnIndex < 0) throw new Refusal(422, 'They are not in the rotation.');
  draft.touch('choreRule', { ...chore, turnIndex }, at);
}
