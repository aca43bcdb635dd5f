import type { Checkup, ChoreRule } from '@household/core/models/records';
import { isStopped } from '@household/core/rules/routines/schedule';
import { dueTag } from './dates';
import type { TagProps } from './looks';
import { earliestFirst, sortedByText } from './sorting';

export type Repeating = Checkup | ChoreRule;
export type Interval = Pick<Repeating, 'intervalCount' | 'intervalUnit'>;

export function isChore(repeating: Repeating): repeating is ChoreRule {
  return 'rotation' in repeating;
}

/** Describes an interval, such as "Every week" or "Every 3 months". */
export function intervalOf({ intervalCount, intervalUnit }: Interval): string {
  return intervalCount === 1
    ? `Every ${intervalUnit.slice(0, -1)}`
    : `Every ${intervalCount} ${intervalUnit}`;
}

export function isDue(repeating: Repeating, today: string): boolean {
  return (
    repeating.nextDue <= today && (isChore(repeating) || !isStopped(repeating))
  );
}

export function checkupTag(checkup: Checkup, today: string): TagProps {
  return isStopped(checkup)
    ? { label: 'Stopped: its item is retired', tone: 'grey' }
    : dueTag(checkup.nextDue, today);
}

export function soonestFirst<T extends Repeating>(rows: readonly T[]): T[] {
  return earliestFirst(
    sortedByText(rows, row => row.title),
    row => row.nextDue,
  );
}
