import type { ReactNode } from 'react';
import { Text, View } from 'react-native';
import { themedStyles, useTheme } from '../styles/theme';

const useStyles = themedStyles(({ tones }) => ({
  card: { backgroundColor: tones.blue.fill, gap: 6 },
}));

interface Props {
  label: string;
  figure: string;
  note?: string;
}

export default function HeadlineCard({
  label,
  figure,
  note,
}: Props): ReactNode {
  const { type, box } = useTheme();
  const styles = useStyles();
  return (
    <View role="group" aria-label={label} style={[box.card, styles.card]}>
      <Text style={[type.name, type.onFill]}>{label}</Text>
      <Text style={[type.figure, type.onFill]}>{figure}</Text>
      {note ? <Text style={[type.detail, type.onFill]}>{note}</Text> : null}
    </View>
  );
}
