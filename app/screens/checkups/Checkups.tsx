import { type ReactNode, useMemo } from 'react';
import ListPage from '../../components/ListPage';
import { useRecords } from '../../hooks/household';
import { soonestFirst } from '../../data/repeating';
import type { ScreenProps } from '../routes';
import CheckupRow from './CheckupRow';

export default function Checkups({
  navigation,
}: ScreenProps<'Checkups'>): ReactNode {
  const checkups = useRecords(records => records.all('checkup'));
  const rows = useMemo(() => soonestFirst(checkups), [checkups]);
  return (
    <ListPage
      title="Checkups"
      rows={rows}
      renderRow={checkup => <CheckupRow checkup={checkup} />}
      empty={{ icon: 'calendar', text: 'Add a checkup to be reminded of it.' }}
      add={{
        label: 'Add checkup',
        onPress: () => navigation.navigate('CheckupEditor'),
      }}
    />
  );
}
