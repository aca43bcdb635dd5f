import type { ReactNode } from 'react';
import { Text } from 'react-native';
import { useTheme } from '../styles/theme';

/** An error message, which a screen reader announces at once. Draws nothing if there is no text. */
export default function Problem({ text }: { text?: string }): ReactNode {
  const { type } = useTheme();
  return text ? (
    <Text role="alert" style={type.problem}>
      {text}
    </Text>
  ) : null;
}
