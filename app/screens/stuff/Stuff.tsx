import type { Item, ItemCategory } from '@household/core/models/records';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useMemo, useState } from 'react';
import Chips from '../../components/Chips';
import ListPage from '../../components/ListPage';
import SearchBox from '../../components/SearchBox';
import { useRecords } from '../../hooks/household';
import { usePreparedSearch } from '../../hooks/usePreparedSearch';
import { categoryChoices } from '../../data/items';
import type { Choice } from '../../data/looks';
import { search } from '../../data/search';
import { sortedByText } from '../../data/sorting';
import { counted } from '../../data/wording';
import ItemRow from './ItemRow';

type ItemFilter = ItemCategory | 'retired' | null;

const inUse: Choice<ItemFilter>[] = [
  { value: null, label: 'All' },
  ...categoryChoices,
];
const withRetired: Choice<ItemFilter>[] = [
  ...inUse,
  { value: 'retired', label: 'Retired' },
];

const wordsOf = ({ name, make, modelNumber, serial, notes }: Item): string =>
  [name, make, modelNumber, serial, notes].join(' ');

function passesFilter(
  filter: ItemFilter,
  { category, retiredOn }: Item,
): boolean {
  if (retiredOn) return filter === 'retired';
  return filter === null || filter === category;
}

function emptyHint(items: readonly Item[], matches: readonly Item[]): string {
  if (items.length === 0) return 'Add your appliances, vehicles and tools.';
  const retired = matches.filter(item => item.retiredOn).length;
  return retired > 0
    ? `None in use. Retired has ${counted(retired, 'item')}.`
    : 'No item matches.';
}

const renderRow = (item: Item): ReactNode => (
  <ItemRow item={item} withFigures />
);

export default function Stuff(): ReactNode {
  const navigation = useNavigation();
  const items = useRecords(records => records.all('item'));
  const [query, setQuery] = useState('');
  const [chosen, setChosen] = useState<ItemFilter>(null);
  const hasRetired = items.some(item => item.retiredOn);
  const filter = chosen === 'retired' && !hasRetired ? null : chosen;
  const category = filter && filter !== 'retired' ? filter : undefined;
  const sorted = useMemo(() => sortedByText(items, item => item.name), [items]);
  usePreparedSearch(sorted, wordsOf);
  const matches = useMemo(
    () => search(sorted, query, wordsOf),
    [sorted, query],
  );
  const found = useMemo(
    () => matches.filter(item => passesFilter(filter, item)),
    [matches, filter],
  );

  return (
    <ListPage
      title="Stuff"
      refills
      rows={found}
      filter={`${filter} ${query}`}
      renderRow={renderRow}
      header={
        items.length > 0 && (
          <>
            <SearchBox name="Search stuff" value={query} onChange={setQuery} />
            <Chips
              sideways
              name="Category"
              choices={hasRetired ? withRetired : inUse}
              value={filter}
              onChange={setChosen}
            />
          </>
        )
      }
      empty={{ icon: 'box', text: emptyHint(items, matches) }}
      add={{
        label: 'Add item',
        onPress: () => navigation.navigate('ItemEditor', { category }),
      }}
    />
  );
}
