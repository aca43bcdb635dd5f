import type { ActionBody } from '../../models/changes';
import type { Checkup, ChoreRule, Completion } from '../../models/records';
import type { Draft, Tap } from '../engine/draft';
import { Refusal } from '../engine/refusal';
import { latestDoneFirst } from './completions';
import { dueAfter } from './schedule';

type Source = Checkup | ChoreRule;
type Undone = ActionBody<'undoCheckup'> & Tap;

const NO_DUPLICATE = { duplicate: undefined, duplicateBy: undefined };

/** Completions stored before 0.3.0 have no `advance`, so it is worked out from the interval. */
function advanceOf(
  source: Source,
  { advance, dueDate, date }: Completion,
): { from: string; to: string } {
  const to = dueAfter({ ...source, nextDue: dueDate }, date);
  return advance ?? { from: dueDate, to };
}

/**
 * Whether the due date is still the one that this completion set. If not, a member has moved the
 * date, or has done the work again and deleted that log entry, and an undo would discard that too.
 */
export function isDueDateUnchangedSince(
  source: Source,
  completion: Completion,
): boolean {
  return advanceOf(source, completion).to === source.nextDue;
}

interface Reverted {
  undone: Completion;
  nextDue: string;
  lastDoneAt: string | null;
  /** Another member completed the same due date, so the work is still done. */
  isStillDone: boolean;
}

/** Removes one member's Done from the log. Returns null if the schedule is unaffected. */
function takeBack(
  draft: Draft,
  source: Source,
  { at, dueDate, completionId }: Undone,
): Reverted | null {
  const log = latestDoneFirst(draft.records.children('completion', source.id));
  const undone = log.find(entry =>
    completionId
      ? [entry.id, entry.duplicate?.id].includes(completionId)
      : entry.dueDate === dueDate,
  );
  if (!undone) return null;
  if (completionId && completionId !== undone.id) {
    draft.save('completion', { ...undone, ...NO_DUPLICATE });
    return null;
  }
  if (undone !== log[0] || !isDueDateUnchangedSince(source, undone)) {
    throw new Refusal(
      422,
      'It was done again since, or its date was moved, so that cannot be undone.',
    );
  }
  draft.remove('completion', undone.id, at);

  const { from } = advanceOf(source, undone);
  const { duplicate, duplicateBy = null } = undone;
  // An undo that names only a due date reopens that date, whoever completed it.
  if (!duplicate || !completionId) {
    const lastDoneAt = log[1]?.doneAt ?? null;
    return { undone, nextDue: from, lastDoneAt, isStillDone: false };
  }
  const to = dueAfter({ ...source, nextDue: from }, duplicate.date);
  draft.save('completion', {
    ...undone,
    ...duplicate,
    ...NO_DUPLICATE,
    doneBy: duplicateBy,
    advance: { from, to },
  });
  const lastDoneAt = duplicate.doneAt;
  return { undone, nextDue: to, lastDoneAt, isStillDone: true };
}

export function undoCheckup(draft: Draft, checkup: Checkup, tap: Undone): void {
  const reverted = takeBack(draft, checkup, tap);
  if (!reverted) return;
  const { nextDue, lastDoneAt } = reverted;
  draft.touch('checkup', { ...checkup, nextDue, lastDoneAt }, tap.at);
}

function turnBefore(chore: ChoreRule, { turnId }: Completion): number {
  const { rotation, turnIndex } = chore;
  const place = turnId
    ? rotation.indexOf(turnId)
    : (turnIndex + rotation.length - 1) % rotation.length;
  // If that member has left the rotation since, whoever is next stays next.
  return place < 0 ? turnIndex : place;
}

export function undoChore(draft: Draft, chore: ChoreRule, tap: Undone): void {
  const reverted = takeBack(draft, chore, tap);
  if (!reverted) return;
  const { undone, nextDue, isStillDone } = reverted;
  const turnIndex = isStillDone ? chore.turnIndex : turnBefore(chore, undone);
  draft.touch('choreRule', { ...chore, nextDue, turnIndex }, tap.at);
}
