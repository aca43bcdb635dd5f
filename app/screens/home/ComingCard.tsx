import { whoseTurn } from '@household/core/rules/routines/rotation';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import PagedCard from '../../components/PagedCard';
import Row from '../../components/Row';
import { dueTag } from '../../data/dates';
import { isChore, type Repeating } from '../../data/repeating';
import { useToday } from '../../hooks/clock';
import { useMemberName } from '../../hooks/household';

/** Lists the checkups and chores due this week. The rows have no Done button, so a stray tap completes nothing early. */
export default function ComingCard({
  coming,
}: {
  coming: Repeating[];
}): ReactNode {
  const navigation = useNavigation();
  const nameOf = useMemberName();
  const today = useToday();
  const renderRow = (row: Repeating): ReactNode => {
    const memberId = isChore(row) ? whoseTurn(row) : row.assigneeId;
    const page = isChore(row) ? 'ChoreDetail' : 'CheckupDetail';
    return (
      <Row
        title={row.title}
        detail={`${dueTag(row.nextDue, today).label} · ${memberId ? nameOf(memberId) : 'Anyone'}`}
        icon="calendar"
        tone="grey"
        memberId={memberId}
        onPress={() => navigation.navigate(page, { id: row.id })}
      />
    );
  };
  return (
    coming.length > 0 && (
      <PagedCard title="Coming this week" rows={coming} renderRow={renderRow} />
    )
  );
}
