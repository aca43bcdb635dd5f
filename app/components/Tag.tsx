import type { ReactNode } from 'react';
import { StyleSheet, Text } from 'react-native';
import type { TagProps } from '../data/looks';
import { fromSheet } from '../styles/fromSheet';
import { layout } from '../styles/shared';
import { useTheme } from '../styles/theme';

const styles = StyleSheet.create({
  tag: {
    fontSize: 12,
    fontWeight: '600',
    paddingHorizontal: 6,
    paddingVertical: 2,
    borderRadius: 4,
    overflow: 'hidden',
  },
});

export default function Tag({ label, tone }: TagProps): ReactNode {
  const { tones } = useTheme();
  const { ink, wash } = tones[tone];
  return (
    <Text
      style={[
        layout.shrink,
        styles.tag,
        fromSheet({ color: ink, backgroundColor: wash }),
      ]}
    >
      {label}
    </Text>
  );
}
