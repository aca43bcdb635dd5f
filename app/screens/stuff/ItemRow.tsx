import type { Item } from '@household/core/models/records';
import { totalOf } from '@household/core/rules/costs/costTotals';
import { isCovered } from '@household/core/rules/stuff/items';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactNode } from 'react';
import Row from '../../components/Row';
import { useToday } from '../../hooks/clock';
import { useMoney, useRecords } from '../../hooks/household';
import { useCosts } from '../../hooks/useCosts';
import { tellApart } from '../../data/itemNames';
import { categoryLooks, describeItem } from '../../data/items';

interface Props {
  item: Item;
  /** Adds tags for the item's total repair cost and for a warranty that is still running. */
  withFigures?: boolean;
}

function ItemRow({ item, withFigures }: Props): ReactNode {
  const navigation = useNavigation();
  const money = useMoney();
  const today = useToday();
  const costs = useCosts(item.id);
  const difference = useRecords(records => tellApart(item, records));
  const { icon, tone } = categoryLooks[item.category];
  return (
    <Row
      title={item.name}
      detail={difference || describeItem(item)}
      icon={icon}
      tone={tone}
      tags={[
        item.retiredOn ? { label: 'Retired', tone: 'orange' } : null,
        withFigures && costs?.length
          ? { label: `${money(totalOf(costs))} in repairs`, tone: 'grey' }
          : null,
        withFigures && isCovered(item, today)
          ? { label: 'Under warranty', tone: 'green' }
          : null,
      ]}
      lines={2}
      onPress={() => navigation.navigate('ItemDetail', { id: item.id })}
    />
  );
}

export default memo(ItemRow);
