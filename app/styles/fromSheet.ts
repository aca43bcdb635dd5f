import { StyleSheet, type TextStyle, type ViewStyle } from 'react-native';

const made = new Map<string, unknown>();

/**
 * For a style that is worked out as a part renders, such as a row's colours. A browser draws a sheet's
 * styles much faster than inline ones. Each is kept for good, so the values must come from a small set.
 */
export function fromSheet<T extends ViewStyle | TextStyle>(style: T): T {
  const key = JSON.stringify(style);
  if (!made.has(key)) made.set(key, StyleSheet.create({ style }).style);
  return made.get(key) as T;
}
