import type { Part } from '@household/core/models/records';
import { isRunningLow } from '@household/core/rules/stuff/restocking';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import IconButton from '../../components/IconButton';
import Row from '../../components/Row';
import Tag from '../../components/Tag';
import type { TagProps } from '../../data/looks';
import { useHousehold, useRecord } from '../../hooks/household';
import { unbroken } from '../../data/wording';
import { layout, TARGET } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import RestockButton from './RestockButton';

const styles = StyleSheet.create({
  stepper: { gap: 0, marginRight: -8 },
  quantity: { minWidth: 24 },
  // Always as tall as the restock button, so that a part running low pushes no row down.
  stock: {
    minHeight: TARGET,
    justifyContent: 'space-between',
    marginTop: -6,
    marginBottom: 8,
  },
});

const IN_STOCK: TagProps = { label: 'In stock', tone: 'green' };
const RUNNING_LOW: TagProps = { label: 'Running low', tone: 'orange' };
const NONE_LEFT: TagProps = { label: 'None left', tone: 'red' };

interface Props {
  part: Part;
  /** Leaves out the item's name, for rows on that item's page. */
  underItem?: boolean;
}

function PartRow({ part, underItem }: Props): ReactNode {
  const { type } = useTheme();
  const navigation = useNavigation();
  const { act } = useHousehold();
  const { id, name, partNumber, itemId, quantity, minQuantity } = part;
  const item = useRecord('item', underItem ? null : itemId);
  const low = isRunningLow(part);
  const shortage = quantity === 0 ? NONE_LEFT : RUNNING_LOW;
  const facts = [
    partNumber,
    item?.name,
    minQuantity > 0 && unbroken(`Minimum ${minQuantity}`),
  ];
  return (
    <View role="group" aria-label={name}>
      <Row
        title={name}
        detail={facts.filter(Boolean).join(' · ')}
        lines={0}
        onPress={() => navigation.navigate('PartEditor', { id })}
      >
        <View style={[layout.row, styles.stepper]}>
          <IconButton
            repeats
            icon="minus-circle"
            name={`One fewer: ${name}`}
            onPress={() => quantity > 0 && act('adjustPart', id, { delta: -1 })}
          />
          <Text
            role="status"
            style={[type.heading, type.centred, styles.quantity]}
          >
            {quantity}
          </Text>
          <IconButton
            repeats
            icon="plus-circle"
            name={`One more: ${name}`}
            onPress={() => act('adjustPart', id, { delta: 1 })}
          />
        </View>
      </Row>
      <View style={[layout.row, styles.stock]}>
        <Tag {...(low ? shortage : IN_STOCK)} />
        {low && <RestockButton part={part} />}
      </View>
    </View>
  );
}

export default memo(PartRow);
