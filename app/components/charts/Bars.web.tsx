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

/** In a browser, Skia would download 3 MB to draw the same boxes. */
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
