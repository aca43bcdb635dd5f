import type { ReactNode } from 'react';
import HeadlineCard from '../../components/HeadlineCard';
import { headlineOf, ROWS_PER_GROUP } from '../../data/home';
import type { Repeating } from '../../data/repeating';
import { useToday } from '../../hooks/clock';
import { useHouseholdRecord, useMembers } from '../../hooks/household';
import BuzzGroup from './BuzzGroup';
import { useBuzzGroups } from './useHomeGroups';

const FINISHED_ROWS = 3;

interface Props {
  due: Repeating[];
  coming: Repeating[];
}

/** Home's headline and buzzes, apart so that the cards beneath are not rendered again when a buzz changes. */
export default function HomeGroups({ due, coming }: Props): ReactNode {
  const { name } = useHouseholdRecord();
  const isAlone = useMembers().length === 1;
  const today = useToday();
  const { toMe, fromMe, finished } = useBuzzGroups(today);
  const toMeRows = toMe.slice(0, ROWS_PER_GROUP);
  const fromMeRows = [
    ...fromMe.slice(0, ROWS_PER_GROUP),
    ...finished.slice(0, FINISHED_ROWS),
  ];

  return (
    <>
      <HeadlineCard
        label={name}
        {...headlineOf({ toMe, fromMe, due, coming, today })}
      />
      <BuzzGroup
        title="Buzzes to me"
        hint={isAlone ? 'Tap Buzz to add a task' : 'None'}
        rows={toMeRows}
        total={toMe.length}
        filter="To me"
      />
      <BuzzGroup
        title="Buzzes I sent"
        hint={isAlone ? 'None' : 'Tap Buzz to ask'}
        rows={fromMeRows}
        total={fromMe.length + finished.length}
        filter="From me"
      />
    </>
  );
}
