import { type ComponentProps, type ReactNode, useMemo } from 'react';
import { useMemberName, useRecords, useSyncState } from '../hooks/household';
import { formatDay } from '../data/dates';
import { latestFirst } from '../data/sorting';
import type Card from './Card';
import LogRow from './LogRow';
import PagedCard from './PagedCard';

interface Props extends Pick<ComponentProps<typeof Card>, 'link'> {
  /** A checkup or a chore. */
  sourceId: string;
}

export default function CompletionLog({ sourceId, link }: Props): ReactNode {
  const nameOf = useMemberName();
  const loaded = useSyncState(state => state.historyLoaded);
  const completions = useRecords(records =>
    records.children('completion', sourceId),
  );
  const rows = useMemo(
    () => latestFirst(completions, ({ doneAt }) => doneAt),
    [completions],
  );
  return (
    <PagedCard
      title="Log"
      hint={loaded ? 'Each time it is done, that shows here.' : 'Loading…'}
      link={link}
      rows={rows}
      renderRow={({ id, date, doneBy }) => (
        <LogRow
          type="completion"
          id={id}
          title={formatDay(date)}
          detail={`Done by ${nameOf(doneBy, 'you')}`}
        />
      )}
    />
  );
}
