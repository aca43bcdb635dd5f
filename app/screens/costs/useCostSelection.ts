import type { Cost } from '@household/core/models/records';
import { costsIn, type Period } from '@household/core/rules/costs/costTotals';
import { useMemo, useState } from 'react';
import { barsOf, type CostBar, nameOfPeriod } from '../../data/costs';
import { useToday } from '../../hooks/clock';

export interface CostSelection {
  bars: readonly CostBar[];
  /** The bar that the member has chosen, if any. */
  bar?: CostBar;
  chooseBar: (key: string | undefined) => void;
  /** The costs of the chosen bar, or else of the whole period. */
  listed: readonly Cost[];
  /** Names the listed costs, such as "March 2026". */
  subject: string;
}

/** Splits a period's costs into a chart's bars, and remembers which bar is filtering the list. */
export function useCostSelection(
  costs: readonly Cost[],
  period: Period,
): CostSelection {
  const today = useToday();
  const [barKey, chooseBar] = useState<string>();
  const bars = useMemo(
    () => barsOf(costs, period, today),
    [costs, period, today],
  );
  const bar = bars.find(({ key }) => key === barKey);
  return {
    bars,
    bar,
    chooseBar,
    listed: bar?.costs ?? costsIn(costs, period),
    subject: bar?.name ?? nameOfPeriod(period),
  };
}
