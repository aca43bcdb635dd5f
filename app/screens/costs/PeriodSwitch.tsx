import { ALL_TIME, type Period } from '@household/core/rules/costs/costTotals';
import { type ReactNode, useCallback, useEffect, useRef } from 'react';
import { ScrollView, Text, View } from 'react-native';
import Touchable from '../../components/Touchable';
import { nameOfPeriod } from '../../data/costs';
import { themedStyles, useTheme } from '../../styles/theme';

const useStyles = themedStyles(({ tones }) => ({
  track: {
    borderRadius: 12,
    overflow: 'hidden',
    backgroundColor: tones.blue.fill,
  },
  periods: { flexGrow: 1, padding: 3 },
  period: { flexGrow: 1, paddingHorizontal: 20, borderRadius: 10 },
  chosen: { backgroundColor: tones.navy.fill },
  other: { fontWeight: '400' },
}));

interface Props {
  years: readonly Period[];
  value: Period;
  onChange: (period: Period) => void;
}

export default function PeriodSwitch({
  years,
  value,
  onChange,
}: Props): ReactNode {
  const { type } = useTheme();
  const styles = useStyles();
  const strip = useRef<ScrollView>(null);
  const widths = useRef({ shown: 0, whole: 0 });
  const periods = [ALL_TIME, ...years];
  // Estimates the centre of the chosen period as a fraction of the strip, since the periods are about equally
  // wide.
  const middle = (periods.indexOf(value) + 0.5) / periods.length;
  const centreChosen = useCallback(
    (measured?: { shown?: number; whole?: number }): void => {
      const { shown, whole } = Object.assign(widths.current, measured);
      const x = Math.min(middle * whole - shown / 2, whole - shown);
      if (shown > 0 && whole > shown)
        strip.current?.scrollTo({ x: Math.max(0, x) });
    },
    [middle],
  );
  useEffect(centreChosen, [centreChosen]);
  return (
    <View role="radiogroup" aria-label="Period" style={styles.track}>
      <ScrollView
        ref={strip}
        horizontal
        onLayout={event =>
          centreChosen({ shown: event.nativeEvent.layout.width })
        }
        onContentSizeChange={whole => centreChosen({ whole })}
        keyboardShouldPersistTaps="handled"
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={styles.periods}
      >
        {periods.map(period => (
          <Touchable
            key={period}
            role="radio"
            aria-checked={period === value}
            onPress={() => onChange(period)}
            style={[styles.period, period === value && styles.chosen]}
          >
            <Text
              style={[
                type.label,
                type.onFill,
                type.centred,
                period !== value && styles.other,
              ]}
            >
              {nameOfPeriod(period)}
            </Text>
          </Touchable>
        ))}
      </ScrollView>
    </View>
  );
}
