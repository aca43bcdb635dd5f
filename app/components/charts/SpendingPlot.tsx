import { formatAmount } from '@household/core/rules/money';
import { type ReactNode, useState } from 'react';
import { Text, View } from 'react-native';
import { useHouseholdRecord, useMoney } from '../../hooks/household';
import type { PlotBar } from '../../data/looks';
import { themedStyles, useTheme } from '../../styles/theme';
import { locale } from '../../utils/deviceLocale';
import Touchable from '../Touchable';
import Bars from './Bars';
import { drawingOf, PLOT_HEIGHT, scaleTop } from './plot';

const SCALE_HEIGHT = 18;

const useStyles = themedStyles(({ surface, ink, tones }) => ({
  chart: { paddingTop: SCALE_HEIGHT, marginHorizontal: -8 },
  plot: {
    position: 'absolute',
    top: SCALE_HEIGHT,
    left: 0,
    right: 0,
    height: PLOT_HEIGHT,
    pointerEvents: 'none',
  },
  scale: { position: 'absolute', left: 8, fontSize: 12, color: ink.muted },
  columns: { flexDirection: 'row' },
  column: { flex: 1, minWidth: 0, paddingTop: PLOT_HEIGHT },
  chosen: { backgroundColor: tones.blue.wash, borderRadius: 6 },
  tick: {
    paddingVertical: 6,
    borderTopWidth: 1,
    borderColor: surface.outline,
    fontSize: 11,
    textAlign: 'center',
    color: ink.muted,
  },
  chosenTick: { fontWeight: 'bold', color: tones.navy.ink },
}));

interface Props {
  name: string;
  bars: readonly PlotBar[];
  chosen?: string;
  onChoose: (key: string | undefined) => void;
}

/** A bar chart. Each column is a button labelled with its amount, so a screen reader can use the chart too. */
export default function SpendingPlot({
  name,
  bars,
  chosen,
  onChoose,
}: Props): ReactNode {
  const { tones } = useTheme();
  const styles = useStyles();
  const money = useMoney();
  const { currency } = useHouseholdRecord();
  const [width, setWidth] = useState(0);
  const top = scaleTop(Math.max(...bars.map(bar => bar.cents)));
  const colorOf = (key: string): string => {
    if (!chosen) return tones.blue.fill;
    return key === chosen ? tones.navy.ink : `${tones.blue.fill}66`;
  };
  const drawing = drawingOf(
    bars.map(bar => ({ ...bar, color: colorOf(bar.key) })),
    top,
    width,
  );
  const middleIsClear = drawing.shapes.every(
    ({ x, y }) => x > width / 3 || y > PLOT_HEIGHT / 2,
  );
  const marks = [
    { cents: top, y: 0 },
    ...(middleIsClear ? [{ cents: top / 2, y: PLOT_HEIGHT / 2 }] : []),
  ];

  return (
    <View
      role="group"
      aria-label={name}
      style={styles.chart}
      onLayout={event => setWidth(event.nativeEvent.layout.width)}
    >
      <View style={styles.columns}>
        {bars.map(({ key, tick, cents, name: barName }) => (
          <Touchable
            key={key}
            aria-label={`${barName}: ${money(cents)}${key === chosen ? ', chosen' : ''}`}
            onPress={() => onChoose(key === chosen ? undefined : key)}
            style={[styles.column, key === chosen && styles.chosen]}
          >
            <Text
              maxFontSizeMultiplier={1.2}
              style={[styles.tick, key === chosen && styles.chosenTick]}
            >
              {tick}
            </Text>
          </Touchable>
        ))}
      </View>
      <View aria-hidden style={styles.plot}>
        {width > 0 && <Bars {...drawing} />}
        {marks.map(({ cents, y }) => (
          <Text
            key={y}
            maxFontSizeMultiplier={1.2}
            style={[styles.scale, { top: y - SCALE_HEIGHT }]}
          >
            {formatAmount(cents, currency, locale, 0)}
          </Text>
        ))}
      </View>
    </View>
  );
}
