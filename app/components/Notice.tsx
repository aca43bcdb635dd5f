import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import type { IconName } from '../data/looks';
import { layout } from '../styles/shared';
import { type Tone, useTheme } from '../styles/theme';
import Icon from './Icon';
import IconButton from './IconButton';

const styles = StyleSheet.create({
  notice: { gap: 12, paddingVertical: 12 },
  closable: { paddingRight: 4 },
  words: { gap: 2 },
});

interface Props {
  icon: IconName;
  tone: Tone;
  title: string;
  text: string;
  onClose?: () => unknown;
}

/** A tinted card for a message that must stay on screen longer than a toast does. */
export default function Notice({
  icon,
  tone,
  title,
  text,
  onClose,
}: Props): ReactNode {
  const { tones, type, box } = useTheme();
  const { ink: color, wash: backgroundColor } = tones[tone];
  return (
    <View
      role="group"
      aria-label={title}
      style={[
        box.card,
        layout.row,
        styles.notice,
        onClose && styles.closable,
        { backgroundColor },
      ]}
    >
      <Icon name={icon} color={color} size={24} />
      <View style={[layout.stretch, styles.words]}>
        <Text style={[type.name, { color }]}>{title}</Text>
        <Text style={type.detail}>{text}</Text>
      </View>
      {onClose && (
        <IconButton
          icon="x"
          name={`Dismiss: ${title}`}
          color={color}
          onPress={onClose}
        />
      )}
    </View>
  );
}
