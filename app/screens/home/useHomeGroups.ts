import type { Buzz } from '@household/core/models/records';
import { DAY, MINUTE } from '@household/core/models/time';
import { addToDay } from '@household/core/rules/days';
import { useMemo } from 'react';
import { mostPressingFirst } from '../../data/home';
import { isDue, type Repeating, soonestFirst } from '../../data/repeating';
import { latestFirst } from '../../data/sorting';
import { useMinute } from '../../hooks/clock';
import { useHousehold, useRecords } from '../../hooks/household';

/** When the server learned that a buzz was done. After an offline Done, that is later than `doneAt`. */
const doneNewsAt = (buzz: Buzz): string =>
  buzz.doneSyncedAt ?? buzz.doneAt ?? '';

/** Returns the open buzzes to and from the member, and those of theirs that were reported done within a day. */
export function useBuzzGroups(
  today: string,
): Record<'toMe' | 'fromMe' | 'finished', Buzz[]> {
  const { userId } = useHousehold();
  const open = useRecords(records => records.current('buzz'));
  const all = useRecords(records => records.all('buzz'));
  const dayAgo = new Date(useMinute() * MINUTE - DAY).toISOString();
  return useMemo(() => {
    const isFromMe = (buzz: Buzz): boolean =>
      buzz.senderId === userId && buzz.assigneeId !== userId;
    return {
      toMe: mostPressingFirst(
        open.filter(buzz => buzz.assigneeId === userId),
        today,
      ),
      fromMe: mostPressingFirst(open.filter(isFromMe), today),
      finished: latestFirst(
        all.filter(buzz => doneNewsAt(buzz) > dayAgo && isFromMe(buzz)),
        doneNewsAt,
      ),
    };
  }, [open, all, userId, today, dayAgo]);
}

export function useDueGroups(
  today: string,
): Record<'due' | 'coming', Repeating[]> {
  const checkups = useRecords(records => records.all('checkup'));
  const chores = useRecords(records => records.all('choreRule'));
  return useMemo(() => {
    const weekEnd = addToDay(today, 6, 'days');
    const soon = soonestFirst(
      [...checkups, ...chores].filter(row => isDue(row, weekEnd)),
    );
    return {
      due: soon.filter(row => row.nextDue <= today),
      coming: soon.filter(row => row.nextDue > today),
    };
  }, [checkups, chores, today]);
}
