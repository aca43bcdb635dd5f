import type { ReactNode } from 'react';
import PagedCard from '../../components/PagedCard';
import { isChore, type Repeating } from '../../data/repeating';
import { useStillRows } from '../../hooks/useStillRows';
import CheckupRow from '../checkups/CheckupRow';
import ChoreRow from '../chores/ChoreRow';

export default function DueCard({ due }: { due: Repeating[] }): ReactNode {
  const rows = useStillRows(due, 'checkup', 'choreRule');
  if (rows.length === 0) return null;
  return (
    <PagedCard
      title="Due today or overdue"
      rows={rows}
      renderRow={row =>
        isChore(row) ? <ChoreRow chore={row} /> : <CheckupRow checkup={row} />
      }
    />
  );
}
