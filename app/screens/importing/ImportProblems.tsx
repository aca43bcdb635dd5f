import type { ReactNode } from 'react';
import PagedCard from '../../components/PagedCard';
import Row from '../../components/Row';
import type { ReviewRow } from '../../data/importing/review';
import { counted } from '../../data/wording';

const SHOWN_AT_FIRST = 5;

interface Props {
  problems: ReviewRow[];
  placeOf: (row: ReviewRow) => string;
  onOpen: (row: ReviewRow) => void;
}

/** Lists the rows that cannot go in yet, each in its own words and with the cause. A row opens to be corrected. */
export default function ImportProblems({
  problems,
  placeOf,
  onOpen,
}: Props): ReactNode {
  if (problems.length === 0) return null;
  return (
    <PagedCard
      title={`${counted(problems.length, 'row')} to correct`}
      rows={problems}
      first={SHOWN_AT_FIRST}
      renderRow={row => (
        <Row
          icon="edit-2"
          tone="orange"
          title={row.problem?.words ?? ''}
          detail={`${placeOf(row)}: ${row.problem?.message}`}
          lines={4}
          onPress={() => onOpen(row)}
        />
      )}
    />
  );
}
