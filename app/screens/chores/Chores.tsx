import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useMemo } from 'react';
import ListPage from '../../components/ListPage';
import { useRecords } from '../../hooks/household';
import { soonestFirst } from '../../data/repeating';
import ChoreRow from './ChoreRow';

export default function Chores(): ReactNode {
  const navigation = useNavigation();
  const chores = useRecords(records => records.all('choreRule'));
  const rows = useMemo(() => soonestFirst(chores), [chores]);
  return (
    <ListPage
      title="Chores"
      rows={rows}
      renderRow={chore => <ChoreRow chore={chore} />}
      empty={{ icon: 'repeat', text: 'Add a chore and take turns at it.' }}
      add={{
        label: 'Add chore',
        onPress: () => navigation.navigate('ChoreEditor'),
      }}
    />
  );
}
