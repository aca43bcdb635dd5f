import type { Item } from '@household/core/models/records';
import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import Card from '../../components/Card';
import { categoryLooks } from '../../data/items';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

const styles = StyleSheet.create({
  fact: { paddingVertical: 12, justifyContent: 'space-between', rowGap: 2 },
});

export default function ItemFacts({ item }: { item: Item }): ReactNode {
  const { type } = useTheme();
  const facts = [
    ['Category', categoryLooks[item.category].label],
    ['Make', item.make],
    ['Model number', item.modelNumber],
    ['Serial number', item.serial],
    ['Notes', item.notes],
  ].filter(([, value]) => value);
  return (
    <Card title="Details">
      {facts.map(([label, value]) => (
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
