import type { ReactNode } from 'react';
import { Text } from 'react-native';
import { useTheme } from '../styles/theme';

/** What went wrong, if anything did. A screen reader says it at once. */
export default function Problem({ text }: { text?: string }): ReactNode {
  const { type } = useTheme();
  return text ? (
    <Text role="alert" style={type.problem}>
      {text}
    </Text>
  ) : null;
}
