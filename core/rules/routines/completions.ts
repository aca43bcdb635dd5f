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

export const completionRecord: RecordDefinition<'completion'> = {
  type: 'completion',
  noun: 'log entry',
  nameOf: completion => completion.date,
  defaults: { turnId: null },
  links: {
    sourceId: { to: ['checkup', 'choreRule'], whenGone: 'delete' },
    doneBy: toMember('anonymise'),
    turnId: toMember('anonymise'),
    duplicateBy: toMember('anonymise'),
  },
  isHistory: () => true,
  undeletable: null,
  edits: null,
};

const orderOf = ({ doneAt, dueDate }: Completion): string => doneAt + dueDate;

/** Sorts a log newest first. Only the newest entry can be undone. */
export function latestDoneFirst(log: readonly Completion[]): Completion[] {
  return [...log].sort((a, b) => (orderOf(a) < orderOf(b) ? 1 : -1));
}

/**
 * Returns the due date that work done on `date` counts for. A device that has not synced names a due
 * date that another member has completed. If the work had come due again by `date`, it counts for
 * that later due date.
 */
function dueDateServed(
  source: Checkup | ChoreRule,
  log: readonly Completion[],
  named: string,
  date: string,
): string {
  const completed = log.map(entry => entry.dueDate);
  if (!completed.includes(named)) return named;
  return [...completed, source.nextDue].reduce(
    (latest, due) => (due > latest && due <= date ? due : latest),
    named,
  );
}

/** Logs the completion and returns the new due date, or null if that due date was completed already. */
function logCompletion(
  draft: Draft,
  source: Checkup | ChoreRule,
  { at, date, completionId, dueDate: named = source.nextDue }: Completed,
): string | null {
  if (completionId && draft.get('completion', completionId)) return null;
  const { actorId, now } = draft.context;
  const id = completionId ?? draft.context.newId();
  const from = source.nextDue;
  // The log can be years long, so it is read only for a device that was out of date.
  const log =
    named === from ? [] : draft.records.children('completion', source.id);
  const dueDate = dueDateServed(source, log, named, date);
  const isChore = 'rotation' in source;
  const turnId = (isChore && whoseTurn(source)) || null;
  const completion = {
    sourceType: isChore ? 'chore' : 'checkup',
    sourceId: source.id,
    doneBy: actorId,
    doneAt: at,
    date,
    dueDate,
  } as const;

  const logged =
    dueDate !== from && log.find(other => other.dueDate === dueDate);
  if (logged) {
    const following = dueAfter({ ...source, nextDue: dueDate }, date);
    if (logged.date >= following) {
      // This Done was made first but arrived second. The work had come due again by the day of
      // the logged one, so both count.
      draft.add('completion', { ...completion, turnId: logged.turnId }, at, id);
      draft.save('completion', {
        ...logged,
        dueDate: following,
        turnId,
        advance: logged.advance && { ...logged.advance, from: following },
      });
      return from;
    }
    if (logged.doneBy !== actorId && !logged.duplicate) {
      const duplicate = { id, doneAt: at, date };
      draft.save('completion', { ...logged, duplicate, duplicateBy: actorId });
    }
    return null;
  }

  const wasMovedSince =
    dueDate !== from && stampOf(source, 'nextDue', now).at > at;
  const to = wasMovedSince ? from : dueAfter(source, date);
  if (to > LAST_DAY) {
    throw new Refusal(422, 'The next due date would be after the year 2999.');
  }
  const advance = { from, to };
  draft.add('completion', { ...completion, turnId, advance }, at, id);
  return to;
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
