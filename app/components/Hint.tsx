import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import { layout } from '../styles/shared';
import { useTheme } from '../styles/theme';
import Icon from './Icon';
import type { IconName } from '../data/looks';

const styles = StyleSheet.create({
  hint: { alignItems: 'center', paddingVertical: 32, paddingHorizontal: 16 },
});

interface Props {
  icon: IconName;
  text: string;
  children?: ReactNode;
}

/** The empty state of a page or list: an icon, and text that says what to do next. */
export default function Hint({ icon, text, children }: Props): ReactNode {
  const { ink, type } = useTheme();
  return (
    <View style={[layout.stack, styles.hint]}>
      <Icon name={icon} color={ink.muted} size={32} />
      <Text style={[type.body, type.centred]}>{text}</Text>
      {children}
    </View>
  );
}
