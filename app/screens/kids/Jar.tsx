import type { Kid } from '@household/core/models/records';
import { isJarFull } from '@household/core/rules/kids/jar';
import type { ReactNode } from 'react';
import { Text, View } from 'react-native';
import { layout } from '../../styles/shared';
import { themedStyles, useTheme } from '../../styles/theme';
import Bee from './Bee';

const useStyles = themedStyles(({ surface, ink }) => ({
  card: { gap: 20 },
  jar: { alignItems: 'center' },
  lid: { width: 76, height: 14, borderRadius: 5, backgroundColor: ink.soft },
  neck: {
    width: 66,
    height: 8,
    borderLeftWidth: 3,
    borderRightWidth: 3,
    borderColor: ink.soft,
  },
  glass: {
    width: 104,
    height: 120,
    borderWidth: 3,
    borderColor: ink.soft,
    borderRadius: 24,
    backgroundColor: surface.page,
    justifyContent: 'flex-end',
    overflow: 'hidden',
  },
  shine: {
    position: 'absolute',
    top: 18,
    left: 12,
    width: 8,
    height: 52,
    borderRadius: 4,
    opacity: 0.5,
    backgroundColor: ink.onFill,
  },
  words: { gap: 2 },
}));

export default function Jar({ kid }: { kid: Kid }): ReactNode {
  const { tones, type, box } = useTheme();
  const styles = useStyles();
  const { color, jarCount, jarTarget } = kid;
  return (
    <View
      role="group"
      aria-label="Jar"
      style={[box.card, layout.row, styles.card]}
    >
      <View aria-hidden style={styles.jar}>
        <View style={styles.lid} />
        <View style={styles.neck} />
        <View style={styles.glass}>
          <View
            style={{
              height: `${100 * Math.min(1, jarCount / jarTarget)}%`,
              backgroundColor: tones[color].fill,
            }}
          />
          <View style={styles.shine} />
        </View>
      </View>
      <View aria-live="polite" style={[layout.stretch, styles.words]}>
        <Bee color={color} />
        <Text style={type.figure}>{`${jarCount} of ${jarTarget}`}</Text>
        <Text style={type.body}>
          {isJarFull(kid)
            ? 'The jar is full!'
            : `${jarTarget - jarCount} more to fill the jar`}
        </Text>
      </View>
    </View>
  );
}
