import type { ListEntry } from '@household/core/models/records';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactNode } from 'react';
import TickRow from '../../components/TickRow';
import { useHousehold, useRecord } from '../../hooks/household';

interface Props {
  entry: ListEntry;
  handle?: ReactNode;
}

function EntryRow({ entry, handle }: Props): ReactNode {
  const navigation = useNavigation();
  const { put } = useHousehold();
  const { id, text } = entry;
  // An entry that someone else deleted keeps its row while the rows are held still.
  const isDeleted = !useRecord('listEntry', id);
  return (
    <TickRow
      label={text}
      checked={entry.checked}
      disabled={isDeleted}
      onChange={checked => put('listEntry', id, { checked })}
      onEdit={() => navigation.navigate('ListEntryEditor', { id })}
    >
      {handle}
    </TickRow>
  );
}

export default memo(EntryRow);
