import type { ActionBody } from '../models/changes';
import { LAST_DAY } from '../models/fields';
import type { Checkup, ChoreRule, Completion } from '../models/records';
import { addToDay } from './days';
import {
  type Description,
  type EditRule,
  plainEdits,
  toMember,
} from './description';
import type { Draft, Tap } from './draft';
import { isPresent } from './links';
import { Refusal } from './refusal';
import { withRotation } from './rotation';

type Repeating = Pick<Checkup, 'nextDue' | 'intervalCount' | 'intervalUnit'>;
type Completed = ActionBody<'completeCheckup'> & Tap;

export function dueAfter(repeating: Repeating, completedOn: string): string {
  const { nextDue, intervalCount, intervalUnit } = repeating;
  const from = completedOn > nextDue ? completedOn : nextDue;
  return addToDay(from, intervalCount, intervalUnit);
}

/** Logs the completion and gives the new due date, or null if that date was completed already. */
function logCompletion(
  draft: Draft,
  sourceType: Completion['sourceType'],
  source: Checkup | ChoreRule,
  { at, date, dueDate = source.nextDue }: Completed,
): string | null {
  const repeated =
    dueDate !== source.nextDue &&
    draft.records
      .children('completion', source.id)
      .some(completion => completion.dueDate === dueDate);
  if (repeated) return null;
  const nextDue = dueAfter(source, date);
  if (nextDue > LAST_DAY) {
    throw new Refusal(422, 'The next due date would be after the year 2999.');
  }
  const doneBy = draft.context.actorId;
  draft.add(
    'completion',
    { sourceType, sourceId: source.id, doneBy, doneAt: at, date, dueDate },
    at,
  );
  return nextDue;
}

export function completeCheckup(
  draft: Draft,
  checkup: Checkup,
  tap: Completed,
): void {
  const nextDue = logCompletion(draft, 'checkup', checkup, tap);
  if (!nextDue) return;
  const before = checkup.lastDoneAt;
  const lastDoneAt = before && before > tap.at ? before : tap.at;
  draft.touch('checkup', { ...checkup, nextDue, lastDoneAt }, tap.at);
}

export function completeChore(
  draft: Draft,
  chore: ChoreRule,
  tap: Completed,
): void {
  const nextDue = logCompletion(draft, 'chore', chore, tap);
  if (!nextDue) return;
  const turnIndex = (chore.turnIndex + 1) % chore.rotation.length;
  draft.touch('choreRule', { ...chore, nextDue, turnIndex }, tap.at);
}

export const checkupRecord: Description<'checkup'> = {
  type: 'checkup',
  noun: 'checkup',
  nameOf: checkup => checkup.title,
  defaults: { itemId: null, assigneeId: null },
  links: {
    itemId: { to: ['item'], whenGone: 'unlink' },
    assigneeId: toMember('unlink'),
  },
  isHistory: () => false,
  undeletable: null,
  edits: {
    ...plainEdits,
    create: (_draft, fields) => ({ ...fields, lastDoneAt: null }),
  },
};

/** Leaves out those who have gone. A rotation that would be empty falls back to the owner. */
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
    nextDue: fields.startDate,
    turnIndex: 0,
  }),

  update(draft, edited, stored) {
    // Until its first completion, a chore is due on whatever day it starts.
    const followsStart =
      stored.nextDue === stored.startDate && edited.nextDue === stored.nextDue;
    return {
      ...edited,
      ...withRotation(stored, presentMembers(draft, edited.rotation)),
      nextDue: followsStart ? edited.startDate : edited.nextDue,
    };
  },
};

export const choreRecord: Description<'choreRule'> = {
  type: 'choreRule',
  noun: 'chore',
  nameOf: chore => chore.title,
  defaults: {},
  links: { rotation: toMember(dropFromRotation) },
  isHistory: () => false,
  undeletable: null,
  edits: choreEdits,
};

export const completionRecord: Description<'completion'> = {
  type: 'completion',
  noun: 'log entry',
  nameOf: completion => completion.date,
  defaults: {},
  links: {
    sourceId: { to: ['checkup', 'choreRule'], whenGone: 'delete' },
    doneBy: toMember('anonymise'),
  },
  isHistory: () => true,
  undeletable: null,
  edits: null,
};
