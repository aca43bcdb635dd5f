import { ALL_TIME, type Period } from '@household/core/rules/costTotals';
import type { ReactNode } from 'react';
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
  return (
    <View role="radiogroup" aria-label="Period" style={styles.track}>
      <ScrollView
        horizontal
        keyboardShouldPersistTaps="handled"
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={styles.periods}
      >
        {[ALL_TIME, ...years].map(period => (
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
