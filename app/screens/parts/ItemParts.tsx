import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import PagedCard from '../../components/PagedCard';
import { useRecords } from '../../hooks/household';
import { useStillRows } from '../../hooks/useStillRows';
import { sortedByText } from '../../data/sorting';
import PartRow from './PartRow';

export default function ItemParts({ itemId }: { itemId: string }): ReactNode {
  const navigation = useNavigation();
  const parts = useRecords(records => records.children('part', itemId));
  const rows = useStillRows(
    sortedByText(parts, part => part.name),
    'part',
  );
  return (
    <PagedCard
      title="Parts"
      hint="Keep count of its spares."
      link={{
        label: 'Add part',
        onPress: () => navigation.navigate('PartEditor', { itemId }),
      }}
      rows={rows}
      renderRow={part => <PartRow part={part} underItem />}
    />
  );
}
