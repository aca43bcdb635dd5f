import type { ReactNode } from 'react';
import { Text, View } from 'react-native';
import { layout } from '../styles/shared';
import { themedStyles, useTheme } from '../styles/theme';
import Icon from './Icon';

const useStyles = themedStyles(({ tones }) => ({
  anchor: { zIndex: 1, pointerEvents: 'none' },
  banner: {
    position: 'absolute',
    width: '100%',
    minHeight: 20,
    justifyContent: 'center',
    backgroundColor: tones.orange.wash,
  },
  text: { fontSize: 13, fontWeight: '600', color: tones.orange.ink },
}));

/**
 * A thin banner that lies over the margin above the page's title. In a shop it comes and goes
 * with the signal, so it must neither move a row nor cover one.
 */
export default function OfflineBanner(): ReactNode {
  const { tones } = useTheme();
  const styles = useStyles();
  return (
    <View style={styles.anchor}>
      <View role="status" style={[layout.row, styles.banner]}>
        <Icon name="cloud-off" color={tones.orange.ink} size={14} />
        <Text maxFontSizeMultiplier={1.5} style={styles.text}>
          Offline – changes will sync
        </Text>
      </View>
    </View>
  );
}
