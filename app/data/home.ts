import type { Buzz } from '@household/core/models/records';
import { byUrgency } from './buzzes';
import { isChore, type Repeating } from './repeating';
import { latestFirst } from './sorting';
import { counted, unbroken } from './wording';

export const ROWS_PER_GROUP = 8;

/**
 * Sorts one of Home's groups: buzzes due today or earlier, then unanswered buzzes (newest first),
 * then the rest by due date. Due buzzes take at most half of the visible rows before unanswered
 * ones get a turn, so that a backlog cannot hide a new buzz.
 */
export function mostPressingFirst(
  buzzes: readonly Buzz[],
  today: string,
): Buzz[] {
  const newest = latestFirst(buzzes, buzz => buzz.assignedAt);
  const byDate = byUrgency(buzzes);
  const late = byDate.filter(({ dueDate }) => dueDate && dueDate <= today);
  const half = ROWS_PER_GROUP / 2;
  const unanswered = newest.filter(buzz => buzz.status === 'sent');
  return [
    ...new Set([
      ...late.slice(0, half),
      ...unanswered.slice(0, half),
      ...late,
      ...unanswered,
      ...byDate,
    ]),
  ];
}

interface Standing {
  toMe: readonly Buzz[];
  fromMe: readonly Buzz[];
  due: readonly Repeating[];
  coming: readonly Repeating[];
  today: string;
  livesAlone: boolean;
}

/** Counts by kind ("2 checkups"), or as "3 things" when the kinds are mixed. */
function countKinds(buzzes: number, repeating: readonly Repeating[]): string {
  const chores = repeating.filter(isChore).length;
  const total = buzzes + repeating.length;
  if (total === buzzes) return counted(total, 'buzz', 'buzzes');
  if (total === chores) return counted(total, 'chore');
  return counted(total, buzzes + chores === 0 ? 'checkup' : 'thing');
}

/** Words Home's headline card: the most pressing fact is the `figure`, and the others make up the `note`. */
export function headlineOf({
  toMe,
  fromMe,
  due,
  coming,
  today,
  livesAlone,
}: Standing): {
  figure: string;
  note: string;
} {
  const lateBuzzes = toMe.filter(
    ({ dueDate }) => dueDate && dueDate < today,
  ).length;
  const late = due.filter(({ nextDue }) => nextDue < today);
  const dueToday = due.filter(({ nextDue }) => nextDue === today);
  const [figure = 'No buzzes for you', ...rest] = [
    lateBuzzes + late.length > 0 && `${countKinds(lateBuzzes, late)} overdue`,
    toMe.length > lateBuzzes &&
      `${counted(toMe.length, 'buzz', 'buzzes')} for you`,
    dueToday.length > 0 && `${countKinds(0, dueToday)} due today`,
  ].filter(fact => fact !== false);
  const notes = [
    ...rest,
    fromMe.length > 0 && `${fromMe.length} waiting on others`,
    coming.length > 0 && `${coming.length} coming this week`,
  ].filter(fact => fact !== false);
  // Other members get this hint from the empty "Buzzes I sent" group.
  const hint = livesAlone && toMe.length === 0 ? 'Tap Buzz to add a task' : '';
  return { figure, note: notes.map(unbroken).join(' · ') || hint };
}
