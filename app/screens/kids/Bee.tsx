import type { Kid } from '@household/core/models/records';
import { memo, type ReactNode } from 'react';
import { View } from 'react-native';
import { themedStyles, useTheme } from '../../styles/theme';

const useStyles = themedStyles(({ ink }) => ({
  badge: { width: 64, height: 64, borderRadius: 32 },
  wing: {
    position: 'absolute',
    top: 11,
    width: 14,
    height: 20,
    borderRadius: 10,
    borderWidth: 2,
    borderColor: ink.onYellow,
    backgroundColor: ink.onFill,
  },
  backWing: { left: 18, transform: [{ rotate: '-25deg' }] },
  frontWing: { left: 29, transform: [{ rotate: '15deg' }] },
  body: {
    position: 'absolute',
    top: 25,
    left: 11,
    width: 42,
    height: 26,
    borderRadius: 13,
    borderWidth: 2,
    borderColor: ink.onYellow,
    flexDirection: 'row',
    gap: 5,
    paddingLeft: 8,
    overflow: 'hidden',
  },
  stripe: { width: 5, backgroundColor: ink.onYellow },
  eye: {
    width: 4,
    height: 4,
    borderRadius: 2,
    marginTop: 7,
    backgroundColor: ink.onYellow,
  },
}));

function Bee({ color }: Pick<Kid, 'color'>): ReactNode {
  const { tones } = useTheme();
  const styles = useStyles();
  const { fill, wash } = tones[color];
  return (
    <View aria-hidden style={[styles.badge, { backgroundColor: wash }]}>
      <View style={[styles.wing, styles.backWing]} />
      <View style={[styles.wing, styles.frontWing]} />
      <View style={[styles.body, { backgroundColor: fill }]}>
        <View style={styles.stripe} />
        <View style={styles.stripe} />
        <View style={styles.eye} />
      </View>
    </View>
  );
}

export default memo(Bee);
