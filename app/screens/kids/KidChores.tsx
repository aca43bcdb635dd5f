import type { KidChore } from '@household/core/models/records';
import { isTicked, missedTheJar } from '@household/core/rules/kids/jar';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactNode, useMemo } from 'react';
import PagedCard from '../../components/PagedCard';
import TickRow from '../../components/TickRow';
import { useToday } from '../../hooks/clock';
import { useHousehold, useRecords } from '../../hooks/household';
import { useStillRows } from '../../hooks/useStillRows';
import { formatDay } from '../../data/dates';
import { latestFirst, sortedByText } from '../../data/sorting';

const NOT_COUNTED =
  'Not counted: the jar was full. Tick it anew once there is room.';

function KidChoreRow({ chore }: { chore: KidChore }): ReactNode {
  const navigation = useNavigation();
  const { act } = useHousehold();
  const today = useToday();
  const { id, kidId, title, repeatDaily, doneOn } = chore;
  const once = doneOn ? `Done ${formatDay(doneOn, today)}` : 'Once';
  const when = repeatDaily ? 'Every day' : once;
  return (
    <TickRow
      label={title}
      detail={missedTheJar(chore, today) ? NOT_COUNTED : when}
      checked={isTicked(chore, today)}
      onChange={ticked => act(ticked ? 'tickKidChore' : 'untickKidChore', id)}
      onEdit={() => navigation.navigate('KidChoreEditor', { id, kidId })}
    />
  );
}

const MemoisedRow = memo(KidChoreRow);

/** Today's chores, above the one-off chores that were done on earlier days. */
export default function KidChores({ kidId }: { kidId: string }): ReactNode {
  const today = useToday();
  const chores = useRecords(records => records.children('kidChore', kidId));
  const sorted = useMemo(() => {
    const isPast = ({ repeatDaily, doneOn }: KidChore): boolean =>
      !repeatDaily && doneOn !== null && doneOn < today;
    return [
      ...sortedByText(
        chores.filter(chore => !isPast(chore)),
        chore => chore.title,
      ),
      ...latestFirst(chores.filter(isPast), chore => chore.doneOn ?? ''),
    ];
  }, [chores, today]);
  const rows = useStillRows(sorted, 'kidChore');
  return (
    <PagedCard
      title="Chores"
      hint="Add a chore. Each tick adds one to the jar."
      rows={rows}
      renderRow={chore => <MemoisedRow chore={chore} />}
    />
  );
}
