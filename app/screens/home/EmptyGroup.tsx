import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

const styles = StyleSheet.create({
  line: { justifyContent: 'space-between', paddingVertical: 12, rowGap: 0 },
});

interface Props {
  title: string;
  hint: string;
}

export default function EmptyGroup({ title, hint }: Props): ReactNode {
  const { type, box } = useTheme();
  return (
    <View
      role="group"
      aria-label={title}
      style={[box.card, layout.wrap, styles.line]}
    >
      <Text role="heading" aria-level={2} style={type.name}>
        {title}
      </Text>
      <Text style={type.detail}>{hint}</Text>
    </View>
  );
}
