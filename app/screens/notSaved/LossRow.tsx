import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import Button from '../../components/Button';
import IconButton from '../../components/IconButton';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

const styles = StyleSheet.create({
  row: { paddingTop: 4, paddingBottom: 12, gap: 4 },
  remedies: { marginTop: 4 },
});

/** A button that recovers a lost change, such as "Use mine". */
export interface Remedy {
  label: string;
  onPress: () => unknown;
}

interface Props {
  name: string;
  what: string[];
  why: string[];
  remedies: Remedy[];
  onDismiss: () => unknown;
}

export default function LossRow({
  name,
  what,
  why,
  remedies,
  onDismiss,
}: Props): ReactNode {
  const { type, ink } = useTheme();
  return (
    <View role="group" aria-label={name} style={styles.row}>
      <View style={layout.row}>
        <Text numberOfLines={3} style={[type.name, layout.stretch]}>
          {name}
        </Text>
        <IconButton
          icon="x"
          name={`Dismiss: ${name}`}
          color={ink.muted}
          onPress={onDismiss}
        />
      </View>
      {what.map(line => (
        <Text key={line} numberOfLines={6} style={type.detail}>
          {line}
        </Text>
      ))}
      <Text style={type.problem}>{why.join(' ')}</Text>
      <View style={[layout.wrap, styles.remedies]}>
        {remedies.map(({ label, onPress }) => (
          <Button
            key={label}
            compact
            look="quiet"
            label={label}
            name={`${label}: ${name}`}
            onPress={onPress}
          />
        ))}
      </View>
    </View>
  );
}
