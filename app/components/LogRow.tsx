import { id as lastingId } from '@household/core/models/fields';
import { recordDefinitions } from '@household/core/rules/engine/recordDefinitions';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { confirmDelete } from '../context/confirmation';
import { useHousehold } from '../hooks/household';
import { layout } from '../styles/shared';
import { useTheme } from '../styles/theme';
import IconButton from './IconButton';
import Row from './Row';

const warnings = {
  completion: 'The next due date stays as it is.',
  jarReward: 'The jar stays as it is.',
};

interface Props {
  type: keyof typeof warnings;
  id: string;
  title: string;
  detail: string;
  children?: ReactNode;
}

/** Something that happened. It can be deleted, but not edited. */
export default function LogRow({
  type,
  id,
  title,
  detail,
  children,
}: Props): ReactNode {
  const { ink } = useTheme();
  const { remove } = useHousehold();
  const deleteRow = async (): Promise<void> => {
    if (await confirmDelete(recordDefinitions[type].noun, warnings[type]))
      await remove(type, id);
  };
  // Until the server has issued its id, a delete could not name it.
  const isSynced = lastingId.safeParse(id).success;
  return (
    <Row title={title} detail={detail}>
      <View style={layout.row}>
        {children}
        {isSynced && (
          <IconButton
            icon="trash-2"
            name={`Delete: ${title}`}
            color={ink.muted}
            onPress={deleteRow}
          />
        )}
      </View>
    </Row>
  );
}
