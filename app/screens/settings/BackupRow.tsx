import type { BackupStatus } from '@household/core/models/backups';
import type { ReactNode } from 'react';
import Row from '../../components/Row';
import { formatMoment } from '../../data/dates';
import type { TagProps } from '../../data/looks';
import { counted } from '../../data/wording';
import { useToday } from '../../hooks/clock';
import { useServerAnswer } from '../../hooks/useServerAnswer';

const FAILING: TagProps = { label: 'Failing', tone: 'red' };

function describe(
  { days, lastAt, failing }: BackupStatus,
  today: string,
): string {
  const last = lastAt
    ? `Last good backup: ${formatMoment(lastAt, today)}.`
    : 'None yet.';
  if (days === 0) return `${last} Nightly backups are off on this server.`;
  return failing
    ? `${last} The latest try failed. Whoever hosts the server can run “household-chore-list check” to see why.`
    : `${last} The server takes one each night, and keeps it for ${counted(days, 'day')}.`;
}

/** Tells the owner when the server last backed itself up. */
export default function BackupRow(): ReactNode {
  const today = useToday();
  const { value: status, problem } = useServerAnswer<BackupStatus>(
    '/backups',
    '',
  );
  return (
    <Row
      title="Backups"
      detail={status ? describe(status, today) : (problem ?? 'Checking…')}
      lines={0}
      tags={[status?.failing ? FAILING : null]}
    />
  );
}
