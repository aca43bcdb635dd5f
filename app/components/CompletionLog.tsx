import { latestDoneFirst } from '@household/core/rules/routines/completions';
import { isDueDateUnchangedSince } from '@household/core/rules/routines/undoCompletion';
import { type ComponentProps, type ReactNode, useMemo } from 'react';
import { useMemberName, useRecords, useSyncState } from '../hooks/household';
import { formatDay } from '../data/dates';
import type { Repeating } from '../data/repeating';
import { useCompletion } from '../hooks/useCompletion';
import { useStillRows } from '../hooks/useStillRows';
import Button from './Button';
import type Card from './Card';
import LogRow from './LogRow';
import PagedCard from './PagedCard';

interface Props extends Pick<ComponentProps<typeof Card>, 'link'> {
  repeating: Repeating;
}

export default function CompletionLog({ repeating, link }: Props): ReactNode {
  const nameOf = useMemberName();
  const { undo } = useCompletion(repeating);
  const loaded = useSyncState(state => state.historyLoaded);
  const completions = useRecords(records =>
    records.children('completion', repeating.id),
  );
  const sorted = useMemo(() => latestDoneFirst(completions), [completions]);
  const rows = useStillRows(sorted, 'completion');
  const [latest] = sorted;
  const canUndo = latest && isDueDateUnchangedSince(repeating, latest);
  return (
    <PagedCard
      title="Log"
      hint={loaded ? 'Each time it is done, that shows here.' : 'Loading…'}
      link={link}
      rows={rows}
      renderRow={({ id, date, dueDate, doneBy }) => (
        <LogRow
          type="completion"
          id={id}
          title={formatDay(date)}
          detail={`Done by ${nameOf(doneBy, 'you')}`}
        >
          {canUndo && id === latest.id && (
            <Button
              compact
              look="link"
              label="Undo"
              name={`Undo: ${formatDay(date)}`}
              onPress={() => undo(id, dueDate)}
            />
          )}
        </LogRow>
      )}
    />
  );
}
