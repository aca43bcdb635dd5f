import type { ReactNode } from 'react';
import { View } from 'react-native';
import { themedStyles } from '../../styles/theme';
import { BAR_RADIUS, type Drawing } from './plot';

const useStyles = themedStyles(({ surface }) => ({
  line: {
    position: 'absolute',
    borderTopWidth: 1,
    borderStyle: 'dashed',
    borderColor: surface.line,
  },
  bar: {
    position: 'absolute',
    borderTopLeftRadius: BAR_RADIUS,
    borderTopRightRadius: BAR_RADIUS,
  },
}));

/** Draws the bars with plain views, because Skia would add a 3 MB download in a browser. */
export default function Bars({ width, shapes, gridLines }: Drawing): ReactNode {
  const styles = useStyles();
  return (
    <>
      {gridLines.map(top => (
        <View key={top} style={[styles.line, { top, width }]} />
      ))}
      {shapes.map(({ key, x, y, color, ...size }) => (
        <View
          key={key}
          testID="bar"
          style={[
            styles.bar,
            size,
            { left: x, top: y, backgroundColor: color },
          ]}
        />
      ))}
    </>
  );
}
