import type { Cost } from '@household/core/models/records';
import {
  ALL_TIME,
  costsIn,
  type Period,
  splitByYear,
  totalOf,
  totalsByYear,
  yearOf,
  yearOnYear,
} from '@household/core/rules/costs/costTotals';
import { memo, type ReactNode } from 'react';
import HeadlineCard from '../../components/HeadlineCard';
import Tiles, { type Tile } from '../../components/Tiles';
import { useToday } from '../../hooks/clock';
import { useMoney } from '../../hooks/household';
import { percentOf } from '../../data/costs';
import { counted } from '../../data/wording';

type Money = (cents: number) => string;

function changeTile(
  all: readonly Cost[],
  year: Period,
  today: string,
  money: Money,
): Tile {
  const before = String(Number(year) - 1);
  const label = `Change from ${before}`;
  if (!splitByYear(all).some(({ key }) => key < year)) {
    return {
      label,
      figure: 'First year',
      tone: 'grey',
      note: `No costs before ${year}`,
    };
  }
  const { cents, centsBefore } = yearOnYear(all, year, today);
  const span =
    year === yearOf(today) ? `by this day in ${before}` : `in ${before}`;
  if (cents === 0 && centsBefore === 0) {
    const costs = costsIn(all, before);
    return {
      label: `Spent in ${before}`,
      figure: money(totalOf(costs)),
      note: counted(costs.length, 'repair'),
    };
  }
  const gap = Math.abs(cents - centsBefore);
  if (gap === 0) return { label, figure: 'The same', note: `As ${span}` };
  const [sign, word, tone] =
    cents > centsBefore
      ? (['+', 'more', 'red'] as const)
      : (['−', 'less', 'green'] as const);
  return {
    label,
    tone,
    figure: sign + money(gap),
    note:
      centsBefore > 0
        ? `${percentOf(gap, centsBefore)} ${word} than ${span}`
        : `Nothing was spent ${span}`,
  };
}

function costliestYearTile(
  all: readonly Cost[],
  today: string,
  money: Money,
): Tile {
  const { key, cents } = totalsByYear(all, today).reduce((a, b) =>
    b.cents >= a.cents ? b : a,
  );
  return { label: 'Costliest year', figure: key, note: money(cents) };
}

interface Props {
  all: readonly Cost[];
  period: Period;
}

function CostFigures({ all, period }: Props): ReactNode {
  const money = useMoney();
  const today = useToday();
  const costs = costsIn(all, period);
  const largest = costs.reduce(
    (cents, cost) => Math.max(cents, cost.amountCents),
    0,
  );
  const when =
    period === yearOf(today) ? 'this year' : `in ${period || 'total'}`;
  return (
    <>
      <HeadlineCard label={`Spent ${when}`} figure={money(totalOf(costs))} />
      <Tiles
        tiles={[
          {
            label: 'Repairs',
            figure: String(costs.length),
            note: costs.length > 1 ? `Largest ${money(largest)}` : undefined,
          },
          period === ALL_TIME
            ? costliestYearTile(all, today, money)
            : changeTile(all, period, today, money),
        ]}
      />
    </>
  );
}

export default memo(CostFigures);
