import type { ReactNode } from 'react';
import { Text, View } from 'react-native';
import Card from '../../components/Card';
import LinkedText from '../../components/LinkedText';
import { useToday } from '../../hooks/clock';
import { useMemberName, useRecords } from '../../hooks/household';
import { describeEvent } from '../../data/buzzes';
import { formatMoment } from '../../data/dates';
import { earliestFirst } from '../../data/sorting';
import { layout } from '../../styles/shared';
import { themedStyles, useTheme } from '../../styles/theme';

const useStyles = themedStyles(({ tones }) => ({
  event: { paddingVertical: 10, gap: 6 },
  line: { justifyContent: 'space-between', rowGap: 0 },
  reply: {
    alignSelf: 'flex-start',
    maxWidth: '100%',
    padding: 10,
    borderRadius: 12,
    backgroundColor: tones.blue.wash,
  },
}));

export default function BuzzHistory({ buzzId }: { buzzId: string }): ReactNode {
  const { type } = useTheme();
  const styles = useStyles();
  const events = useRecords(records => records.children('buzzEvent', buzzId));
  const nameOf = useMemberName();
  const today = useToday();
  // The "sent" event always comes first, even if two phones' clocks disagree.
  const inOrder = earliestFirst(events, event =>
    event.kind === 'sent' ? '' : event.at,
  );
  return (
    <Card title="History" hint="Loading…">
      {inOrder.map(event => (
        <View key={event.id} style={styles.event}>
          <View style={[layout.wrap, styles.line]}>
            <Text style={[type.body, layout.shrink]}>
              {describeEvent(event, nameOf)}
            </Text>
            <Text style={type.detail}>{formatMoment(event.at, today)}</Text>
          </View>
          {event.text ? (
            <LinkedText style={[type.name, styles.reply]}>
              {event.text}
            </LinkedText>
          ) : null}
        </View>
      ))}
    </Card>
  );
}
