import type { ReactNode } from 'react';
import HeadlineCard from '../../components/HeadlineCard';
import { headlineOf, ROWS_PER_GROUP } from '../../data/home';
import type { Repeating } from '../../data/repeating';
import { useToday } from '../../hooks/clock';
import { useHouseholdRecord, useMembers } from '../../hooks/household';
import { useStillRows } from '../../hooks/useStillRows';
import { useHeld } from '../../interaction/rowHold';
import BuzzGroup from './BuzzGroup';
import { useBuzzGroups } from './useHomeGroups';

const FINISHED_ROWS = 3;

interface Props {
  due: Repeating[];
  coming: Repeating[];
}

/** Home's headline and buzzes. A separate component, so that a changed buzz does not re-render the cards below. */
export default function HomeGroups({ due, coming }: Props): ReactNode {
  const { name } = useHouseholdRecord();
  const livesAlone = useMembers().length === 1;
  const today = useToday();
  const groups = useBuzzGroups(today);
  const headline = useHeld(
    headlineOf({ ...groups, due, coming, today, livesAlone }),
  );
  const toMe = useStillRows(groups.toMe, 'buzz');
  const fromMe = useStillRows(groups.fromMe, 'buzz');
  const finished = useStillRows(groups.finished, 'buzz');
  const toMeRows = toMe.slice(0, ROWS_PER_GROUP);
  const fromMeRows = [
    ...fromMe.slice(0, ROWS_PER_GROUP),
    ...finished.slice(0, FINISHED_ROWS),
  ];

  return (
    <>
      <HeadlineCard label={name} {...headline} />
      <BuzzGroup
        title="Buzzes to me"
        rows={toMeRows}
        total={toMe.length}
        filter="To me"
      />
      <BuzzGroup
        title="Buzzes I sent"
        hint={livesAlone ? undefined : 'Tap Buzz to ask'}
        rows={fromMeRows}
        total={fromMe.length + finished.length}
        filter="From me"
      />
    </>
  );
}
