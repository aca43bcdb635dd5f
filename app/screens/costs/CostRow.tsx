import type { Cost } from '@household/core/models/records';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactNode } from 'react';
import Row from '../../components/Row';
import { useMoney, useRecord } from '../../hooks/household';
import { formatDay } from '../../data/dates';

interface Props {
  cost: Cost;
  /** Names the item too, for screens that are not about one item. */
  withItem?: boolean;
}

function CostRow({ cost, withItem }: Props): ReactNode {
  const navigation = useNavigation();
  const money = useMoney();
  const item = useRecord('item', withItem ? cost.itemId : null);
  return (
    <Row
      title={cost.description}
      detail={[formatDay(cost.date), item?.name].filter(Boolean).join(' · ')}
      value={money(cost.amountCents)}
      lines={2}
      onPress={() => navigation.navigate('CostEditor', { id: cost.id })}
    />
  );
}

export default memo(CostRow);
