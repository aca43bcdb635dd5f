import type { ReactNode } from 'react';
import PagedCard from '../../components/PagedCard';
import { isChore, type Repeating } from '../../data/repeating';
import CheckupRow from '../checkups/CheckupRow';
import ChoreRow from '../chores/ChoreRow';
import EmptyGroup from './EmptyGroup';

const TITLE = 'Due today or overdue';

export default function DueCard({ due }: { due: Repeating[] }): ReactNode {
  if (due.length === 0) return <EmptyGroup title={TITLE} hint="Nothing" />;
  return (
    <PagedCard
      title={TITLE}
      rows={due}
      renderRow={row =>
        isChore(row) ? <ChoreRow chore={row} /> : <CheckupRow checkup={row} />
      }
    />
  );
}
