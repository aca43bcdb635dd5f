import type { Part } from '@household/core/models/records';
import { type ReactNode, useMemo } from 'react';
import ListPage from '../../components/ListPage';
import { useRecords } from '../../hooks/household';
import { useStillRows } from '../../hooks/useStillRows';
import { sortedByText } from '../../data/sorting';
import type { ScreenProps } from '../routes';
import PartRow from './PartRow';

const renderRow = (part: Part): ReactNode => <PartRow part={part} />;

export default function Parts({ navigation }: ScreenProps<'Parts'>): ReactNode {
  const parts = useRecords(records => records.all('part'));
  const rows = useStillRows(
    useMemo(() => sortedByText(parts, part => part.name), [parts]),
    'part',
  );
  return (
    <ListPage
      title="Parts"
      rows={rows}
      renderRow={renderRow}
      empty={{ icon: 'package', text: 'Add the spares that you keep on hand.' }}
      add={{
        label: 'Add part',
        onPress: () => navigation.navigate('PartEditor'),
      }}
    />
  );
}
