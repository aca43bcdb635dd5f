import {
  ALL_TIME,
  type Period,
  yearOf,
} from '@household/core/rules/costs/costTotals';
import { type ReactNode, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Button from '../../components/Button';
import Hint from '../../components/Hint';
import IconButton from '../../components/IconButton';
import Page from '../../components/Page';
import { useToday } from '../../hooks/clock';
import { useCosts } from '../../hooks/useCosts';
import { yearsOf } from '../../data/costs';
import { layout } from '../../styles/shared';
import type { ScreenProps } from '../routes';
import CostMenu from './CostMenu';
import CostOverview from './CostOverview';
import CostSearch from './CostSearch';
import PeriodSwitch from './PeriodSwitch';
import { useCostSelection } from './useCostSelection';

const styles = StyleSheet.create({
  pinned: { paddingHorizontal: 16, paddingBottom: 12 },
});

export default function Costs({ navigation }: ScreenProps<'Costs'>): ReactNode {
  const all = useCosts();
  const today = useToday();
  const [chosen, setChosen] = useState<Period>();
  const [searching, setSearching] = useState(false);
  const years = useMemo(() => yearsOf(all ?? [], today), [all, today]);
  // The chosen year is no longer offered once its last cost is deleted.
  const period =
    [ALL_TIME, ...years].find(offered => offered === chosen) ?? yearOf(today);
  const selection = useCostSelection(all ?? [], period);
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
          >
            <Button
              look="quiet"
              icon="download"
              label="Import costs"
              onPress={() => navigation.navigate('CostImport')}
            />
          </Hint>
        ) : (
          <Hint icon="loader" text="Loading…" />
        )}
      </Page>
    );
  }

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
            <CostMenu costs={selection.listed} subject={selection.subject} />
          )}
        </>
      }
      footer={!searching && addButton}
    >
      <View style={[layout.column, styles.pinned]}>
        <PeriodSwitch years={years} value={period} onChange={setChosen} />
      </View>
      {searching ? (
        <CostSearch all={all} period={period} />
      ) : (
        <CostOverview all={all} period={period} selection={selection} />
      )}
    </Page>
  );
}
