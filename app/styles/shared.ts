import { StyleSheet } from 'react-native';

export const TARGET = 44;

export const layout = StyleSheet.create({
  fill: { flex: 1 },
  /** Takes the spare width of a row, and lets long text wrap. */
  stretch: { flex: 1, minWidth: 0 },
  /** Takes only the width that it needs, and lets even one long word wrap. */
  shrink: { flexShrink: 1, minWidth: 0 },
  row: { flexDirection: 'row', alignItems: 'center', gap: 8 },
  wrap: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: 8,
  },
  stack: { gap: 12 },
  column: { width: '100%', maxWidth: 640, alignSelf: 'center' },
});
