import {
  costsIn,
  totalOf,
  yearOf,
} from '@household/core/rules/costs/costTotals';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useMemo } from 'react';
import Card from '../../components/Card';
import Row from '../../components/Row';
import { useToday } from '../../hooks/clock';
import { useMoney } from '../../hooks/household';
import { useCosts } from '../../hooks/useCosts';
import { counted } from '../../data/wording';

export default function YearCard(): ReactNode {
  const navigation = useNavigation();
  const money = useMoney();
  const year = yearOf(useToday());
  const all = useCosts();
  const costs = useMemo(() => all && costsIn(all, year), [all, year]);
  return (
    <Card title="Repair costs">
      <Row
        icon="bar-chart-2"
        tone="green"
        title="This year"
        detail={costs ? counted(costs.length, 'repair') : 'Loading…'}
        value={costs ? money(totalOf(costs)) : undefined}
        onPress={() => navigation.navigate('Costs')}
      />
    </Card>
  );
}
