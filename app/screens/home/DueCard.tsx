import { type ReactNode, useMemo } from 'react';
import PagedCard from '../../components/PagedCard';
import { useToday } from '../../hooks/clock';
import { useRecords } from '../../hooks/household';
import { isChore, type Repeating, soonestFirst } from '../../data/repeating';
import CheckupRow from '../checkups/CheckupRow';
import ChoreRow from '../chores/ChoreRow';

export function useDue(): Repeating[] {
  const today = useToday();
  const checkups = useRecords(records => records.all('checkup'));
  const chores = useRecords(records => records.all('choreRule'));
  return useMemo(
    () =>
      soonestFirst(
        [...checkups, ...chores].filter(row => row.nextDue <= today),
      ),
    [checkups, chores, today],
  );
}

export default function DueCard({ due }: { due: Repeating[] }): ReactNode {
  return (
    <PagedCard
      title="Due today or overdue"
      hint="No checkups or chores are due."
      rows={due}
      renderRow={row =>
        isChore(row) ? <ChoreRow chore={row} /> : <CheckupRow checkup={row} />
      }
    />
  );
}
