import type { ListEntry } from '@household/core/models/records';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactNode } from 'react';
import IconButton from '../../components/IconButton';
import TickRow from '../../components/TickRow';
import { useHousehold } from '../../hooks/household';
import { useTheme } from '../../styles/theme';

interface Props {
  entry: ListEntry;
  handle?: ReactNode;
}

function EntryRow({ entry, handle }: Props): ReactNode {
  const { ink } = useTheme();
  const navigation = useNavigation();
  const { put } = useHousehold();
  const { id, text } = entry;
  return (
    <TickRow
      label={text}
      checked={entry.checked}
      onChange={checked => put('listEntry', id, { checked })}
    >
      <IconButton
        icon="edit-2"
        name={`Edit: ${text}`}
        color={ink.muted}
        onPress={() => navigation.navigate('ListEntryEditor', { id })}
      />
      {handle}
    </TickRow>
  );
}

export default memo(EntryRow);
