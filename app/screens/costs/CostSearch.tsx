import type { Cost } from '@household/core/models/records';
import {
  costsIn,
  type Period,
  totalOf,
} from '@household/core/rules/costs/costTotals';
import { type ReactNode, useMemo, useState } from 'react';
import { Text, View } from 'react-native';
import Button from '../../components/Button';
import Hint from '../../components/Hint';
import RowList from '../../components/RowList';
import SearchBox from '../../components/SearchBox';
import { nameOfPeriod, newestFirst } from '../../data/costs';
import { searchable, searchCosts, wordsOfCost } from '../../data/costSearch';
import { counted } from '../../data/wording';
import {
  useHouseholdRecord,
  useMoney,
  useRecords,
} from '../../hooks/household';
import { useCostExport } from '../../hooks/useCostExport';
import { usePreparedSearch } from '../../hooks/usePreparedSearch';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import { locale } from '../../utils/deviceLocale';
import CostRow from './CostRow';

interface Props {
  all: readonly Cost[];
  period: Period;
}

const renderRow = (cost: Cost): ReactNode => <CostRow cost={cost} withItem />;

/** Finds costs, and adds up what it finds. */
export default function CostSearch({ all, period }: Props): ReactNode {
  const { type } = useTheme();
  const money = useMoney();
  const exportCosts = useCostExport();
  const { currency } = useHouseholdRecord();
  const items = useRecords(records => records.all('item'));
  const [query, setQuery] = useState('');
  const entries = useMemo(
    () => searchable(newestFirst(all), items),
    [all, items],
  );
  usePreparedSearch(entries, wordsOfCost);
  const everFound = useMemo(
    () => searchCosts(entries, query, locale, currency),
    [entries, query, currency],
  );
  const found = useMemo(() => costsIn(everFound, period), [everFound, period]);

  return (
    <RowList
      refills
      rows={found}
      filter={`${period} ${query}`}
      renderRow={renderRow}
      header={
        <>
          <SearchBox
            autoFocus
            name="Search costs"
            value={query}
            onChange={setQuery}
          />
          {found.length > 0 && (
            <View style={layout.row}>
              <Text aria-live="polite" style={[layout.stretch, type.label]}>
                {counted(found.length, 'repair')} · {money(totalOf(found))}
              </Text>
              <Button
                compact
                look="link"
                label="Export CSV"
                onPress={() =>
                  exportCosts(found, `${nameOfPeriod(period)} ${query}`.trim())
                }
              />
            </View>
          )}
        </>
      }
      empty={
        <Hint
          icon="search"
          text={
            everFound.length > 0
              ? `None in ${period}. All time has ${everFound.length}.`
              : 'No cost matches.'
          }
        />
      }
    />
  );
}
