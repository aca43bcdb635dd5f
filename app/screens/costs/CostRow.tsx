import type { Cost } from '@household/core/models/records';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactNode } from 'react';
import Row from '../../components/Row';
import { useMoney, useRecord } from '../../hooks/household';
import { useFilesOf } from '../../hooks/useFiles';
import { formatDay } from '../../data/dates';
import { counted } from '../../data/wording';

interface Props {
  cost: Cost;
  /** Names the item too, for screens that are not about one item. */
  withItem?: boolean;
}

function CostRow({ cost, withItem }: Props): ReactNode {
  const navigation = useNavigation();
  const money = useMoney();
  const item = useRecord('item', withItem ? cost.itemId : null);
  const receipts = useFilesOf(cost.id).length;
  return (
    <Row
      title={cost.description}
      detail={[formatDay(cost.date), item?.name, cost.provider]
        .filter(Boolean)
        .join(' · ')}
      value={money(cost.amountCents)}
      tags={[
        cost.refundedCents > 0
          ? { label: `${money(cost.refundedCents)} refunded`, tone: 'green' }
          : null,
        receipts > 0
          ? { label: counted(receipts, 'receipt'), tone: 'grey' }
          : null,
      ]}
      lines={2}
      onPress={() => navigation.navigate('CostDetail', { id: cost.id })}
    />
  );
}

export default memo(CostRow);
