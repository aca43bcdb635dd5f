import { type ReactNode, useMemo } from 'react';
import { View, type ViewStyle } from 'react-native';
import { encode } from 'uqr';
import { themedStyles } from '../styles/theme';

const LARGEST_WIDTH = 240;
/** The blank margin that the QR standard requires, in modules (the code's small squares). */
const QUIET_ZONE = 4;

// The code is dark on white in dark mode too, because not every scanner reads an inverted code.
const useStyles = themedStyles(({ ink }) => ({
  paper: { backgroundColor: ink.onFill, alignSelf: 'center', borderRadius: 12 },
  run: { backgroundColor: ink.onYellow, position: 'absolute' },
}));

/**
 * Returns a rectangle for each horizontal run of dark squares. Sizes are whole points, so that no
 * seams show between rectangles.
 */
function draw(text: string): { width: number; runs: ViewStyle[] } {
  const { data, size } = encode(text, { border: QUIET_ZONE });
  const square = Math.floor(LARGEST_WIDTH / size);
  const runs = data.flatMap((row, y) =>
    [...row.map(Number).join('').matchAll(/1+/g)].map(run => ({
      top: y * square,
      left: run.index * square,
      width: run[0].length * square,
      height: square,
    })),
  );
  return { width: size * square, runs };
}

interface Props {
  text: string;
  /** The accessible name. */
  name: string;
}

export default function QrCode({ text, name }: Props): ReactNode {
  const styles = useStyles();
  const { width, runs } = useMemo(() => draw(text), [text]);
  return (
    <View
      accessible
      role="img"
      aria-label={name}
      style={[styles.paper, { width, height: width }]}
    >
      {runs.map(run => (
        <View key={[run.top, run.left].join()} style={[styles.run, run]} />
      ))}
    </View>
  );
}
