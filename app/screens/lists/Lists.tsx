import type { List } from '@household/core/models/records';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useMemo } from 'react';
import ListPage from '../../components/ListPage';
import Row from '../../components/Row';
import { useRecords } from '../../hooks/household';
import { sortedByText } from '../../data/sorting';

const looks = {
  shopping: {
    icon: 'shopping-cart',
    tone: 'green',
    label: 'Shopping',
    verb: 'buy',
  },
  project: { icon: 'clipboard', tone: 'purple', label: 'Project', verb: 'do' },
} as const;

function ListRow({ list }: { list: List }): ReactNode {
  const navigation = useNavigation();
  const { id, title, kind } = list;
  const { icon, tone, label, verb } = looks[kind];
  const left = useRecords(
    records =>
      records.current('listEntry').filter(entry => entry.listId === id).length,
  );
  return (
    <Row
      title={title}
      detail={`${label} · ${left || 'Nothing'} to ${verb}`}
      icon={icon}
      tone={tone}
      onPress={() => navigation.navigate('ListDetail', { id })}
    />
  );
}

const renderRow = (list: List): ReactNode => <ListRow list={list} />;

export default function Lists(): ReactNode {
  const navigation = useNavigation();
  const lists = useRecords(records => records.all('list'));
  const rows = useMemo(() => sortedByText(lists, list => list.title), [lists]);
  return (
    <ListPage
      title="Lists"
      rows={rows}
      renderRow={renderRow}
      empty={{ icon: 'list', text: 'Start a shopping or project list.' }}
      add={{
        label: 'Add list',
        onPress: () => navigation.navigate('ListEditor'),
      }}
    />
  );
}
