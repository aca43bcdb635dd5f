import { totalOf } from '@household/core/rules/costs/costTotals';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useMemo } from 'react';
import Card from '../../components/Card';
import Row from '../../components/Row';
import { useMoney } from '../../hooks/household';
import { useCosts } from '../../hooks/useCosts';
import { newestFirst } from '../../data/costs';
import CostRow from './CostRow';

/** Lists the costs of a finished buzz, and lets a member add a bill that arrives later. */
export default function BuzzCosts({ buzzId }: { buzzId: string }): ReactNode {
  const navigation = useNavigation();
  const money = useMoney();
  const all = useCosts();
  const costs = useMemo(
    () => all && newestFirst(all.filter(cost => cost.buzzId === buzzId)),
    [all, buzzId],
  );
  if (!costs) return null;
  return (
    <Card
      title="Cost"
      hint="Nothing recorded. If a bill comes later, add it here."
      link={{
        label: 'Add cost',
        onPress: () => navigation.navigate('CostEditor', { buzzId }),
      }}
    >
      {costs.map(cost => (
        <CostRow key={cost.id} cost={cost} withItem />
      ))}
      {costs.length > 1 && <Row title="Total" value={money(totalOf(costs))} />}
    </Card>
  );
}
