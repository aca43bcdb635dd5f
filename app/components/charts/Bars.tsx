import {
  Canvas,
  DashPathEffect,
  Line,
  RoundedRect,
} from '@shopify/react-native-skia';
import type { ReactNode } from 'react';
import { useTheme } from '../../styles/theme';
import { BAR_RADIUS, type Drawing, PLOT_HEIGHT } from './plot';

export default function Bars({ width, shapes, gridLines }: Drawing): ReactNode {
  const { surface } = useTheme();
  return (
    <Canvas style={{ width, height: PLOT_HEIGHT }}>
      {gridLines.map(y => (
        <Line
          key={y}
          p1={{ x: 0, y }}
          p2={{ x: width, y }}
          color={surface.line}
          strokeWidth={1}
        >
          <DashPathEffect intervals={[4, 4]} />
        </Line>
      ))}
      {shapes.map(({ key, height, ...shape }) => (
        // Each bar extends past the bottom of the canvas, so that only its top corners look rounded.
        <RoundedRect
          key={key}
          {...shape}
          height={height + BAR_RADIUS * 2}
          r={BAR_RADIUS}
        />
      ))}
    </Canvas>
  );
}
