import type { ActionBody } from '../../models/changes';
import { LAST_DAY } from '../../models/fields';
import type { Checkup, ChoreRule, Completion } from '../../models/records';
import { type RecordDefinition, toMember } from '../engine/recordDefinition';
import type { Draft, Tap } from '../engine/draft';
import { stampOf } from '../engine/fieldStamps';
import { Refusal } from '../engine/refusal';
import { whoseTurn } from './rotation';
import { dueAfter } from './schedule';

type Completed = ActionBody<'completeCheckup'> & Tap;
type Undone = ActionBody<'undoCheckup'> & Tap;

export const completionRecord: RecordDefinition<'completion'> = {
  type: 'completion',
  noun: 'log entry',
  nameOf: completion => completion.date,
  defaults: { turnId: null },
  links: {
    sourceId: { to: ['checkup', 'choreRule'], whenGone: 'delete' },
    doneBy: toMember('anonymise'),
    turnId: toMember('anonymise'),
  },
  isHistory: () => true,
  undeletable: null,
  edits: null,
};

const orderOf = ({ doneAt, dueDate }: Completion): string => doneAt + dueDate;

/** The first is the one that can be undone. */
export function latestDoneFirst(log: readonly Completion[]): Completion[] {
  return [...log].sort((a, b) => (orderOf(a) < orderOf(b) ? 1 : -1));
}

/** Logs the completion and gives the new due date, or null if that date was completed already. */
function logCompletion(
  draft: Draft,
  source: Checkup | ChoreRule,
  { at, date, dueDate = source.nextDue }: Completed,
): string | null {
  const isChore = 'rotation' in source;
  const turnId = (isChore && whoseTurn(source)) || null;
  const completion = {
    sourceType: isChore ? 'chore' : 'checkup',
    sourceId: source.id,
    doneBy: draft.context.actorId,
    doneAt: at,
    date,
    dueDate,
  } as const;
  const logged =
    dueDate === source.nextDue
      ? undefined
      : draft.records
          .children('completion', source.id)
          .find(other => other.dueDate === dueDate);

  if (logged) {
    const following = dueAfter({ ...source, nextDue: dueDate }, date);
    if (logged.date < following) return null;
    // This one was held up on its way. By the day of the other it had come due again, so both count.
    draft.add('completion', { ...completion, turnId: logged.turnId }, at);
    draft.save('completion', { ...logged, dueDate: following, turnId });
    return source.nextDue;
  }
  const wasMovedSince =
    dueDate !== source.nextDue &&
    stampOf(source, 'nextDue', draft.context.now).at > at;
  const nextDue = wasMovedSince ? source.nextDue : dueAfter(source, date);
  if (nextDue > LAST_DAY) {
    throw new Refusal(422, 'The next due date would be after the year 2999.');
  }
  draft.add('completion', { ...completion, turnId }, at);
  return nextDue;
}

export function completeCheckup(
  draft: Draft,
  checkup: Checkup,
  tap: Completed,
): void {
  const nextDue = logCompletion(draft, checkup, tap);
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
  const nextDue = logCompletion(draft, chore, tap);
  if (!nextDue) return;
  const turnIndex = (chore.turnIndex + 1) % chore.rotation.length;
  draft.touch('choreRule', { ...chore, nextDue, turnIndex }, tap.at);
}

/** Takes a date's completion out of the log. Gives the log as it was, or nothing if that was undone already. */
function takeBack(
  draft: Draft,
  sourceId: string,
  { at, dueDate }: Undone,
): Completion[] {
  const log = latestDoneFirst(draft.records.children('completion', sourceId));
  const undone = log.find(completion => completion.dueDate === dueDate);
  if (!undone) return [];
  if (undone !== log[0]) {
    throw new Refusal(
      422,
      'It was done again since, so that cannot be undone.',
    );
  }
  draft.remove('completion', undone.id, at);
  return log;
}

export function undoCheckup(draft: Draft, checkup: Checkup, tap: Undone): void {
  const [undone, before] = takeBack(draft, checkup.id, tap);
  if (!undone) return;
  const lastDoneAt = before?.doneAt ?? null;
  const nextDue = undone.dueDate;
  draft.touch('checkup', { ...checkup, nextDue, lastDoneAt }, tap.at);
}

export function undoChore(draft: Draft, chore: ChoreRule, tap: Undone): void {
  const [undone] = takeBack(draft, chore.id, tap);
  if (!undone) return;
  const { rotation } = chore;
  const { turnId, dueDate: nextDue } = undone;
  const place = turnId
    ? rotation.indexOf(turnId)
    : (chore.turnIndex + rotation.length - 1) % rotation.length;
  // If they have left the rotation since, whoever is next stays next.
  const turnIndex = place < 0 ? chore.turnIndex : place;
  draft.touch('choreRule', { ...chore, nextDue, turnIndex }, tap.at);
}
