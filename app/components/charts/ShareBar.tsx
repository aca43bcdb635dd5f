import type { ReactNode } from 'react';
import { View } from 'react-native';
import { type Tone, themedStyles, useTheme } from '../../styles/theme';

const useStyles = themedStyles(({ tones }) => ({
  track: {
    height: 6,
    borderRadius: 3,
    overflow: 'hidden',
    backgroundColor: tones.grey.wash,
  },
  fill: { height: 6, borderRadius: 3 },
}));

interface Props {
  part: number;
  whole: number;
  tone?: Tone;
}

/** Decoration only: the text beside it gives the figure. */
export default function ShareBar({
  part,
  whole,
  tone = 'blue',
}: Props): ReactNode {
  const { tones } = useTheme();
  const styles = useStyles();
  // Navy's fill is lost on a dark card. In the light, its ink is the same colour.
  const backgroundColor = tones[tone][tone === 'navy' ? 'ink' : 'fill'];
  const percent = part && Math.max(1, (part / whole) * 100);
  return (
    <View aria-hidden style={styles.track}>
      <View style={[styles.fill, { width: `${percent}%`, backgroundColor }]} />
    </View>
  );
}
