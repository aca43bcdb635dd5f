import type { ReactNode } from 'react';
import { Keyboard, Text } from 'react-native';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import Icon from '../Icon';
import type { IconName } from '../../data/looks';
import Touchable from '../Touchable';

interface Props {
  label: string;
  value: string;
  icon: IconName;
  onPress: () => void;
}

/** Looks like an input, and opens a sheet or a dialog. */
export default function Opener({
  label,
  value,
  icon,
  onPress,
}: Props): ReactNode {
  const { ink, type, box } = useTheme();
  const open = (): void => {
    Keyboard.dismiss();
    onPress();
  };
  return (
    <Touchable
      aria-label={`${label}: ${value}`}
      onPress={open}
      style={[box.input, layout.row]}
    >
      <Text style={[layout.stretch, type.body]}>{value}</Text>
      <Icon name={icon} color={ink.muted} />
    </Touchable>
  );
}
