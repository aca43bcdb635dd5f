import type { Buzz } from '@household/core/models/records';
import { endOf } from '@household/core/rules/buzzes/buzzAccess';
import { type ReactNode, useMemo, useState } from 'react';
import BuzzRow from '../../components/BuzzRow';
import Chips from '../../components/Chips';
import Hint from '../../components/Hint';
import IconButton from '../../components/IconButton';
import Page from '../../components/Page';
import RowList from '../../components/RowList';
import SearchBox from '../../components/SearchBox';
import Tick from '../../components/Tick';
import { choicesOf } from '../../data/wording';
import { useHousehold, useRecords } from '../../hooks/household';
import { usePreparedSearch } from '../../hooks/usePreparedSearch';
import { useStillRows } from '../../hooks/useStillRows';
import {
  type BuzzFilter,
  buzzFilters,
  withoutOldHistory,
} from '../../data/buzzes';
import { search } from '../../data/search';
import { latestFirst } from '../../data/sorting';
import type { ScreenProps } from '../routes';

const filters = Object.keys(buzzFilters) as BuzzFilter[];
const choices = choicesOf(filters);
const wordsOf = (buzz: Buzz): string => `${buzz.title} ${buzz.notes}`;

const renderRow = (buzz: Buzz): ReactNode => <BuzzRow buzz={buzz} />;

export default function AllBuzzes({
  route,
  navigation,
}: ScreenProps<'AllBuzzes'>): ReactNode {
  const { userId, client } = useHousehold();
  const all = useRecords(records => records.all('buzz'));
  const [query, setQuery] = useState('');
  const [filter, setFilter] = useState(
    filters.find(name => name === route.params?.show) ?? 'All',
  );
  const [showHistory, setShowHistory] = useState(false);

  const listed = useMemo(() => {
    const inView = showHistory ? all : withoutOldHistory(all, client.now());
    const chosen = inView.filter(buzz => buzzFilters[filter](buzz, userId));
    return latestFirst(chosen, buzz => endOf(buzz) ?? `open ${buzz.createdAt}`);
  }, [all, showHistory, filter, userId, client]);
  usePreparedSearch(listed, wordsOf);
  const found = useMemo(() => search(listed, query, wordsOf), [listed, query]);
  const rows = useStillRows(found, 'buzz');

  return (
    <Page
      title="All buzzes"
      scroll={false}
      actions={
        <IconButton
          icon="plus"
          name="New buzz"
          onPress={() => navigation.navigate('BuzzEditor')}
        />
      }
    >
      <RowList
        rows={rows}
        firstRows={8}
        filter={`${filter} ${query}`}
        renderRow={renderRow}
        header={
          all.length > 0 && (
            <>
              <SearchBox
                name="Search buzzes"
                value={query}
                onChange={setQuery}
              />
              <Chips
                sideways
                name="Show"
                choices={choices}
                value={filter}
                onChange={setFilter}
              />
              <Tick
                label="Show history"
                detail="Buzzes that ended over 30 days ago"
                checked={showHistory}
                onChange={setShowHistory}
              />
            </>
          )
        }
        empty={
          <Hint
            icon="bell"
            text={
              all.length > 0
                ? 'No buzz matches.'
                : 'No buzzes yet. Tap + to send the first.'
            }
          />
        }
      />
    </Page>
  );
}
