import {
  ALL_TIME,
  costsIn,
  type Period,
  yearOf,
} from '@household/core/rules/costTotals';
import { type ReactNode, useMemo, useState } from 'react';
import Button from '../../components/Button';
import Hint from '../../components/Hint';
import IconButton from '../../components/IconButton';
import Page from '../../components/Page';
import { useToday } from '../../hooks/clock';
import { useCostExport } from '../../hooks/useCostExport';
import { useCosts } from '../../hooks/useCosts';
import { nameOfPeriod, yearsOf } from '../../data/costs';
import type { ScreenProps } from '../routes';
import CostOverview from './CostOverview';
import CostSearch from './CostSearch';
import PeriodSwitch from './PeriodSwitch';

export default function Costs({ navigation }: ScreenProps<'Costs'>): ReactNode {
  const all = useCosts();
  const today = useToday();
  const exportCosts = useCostExport();
  const [chosen, setChosen] = useState<Period>();
  const [searching, setSearching] = useState(false);
  const years = useMemo(() => yearsOf(all ?? [], today), [all, today]);
  // The chosen year is no longer offered once its last cost is deleted.
  const period =
    [ALL_TIME, ...years].find(offered => offered === chosen) ?? yearOf(today);
  const addButton = (
    <Button
      icon="plus"
      label="Add cost"
      onPress={() => navigation.navigate('CostEditor')}
    />
  );

  if (!all?.length) {
    return (
      <Page title="Costs" footer={addButton}>
        {all ? (
          <Hint
            icon="bar-chart-2"
            text="Add what a repair cost, here or when you mark a buzz done."
          />
        ) : (
          <Hint icon="loader" text="Loading…" />
        )}
      </Page>
    );
  }

  const Content = searching ? CostSearch : CostOverview;
  return (
    <Page
      title="Costs"
      scroll={false}
      actions={
        <>
          <IconButton
            icon={searching ? 'x' : 'search'}
            name={searching ? 'Close search' : 'Search'}
            onPress={() => setSearching(!searching)}
          />
          {!searching && (
            <IconButton
              icon="share"
              name="Export CSV"
              onPress={() =>
                exportCosts(costsIn(all, period), nameOfPeriod(period))
              }
            />
          )}
        </>
      }
      footer={!searching && addButton}
    >
      <Content
        all={all}
        period={period}
        periodSwitch={
          <PeriodSwitch years={years} value={period} onChange={setChosen} />
        }
      />
    </Page>
  );
}
