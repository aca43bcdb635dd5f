import type { Item, ItemCategory } from '@household/core/models/records';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useMemo, useState } from 'react';
import Button from '../../components/Button';
import Chips from '../../components/Chips';
import Hint from '../../components/Hint';
import Page from '../../components/Page';
import RowList from '../../components/RowList';
import SearchBox from '../../components/SearchBox';
import { useRecords } from '../../hooks/household';
import { categoryChoices } from '../../data/items';
import { search } from '../../data/search';
import { sortedByText } from '../../data/sorting';
import ItemRow from './ItemRow';

const choices = [{ value: null, label: 'All' }, ...categoryChoices];
const wordsOf = ({ name, make, modelNumber, serial, notes }: Item): string =>
  [name, make, modelNumber, serial, notes].join(' ');

export default function Stuff(): ReactNode {
  const navigation = useNavigation();
  const items = useRecords(records => records.all('item'));
  const [query, setQuery] = useState('');
  const [category, setCategory] = useState<ItemCategory | null>(null);
  const sorted = useMemo(() => sortedByText(items, item => item.name), [items]);
  const found = useMemo(
    () =>
      search(sorted, query, wordsOf).filter(
        item => !category || item.category === category,
      ),
    [sorted, query, category],
  );
  const hasItems = items.length > 0;

  return (
    <Page
      title="Stuff"
      scroll={false}
      footer={
        <Button
          icon="plus"
          label="Add item"
          onPress={() => navigation.navigate('ItemEditor')}
        />
      }
    >
      <RowList
        rows={found}
        filter={`${category} ${query}`}
        renderRow={item => <ItemRow item={item} withTotal />}
        header={
          hasItems && (
            <>
              <SearchBox
                name="Search stuff"
                value={query}
                onChange={setQuery}
              />
              <Chips
                sideways
                name="Category"
                choices={choices}
                value={category}
                onChange={setCategory}
              />
            </>
          )
        }
        empty={
          <Hint
            icon="box"
            text={
              hasItems
                ? 'No item matches.'
                : 'Add your appliances, vehicles and tools.'
            }
          />
        }
      />
    </Page>
  );
}
