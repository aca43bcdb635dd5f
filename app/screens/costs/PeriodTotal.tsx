import type { Cost } from '@household/core/models/records';
import {
  costsIn,
  type Period,
  splitByYear,
  totalOf,
  yearOf,
} from '@household/core/rules/costs/costTotals';
import { memo, type ReactNode } from 'react';
import HeadlineCard from '../../components/HeadlineCard';
import { useToday } from '../../hooks/clock';
import { useMoney } from '../../hooks/household';

interface Props {
  all: readonly Cost[];
  period: Period;
}

/** The total of a period. A year's card also gives the total of the year before, if that year had costs. */
function PeriodTotal({ all, period }: Props): ReactNode {
  const money = useMoney();
  const today = useToday();
  const costs = costsIn(all, period);
  const before = splitByYear(all).find(
    ({ key }) => Number(key) === Number(period) - 1,
  );
  const when =
    period === yearOf(today) ? 'this year' : `in ${period || 'total'}`;
  return (
    <HeadlineCard
      label={`Spent ${when}`}
      figure={money(totalOf(costs))}
      note={before && `${money(before.cents)} in all of ${before.key}`}
    />
  );
}

export default memo(PeriodTotal);
