import type { ChoreRule } from '@household/core/models/records';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useMemo } from 'react';
import ListPage from '../../components/ListPage';
import { useRecords } from '../../hooks/household';
import { useStillRows } from '../../hooks/useStillRows';
import { soonestFirst } from '../../data/repeating';
import ChoreRow from './ChoreRow';

const renderRow = (chore: ChoreRule): ReactNode => <ChoreRow chore={chore} />;

export default function Chores(): ReactNode {
  const navigation = useNavigation();
  const chores = useRecords(records => records.all('choreRule'));
  const rows = useStillRows(
    useMemo(() => soonestFirst(chores), [chores]),
    'choreRule',
  );
  return (
    <ListPage
      title="Chores"
      rows={rows}
      renderRow={renderRow}
      empty={{ icon: 'repeat', text: 'Add a chore and take turns at it.' }}
      add={{
        label: 'Add chore',
        onPress: () => navigation.navigate('ChoreEditor'),
      }}
    />
  );
}
