import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import PagedCard from '../../components/PagedCard';
import { useRecords } from '../../hooks/household';
import { useStillRows } from '../../hooks/useStillRows';
import { soonestFirst } from '../../data/repeating';
import CheckupRow from './CheckupRow';

export default function ItemCheckups({
  itemId,
}: {
  itemId: string;
}): ReactNode {
  const navigation = useNavigation();
  const checkups = useRecords(records => records.children('checkup', itemId));
  const rows = useStillRows(soonestFirst(checkups), 'checkup');
  return (
    <PagedCard
      title="Checkups"
      hint="Get a reminder when it needs looking after."
      link={{
        label: 'Add checkup',
        onPress: () => navigation.navigate('CheckupEditor', { itemId }),
      }}
      rows={rows}
      renderRow={checkup => <CheckupRow checkup={checkup} underItem />}
    />
  );
}
