import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import PagedCard from '../../components/PagedCard';
import { useRecords } from '../../hooks/household';
import { sortedByText } from '../../data/sorting';
import PartRow from './PartRow';

export default function ItemParts({ itemId }: { itemId: string }): ReactNode {
  const navigation = useNavigation();
  const parts = useRecords(records => records.children('part', itemId));
  return (
    <PagedCard
      title="Parts"
      hint="Keep count of its spares."
      link={{
        label: 'Add part',
        onPress: () => navigation.navigate('PartEditor', { itemId }),
      }}
      rows={sortedByText(parts, part => part.name)}
      renderRow={part => <PartRow part={part} underItem />}
    />
  );
}
