import type { ReactNode } from 'react';
import { StyleSheet, Text, useWindowDimensions, View } from 'react-native';
import ShareBar from '../../components/charts/ShareBar';
import Icon from '../../components/Icon';
import MemberInitial from '../../components/MemberInitial';
import Touchable from '../../components/Touchable';
import { useMoney } from '../../hooks/household';
import type { CostGroup } from '../../data/costLines';
import { percentOf } from '../../data/costs';
import { counted } from '../../data/wording';
import { fromSheet } from '../../styles/fromSheet';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

const styles = StyleSheet.create({
  row: { gap: 6, paddingVertical: 12 },
  line: { justifyContent: 'flex-end', rowGap: 0 },
  amount: { fontWeight: '600' },
});

interface Props {
  group: CostGroup;
  /** The total of all groups, used to work out this group's percentage. */
  totalCents: number;
  isOpen: boolean;
  onPress: () => void;
}

export default function GroupRow({
  group,
  totalCents,
  isOpen,
  onPress,
}: Props): ReactNode {
  const { ink, type } = useTheme();
  const money = useMoney();
  const { fontScale } = useWindowDimensions();
  const { label, cents, costs, tone, memberId } = group;
  const detail = `${counted(costs.length, 'repair')} · ${percentOf(cents, totalCents)}`;
  return (
    <Touchable
      aria-label={`${label}, ${money(cents)}, ${detail}`}
      aria-expanded={isOpen}
      onPress={onPress}
      style={styles.row}
    >
      <View style={[layout.wrap, styles.line]}>
        {memberId ? <MemberInitial userId={memberId} /> : null}
        <View
          style={[
            layout.shrink,
            fromSheet({ flexGrow: 1, flexBasis: 90 * fontScale }),
          ]}
        >
          <Text numberOfLines={2} style={type.name}>
            {label}
          </Text>
          <Text style={type.detail}>{detail}</Text>
        </View>
        <View style={layout.row}>
          <Text style={[type.name, styles.amount]}>{money(cents)}</Text>
          <Icon
            name={isOpen ? 'chevron-up' : 'chevron-down'}
            color={ink.muted}
          />
        </View>
      </View>
      <ShareBar part={cents} whole={totalCents} tone={tone} />
    </Touchable>
  );
}
