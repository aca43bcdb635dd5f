import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useTheme } from '../styles/theme';
import Icon from './Icon';
import type { IconName } from '../data/looks';
import Touchable from './Touchable';

const styles = StyleSheet.create({ button: { alignItems: 'center' } });

interface Props {
  icon: IconName;
  name: string;
  color?: string;
  repeats?: boolean;
  onPress: () => unknown;
}

export default function IconButton({
  icon,
  name,
  color,
  ...press
}: Props): ReactNode {
  const { tones } = useTheme();
  return (
    <Touchable aria-label={name} {...press} style={styles.button}>
      <Icon name={icon} color={color ?? tones.blue.ink} size={22} />
    </Touchable>
  );
}
