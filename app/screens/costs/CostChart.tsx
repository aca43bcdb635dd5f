import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import SpendingPlot from '../../components/charts/SpendingPlot';
import type { PlotBar } from '../../data/looks';
import IconButton from '../../components/IconButton';
import { useMoney } from '../../hooks/household';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

const styles = StyleSheet.create({
  card: { gap: 12, paddingTop: 12, paddingBottom: 8 },
  steps: { flexDirection: 'row', marginRight: -12 },
});

interface Props {
  unit: 'month' | 'year';
  bars: readonly PlotBar[];
  chosen?: PlotBar;
  onChoose: (key: string | undefined) => void;
}

export default function CostChart({
  unit,
  bars,
  chosen,
  onChoose,
}: Props): ReactNode {
  const { type, box } = useTheme();
  const money = useMoney();
  const highest = bars.reduce((a, b) => (b.cents > a.cents ? b : a));
  const summary =
    highest.cents > 0
      ? `Highest: ${highest.name}, ${money(highest.cents)}`
      : 'Nothing spent';
  // Twelve bars are each narrower than a thumb, so full-size buttons step through them too, and off either end.
  const step = (by: 1 | -1): void => {
    const start = by === 1 ? -1 : bars.length;
    onChoose(bars[(chosen ? bars.indexOf(chosen) : start) + by]?.key);
  };

  return (
    <View style={[box.card, styles.card]}>
      <View style={layout.row}>
        <View aria-live="polite" style={layout.stretch}>
          <Text role="heading" aria-level={2} style={type.heading}>
            {chosen?.name ?? `By ${unit}`}
          </Text>
          <Text style={type.detail}>
            {chosen ? money(chosen.cents) : summary}
          </Text>
        </View>
        <View style={styles.steps}>
          <IconButton
            icon="chevron-left"
            name={`Previous ${unit}`}
            onPress={() => step(-1)}
          />
          <IconButton
            icon="chevron-right"
            name={`Next ${unit}`}
            onPress={() => step(1)}
          />
        </View>
      </View>
      <SpendingPlot
        name={`Costs by ${unit}`}
        bars={bars}
        chosen={chosen?.key}
        onChoose={onChoose}
      />
    </View>
  );
}
