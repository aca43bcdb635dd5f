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

/** A thin bar that shows a part of a whole. Screen readers skip it, because the text beside it has the figure. */
export default function ShareBar({
  part,
  whole,
  tone = 'blue',
}: Props): ReactNode {
  const { tones } = useTheme();
  const styles = useStyles();
  // Navy's fill colour is invisible on a dark card. Its ink colour is visible there, and equals the fill in the
  // light scheme.
  const backgroundColor = tones[tone][tone === 'navy' ? 'ink' : 'fill'];
  const percent = part && Math.max(1, (part / whole) * 100);
  return (
    <View aria-hidden style={styles.track}>
      <View style={[styles.fill, { width: `${percent}%`, backgroundColor }]} />
    </View>
  );
}
