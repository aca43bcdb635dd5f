import type { Cost } from '@household/core/models/records';
import {
  ALL_TIME,
  type Period,
  totalOf,
} from '@household/core/rules/costs/costTotals';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Button from '../../components/Button';
import Chips from '../../components/Chips';
import type { Choice } from '../../data/looks';
import Hint from '../../components/Hint';
import RowList from '../../components/RowList';
import { useToday } from '../../hooks/clock';
import { useHousehold, useMemberName, useRecords } from '../../hooks/household';
import {
  type CostLine,
  costLines,
  type Grouping,
  groupLines,
  groupsOf,
} from '../../data/costLines';
import { showsLastTwelveMonths } from '../../data/costs';
import BarFilter from './BarFilter';
import CostChart from './CostChart';
import CostRow from './CostRow';
import GroupRow from './GroupRow';
import PeriodTotal from './PeriodTotal';
import type { CostSelection } from './useCostSelection';

const styles = StyleSheet.create({
  inGroup: { paddingLeft: 16, paddingRight: 28 },
});

const groupings: Choice<Grouping>[] = [
  { value: 'item', label: 'By item' },
  { value: 'date', label: 'By date' },
  { value: 'category', label: 'By category' },
  { value: 'provider', label: 'By provider' },
  { value: 'payer', label: 'By payer' },
];

interface Props {
  all: readonly Cost[];
  period: Period;
  selection: CostSelection;
}

/** A period's total over its totals per item. The list can be regrouped, and by date it comes with a chart that filters it. */
export default function CostOverview({
  all,
  period,
  selection,
}: Props): ReactNode {
  const { bars, bar, chooseBar, listed, subject } = selection;
  const navigation = useNavigation();
  const { records } = useHousehold().sync;
  const items = useRecords(reader => reader.all('item'));
  const nameOf = useMemberName();
  const today = useToday();
  const [grouping, setGrouping] = useState<Grouping>('item');
  const [openIds, setOpenIds] = useState<string[]>([]);

  const totalCents = totalOf(listed);
  const lines = useMemo(
    () =>
      grouping === 'date'
        ? costLines(listed)
        : groupLines(groupsOf(listed, grouping, records, nameOf), openIds),
    // eslint-disable-next-line react-hooks/exhaustive-deps -- `records` never changes identity, so `items` triggers the recompute
    [listed, grouping, openIds, records, items, nameOf],
  );

  const renderLine = (line: CostLine): ReactNode => {
    const { id } = line;
    if (line.kind === 'cost') {
      return (
        <View style={grouping !== 'date' && styles.inGroup}>
          <CostRow cost={line.cost} withItem={grouping !== 'item'} />
        </View>
      );
    }
    if (line.kind === 'item') {
      return (
        <Button
          compact
          look="link"
          label="View item"
          onPress={() => navigation.navigate('ItemDetail', { id })}
        />
      );
    }
    const isOpen = openIds.includes(id);
    return (
      <GroupRow
        group={line.group}
        totalCents={totalCents}
        isOpen={isOpen}
        onPress={() =>
          setOpenIds(
            isOpen ? openIds.filter(open => open !== id) : [...openIds, id],
          )
        }
      />
    );
  };

  return (
    <RowList
      refills
      rows={lines}
      firstRows={6}
      filter={`${period} ${grouping} ${bar?.key}`}
      renderRow={renderLine}
      header={
        <>
          <PeriodTotal all={all} period={period} />
          <Chips
            sideways
            name="List"
            choices={groupings}
            value={grouping}
            onChange={setGrouping}
          />
          {grouping === 'date' && (
            <CostChart
              unit={period === ALL_TIME ? 'year' : 'month'}
              title={
                showsLastTwelveMonths(all, period, today)
                  ? 'Last 12 months'
                  : undefined
              }
              bars={bars}
              chosen={bar}
              onChoose={chooseBar}
            />
          )}
          {bar && (
            <BarFilter name={bar.name} onClear={() => chooseBar(undefined)} />
          )}
        </>
      }
      empty={
        <Hint icon="check-circle" text={`No repair costs for ${subject}.`} />
      }
    />
  );
}
