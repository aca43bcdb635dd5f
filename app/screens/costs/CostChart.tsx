import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import SpendingPlot from '../../components/charts/SpendingPlot';
import type { CostBar } from '../../data/costs';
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
  title?: string;
  /** Replaces the default subtitle, which names the highest bar. */
  summary?: string;
  bars: readonly CostBar[];
  chosen?: CostBar;
  onChoose: (key: string | undefined) => void;
}

export default function CostChart({
  unit,
  title = `By ${unit}`,
  summary,
  bars,
  chosen,
  onChoose,
}: Props): ReactNode {
  const { type, box } = useTheme();
  const money = useMoney();
  // Hide the chart when there are no costs to draw.
  if (bars.every(bar => bar.costs.length === 0)) return null;
  const highest = bars
    .filter(bar => !bar.isMerged)
    .reduce((a, b) => (b.cents > a.cents ? b : a));
  const overall =
    summary ?? `Highest: ${highest.name}, ${money(highest.cents)}`;
  // Bars can be narrower than a thumb, so full-size buttons also step through them. Stepping past either end
  // clears the choice.
  const step = (by: 1 | -1): void => {
    const start = by === 1 ? -1 : bars.length;
    onChoose(bars[(chosen ? bars.indexOf(chosen) : start) + by]?.key);
  };

  return (
    <View style={[box.card, styles.card]}>
      <View style={layout.row}>
        <View aria-live="polite" style={layout.stretch}>
          <Text role="heading" aria-level={2} style={type.heading}>
            {chosen?.name ?? title}
          </Text>
          <Text style={type.detail}>
            {chosen ? money(chosen.cents) : overall}
          </Text>
        </View>
        <View style={styles.steps}>
          <IconButton
            repeats
            icon="chevron-left"
            name={`Previous ${unit}`}
            onPress={() => step(-1)}
          />
          <IconButton
            repeats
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
