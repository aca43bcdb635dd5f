import type { Cost } from '@household/core/models/records';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import Card from '../../components/Card';
import Row from '../../components/Row';
import { formatDay } from '../../data/dates';
import CallButton from '../costs/CallButton';

export default function LastRepair({ cost }: { cost: Cost }): ReactNode {
  const navigation = useNavigation();
  return (
    <Card>
      <Row
        title={`Last repair: ${cost.description}`}
        detail={[formatDay(cost.date), cost.provider]
          .filter(Boolean)
          .join(' · ')}
        lines={2}
        onPress={() => navigation.navigate('CostDetail', { id: cost.id })}
      >
        <CallButton cost={cost} />
      </Row>
    </Card>
  );
}
