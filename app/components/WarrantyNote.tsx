import type { ReactNode } from 'react';
import { Text, View } from 'react-native';
import { describeCover } from '../data/items';
import { useToday } from '../hooks/clock';
import { useRecord } from '../hooks/household';
import { layout } from '../styles/shared';
import { themedStyles, useTheme } from '../styles/theme';
import Icon from './Icon';

const useStyles = themedStyles(({ tones }) => ({
  note: { padding: 12, borderRadius: 12, backgroundColor: tones.green.wash },
  words: { color: tones.green.ink },
}));

interface Props {
  itemId: string | null | undefined;
  /** The day of the repair, if that is not today. */
  day?: string | null;
}

/** Says that an item is covered by its warranty, and shows nothing if it is not. */
export default function WarrantyNote({ itemId, day }: Props): ReactNode {
  const { tones, type } = useTheme();
  const styles = useStyles();
  const today = useToday();
  const item = useRecord('item', itemId);
  const cover = item && describeCover(item, day || today, today);
  if (!cover) return null;
  return (
    <View style={[layout.row, styles.note]}>
      <Icon name="shield" color={tones.green.ink} />
      <Text style={[layout.stretch, type.label, styles.words]}>{cover}</Text>
    </View>
  );
}
