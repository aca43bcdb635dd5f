import type { Cost } from '@household/core/models/records';
import {
  costsIn,
  type Period,
  totalOf,
} from '@household/core/rules/costTotals';
import { decimalMarkOf, plainAmount } from '@household/core/rules/money';
import { type ReactNode, useMemo, useState } from 'react';
import { Text } from 'react-native';
import Hint from '../../components/Hint';
import RowList from '../../components/RowList';
import SearchBox from '../../components/SearchBox';
import { useMoney, useRecords } from '../../hooks/household';
import { newestFirst } from '../../data/costs';
import { search } from '../../data/search';
import { counted } from '../../data/wording';
import { useTheme } from '../../styles/theme';
import { locale } from '../../utils/deviceLocale';
import CostRow from './CostRow';

const decimalMark = decimalMarkOf(locale);

interface Props {
  all: readonly Cost[];
  period: Period;
  periodSwitch: ReactNode;
}

/** Finds costs by description, item or amount, and adds up what it finds. */
export default function CostSearch({
  all,
  period,
  periodSwitch,
}: Props): ReactNode {
  const { type } = useTheme();
  const money = useMoney();
  const items = useRecords(records => records.all('item'));
  const [query, setQuery] = useState('');
  const entries = useMemo(() => {
    const names = new Map(items.map(item => [item.id, item.name]));
    return newestFirst(all).map(cost => ({
      cost,
      itemName: names.get(cost.itemId ?? ''),
    }));
  }, [all, items]);
  const everFound = useMemo(
    () =>
      search(entries, query, ({ cost, itemName }) =>
        [
          cost.description,
          itemName,
          plainAmount(cost.amountCents, decimalMark),
        ].join(' '),
      ).map(entry => entry.cost),
    [entries, query],
  );
  const found = useMemo(() => costsIn(everFound, period), [everFound, period]);

  return (
    <RowList
      rows={found}
      filter={`${period} ${query}`}
      renderRow={cost => <CostRow cost={cost} withItem />}
      header={
        <>
          <SearchBox
            autoFocus
            name="Search costs"
            value={query}
            onChange={setQuery}
          />
          {periodSwitch}
          {found.length > 0 && (
            <Text aria-live="polite" style={type.label}>
              {counted(found.length, 'repair')} · {money(totalOf(found))}
            </Text>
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
