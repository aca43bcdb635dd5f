import { memoize } from 'es-toolkit/function/memoize';
import { StyleSheet, type TextStyle, type ViewStyle } from 'react-native';

/**
 * Turns a style that is computed while rendering, such as a row's colours, into a StyleSheet entry.
 * Browsers draw those much faster than inline styles. Entries are cached for ever, so the values must
 * come from a small set.
 */
export const fromSheet = memoize(
  <T extends ViewStyle | TextStyle>(style: T): T =>
    StyleSheet.create({ style }).style,
  { getCacheKey: JSON.stringify },
);
