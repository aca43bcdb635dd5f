import type { ReactNode } from 'react';
import { ScrollView, Text, View } from 'react-native';
import type { Choice } from '../data/looks';
import { layout } from '../styles/shared';
import { themedStyles, useTheme } from '../styles/theme';
import Icon from './Icon';
import Touchable from './Touchable';

const useStyles = themedStyles(({ surface, tones }) => ({
  chip: {
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 4,
    paddingVertical: 8,
    paddingHorizontal: 12,
    borderRadius: 22,
    backgroundColor: surface.line,
  },
  chosen: { backgroundColor: tones.blue.fill, paddingLeft: 10 },
  chips: { gap: 6 },
  // Negative margins let the strip scroll to the page's edges, and keep a chip's focus ring from being clipped.
  strip: { marginHorizontal: -16, marginVertical: -4, flexGrow: 0 },
  stripContent: { paddingHorizontal: 16, paddingVertical: 4 },
}));

interface Props<T> {
  name: string;
  choices: readonly Choice<T>[];
  value: T;
  onChange: (value: T) => void;
  /** Puts the chips on one line that scrolls sideways, instead of wrapping them. */
  sideways?: boolean;
}

/** A radio group drawn as chips, for choosing one of a few options. */
export default function Chips<T>({
  name,
  choices,
  value,
  onChange,
  sideways,
}: Props<T>): ReactNode {
  const { ink, type } = useTheme();
  const styles = useStyles();
  const chips = (
    <View
      role="radiogroup"
      aria-label={name}
      style={[sideways ? layout.row : layout.wrap, styles.chips]}
    >
      {choices.map(choice => {
        const chosen = choice.value === value;
        return (
          <Touchable
            key={String(choice.value)}
            role="radio"
            aria-checked={chosen}
            aria-label={choice.label}
            onPress={() => onChange(choice.value)}
            style={[styles.chip, chosen && styles.chosen]}
          >
            {chosen && <Icon name="check" color={ink.onFill} size={16} />}
            <Text style={[type.label, layout.shrink, chosen && type.onFill]}>
              {choice.label}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
  if (!sideways) return chips;
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.strip}
      contentContainerStyle={styles.stripContent}
    >
      {chips}
    </ScrollView>
  );
}
