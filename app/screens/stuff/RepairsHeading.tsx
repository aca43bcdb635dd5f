import type { Cost, Item } from '@household/core/models/records';
import type { ReactNode } from 'react';
import { Text, View } from 'react-native';
import Button from '../../components/Button';
import { useCostExport } from '../../hooks/useCostExport';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

interface Props {
  item: Item;
  costs: readonly Cost[];
}

export default function RepairsHeading({ item, costs }: Props): ReactNode {
  const { type } = useTheme();
  const exportCosts = useCostExport();
  return (
    <View style={layout.row}>
      <Text
        role="heading"
        aria-level={2}
        style={[layout.stretch, type.heading]}
      >
        Repairs
      </Text>
      <Button
        compact
        look="link"
        icon="share"
        label="Export CSV"
        onPress={() => exportCosts(costs, item.name)}
      />
    </View>
  );
}
