import type { ReactNode } from 'react';
import { TextInput } from 'react-native';
import { useTheme } from '../styles/theme';

interface Props {
  name: string;
  value: string;
  onChange: (text: string) => void;
  autoFocus?: boolean;
}

export default function SearchBox({
  name,
  value,
  onChange,
  autoFocus,
}: Props): ReactNode {
  const { ink, box } = useTheme();
  return (
    <TextInput
      role="searchbox"
      aria-label={name}
      placeholder={name}
      placeholderTextColor={ink.muted}
      value={value}
      onChangeText={onChange}
      autoFocus={autoFocus}
      autoCapitalize="none"
      autoCorrect={false}
      clearButtonMode="while-editing"
      enterKeyHint="search"
      style={box.input}
    />
  );
}
