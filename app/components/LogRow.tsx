import { id as lastingId } from '@household/core/models/fields';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useRecord } from '../hooks/household';
import { useDelete } from '../hooks/useDelete';
import { layout } from '../styles/shared';
import { useTheme } from '../styles/theme';
import IconButton from './IconButton';
import Row from './Row';

interface Props {
  type: 'completion' | 'jarReward';
  id: string;
  title: string;
  detail: string;
  children?: ReactNode;
}

/** A row in a log of completions or jar rewards. It can be deleted, but not edited. */
export default function LogRow({
  type,
  id,
  title,
  detail,
  children,
}: Props): ReactNode {
  const { ink } = useTheme();
  const deleteWithUndo = useDelete();
  // A row that has not synced has only a temporary id, which the server would not recognise in a delete.
  const isSynced = lastingId.safeParse(id).success;
  // A deleted entry keeps its row while the rows are held still.
  const isDeleted = !useRecord(type, id);
  return (
    <Row title={title} detail={isDeleted ? 'Removed' : detail}>
      <View style={layout.row}>
        {children}
        {isSynced && !isDeleted && (
          <IconButton
            icon="trash-2"
            name={`Delete: ${title}`}
            color={ink.muted}
            onPress={() => deleteWithUndo(type, id, title)}
          />
        )}
      </View>
    </Row>
  );
}
