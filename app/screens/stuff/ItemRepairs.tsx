import type { Cost } from '@household/core/models/records';
import {
  ALL_TIME,
  recentTrend,
  type YearOnYear,
} from '@household/core/rules/costs/costTotals';
import type { ReactNode } from 'react';
import PagedCard from '../../components/PagedCard';
import { useToday } from '../../hooks/clock';
import { useMoney } from '../../hooks/household';
import BarFilter from '../costs/BarFilter';
import CostChart from '../costs/CostChart';
import CostRow from '../costs/CostRow';
import { useCostSelection } from '../costs/useCostSelection';

/** How many repairs show at first. A longer list would push the model number and the manuals far down the page. */
const FIRST_REPAIRS = 5;

function describeTrend(
  { cents, centsBefore }: YearOnYear,
  money: (cents: number) => string,
): string {
  const recent = `${money(cents)} in the last 12 months`;
  if (cents === centsBefore) return `${recent}, as in the 12 before`;
  return `${recent}, ${cents > centsBefore ? 'up' : 'down'} from ${money(centsBefore)}`;
}

interface Props {
  /** Newest first. */
  repairs: readonly Cost[];
}

/** Charts an item's repair costs by year, above the list of its repairs. Choosing a bar filters the list. */
export default function ItemRepairs({ repairs }: Props): ReactNode {
  const money = useMoney();
  const today = useToday();
  const { bars, bar, chooseBar, listed } = useCostSelection(repairs, ALL_TIME);
  return (
    <>
      {bars.length > 1 && (
        <CostChart
          unit="year"
          summary={describeTrend(recentTrend(repairs, today), money)}
          bars={bars}
          chosen={bar}
          onChoose={chooseBar}
        />
      )}
      {bar && (
        <BarFilter name={bar.name} onClear={() => chooseBar(undefined)} />
      )}
      <PagedCard
        title="Repairs"
        hint="None recorded."
        first={FIRST_REPAIRS}
        rows={listed}
        renderRow={cost => <CostRow cost={cost} />}
      />
    </>
  );
}
