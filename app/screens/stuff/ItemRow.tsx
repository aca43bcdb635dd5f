import type { Item } from '@household/core/models/records';
import { totalOf } from '@household/core/rules/costTotals';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactNode } from 'react';
import Row from '../../components/Row';
import { useMoney } from '../../hooks/household';
import { useCosts } from '../../hooks/useCosts';
import { categoryLooks, describeItem } from '../../data/items';

interface Props {
  item: Item;
  /** Ends the row with what its repairs have cost in all. */
  withTotal?: boolean;
}

function ItemRow({ item, withTotal }: Props): ReactNode {
  const navigation = useNavigation();
  const money = useMoney();
  const costs = useCosts(item.id);
  const { icon, tone } = categoryLooks[item.category];
  return (
    <Row
      title={item.name}
      detail={describeItem(item)}
      icon={icon}
      tone={tone}
      value={withTotal && costs?.length ? money(totalOf(costs)) : undefined}
      lines={2}
      onPress={() => navigation.navigate('ItemDetail', { id: item.id })}
    />
  );
}

export default memo(ItemRow);
