import { memoize } from 'es-toolkit/function/memoize';
import { StyleSheet, type TextStyle, type ViewStyle } from 'react-native';

/**
 * For a style that is worked out as a part renders, such as a row's colours. A browser draws a sheet's
 * styles much faster than inline ones. Each is kept for good, so the values must come from a small set.
 */
export const fromSheet = memoize(
  <T extends ViewStyle | TextStyle>(style: T): T =>
    StyleSheet.create({ style }).style,
  { getCacheKey: JSON.stringify },
);
