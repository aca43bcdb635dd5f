import type { ComponentProps, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { layout } from '../styles/shared';
import { useTheme } from '../styles/theme';
import IconButton from './IconButton';
import StillRow from './StillRow';
import Tick from './Tick';

const styles = StyleSheet.create({ row: { gap: 0, paddingVertical: 4 } });

interface Props extends ComponentProps<typeof Tick> {
  onEdit?: () => unknown;
  /** Controls at the end of the row, outside the area that toggles the tick. */
  children?: ReactNode;
}

export default function TickRow({
  onEdit,
  children,
  ...tick
}: Props): ReactNode {
  const { ink } = useTheme();
  return (
    <StillRow style={[layout.row, styles.row]}>
      <View style={layout.stretch}>
        <Tick {...tick} />
      </View>
      {onEdit && (
        <IconButton
          icon="edit-2"
          name={`Edit: ${tick.label}`}
          color={ink.muted}
          onPress={onEdit}
        />
      )}
      {children}
    </StillRow>
  );
}
