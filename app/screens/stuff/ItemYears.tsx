import type { Cost } from '@household/core/models/records';
import { totalsByYear, yearOf } from '@household/core/rules/costTotals';
import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import Card from '../../components/Card';
import ShareBar from '../../components/charts/ShareBar';
import { useToday } from '../../hooks/clock';
import { useMoney } from '../../hooks/household';
import { counted } from '../../data/wording';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

const styles = StyleSheet.create({ year: { gap: 6, paddingVertical: 12 } });

/** Bars on one scale, which show whether it is getting worse. */
export default function ItemYears({
  costs,
}: {
  costs: readonly Cost[];
}): ReactNode {
  const { type } = useTheme();
  const money = useMoney();
  const today = useToday();
  const years = totalsByYear(costs, today)
    .filter(year => year.costs.length > 0 || year.key === yearOf(today))
    .reverse();
  const highest = Math.max(...years.map(year => year.cents));
  return (
    <Card title="By year">
      {years.map(year => (
        <View key={year.key} accessible style={styles.year}>
          <View style={layout.row}>
            <Text style={[layout.stretch, type.detail]}>
              <Text style={type.name}>{year.key}</Text> ·{' '}
              {counted(year.costs.length, 'repair')}
            </Text>
            <Text style={type.name}>{money(year.cents)}</Text>
          </View>
          <ShareBar part={year.cents} whole={highest} />
        </View>
      ))}
    </Card>
  );
}
