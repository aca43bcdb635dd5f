import { memo, type ReactNode, useMemo } from 'react';
import LogRow from '../../components/LogRow';
import PagedCard from '../../components/PagedCard';
import { useToday } from '../../hooks/clock';
import { useRecords, useSyncState } from '../../hooks/household';
import { useStillRows } from '../../hooks/useStillRows';
import { formatMoment } from '../../data/dates';
import { latestFirst } from '../../data/sorting';

function Rewards({ kidId }: { kidId: string }): ReactNode {
  const today = useToday();
  const loaded = useSyncState(state => state.historyLoaded);
  const rewards = useRecords(records => records.children('jarReward', kidId));
  const rows = useStillRows(
    useMemo(() => latestFirst(rewards, reward => reward.emptiedAt), [rewards]),
    'jarReward',
  );
  return (
    <PagedCard
      title="Rewards"
      hint={loaded ? 'Each full jar earns one.' : 'Loading…'}
      rows={rows}
      renderRow={({ id, note, emptiedAt }) => (
        <LogRow
          type="jarReward"
          id={id}
          title={note || 'A full jar'}
          detail={formatMoment(emptiedAt, today)}
        />
      )}
    />
  );
}

export default memo(Rewards);
