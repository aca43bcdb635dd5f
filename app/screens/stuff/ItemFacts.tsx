import type { Item } from '@household/core/models/records';
import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import Card from '../../components/Card';
import { factsOf } from '../../data/items';
import { useMoney } from '../../hooks/household';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

const styles = StyleSheet.create({
  fact: { paddingVertical: 12, justifyContent: 'space-between', rowGap: 2 },
});

export default function ItemFacts({ item }: { item: Item }): ReactNode {
  const { type } = useTheme();
  const money = useMoney();
  return (
    <Card title="Details">
      {factsOf(item, money).map(([label, value]) => (
        <View key={label} style={[layout.wrap, styles.fact]}>
          <Text style={type.detail}>{label}</Text>
          <Text selectable style={[type.body, layout.shrink]}>
            {value}
          </Text>
        </View>
      ))}
    </Card>
  );
}
