import type { ReactNode } from 'react';
import { StyleSheet, Text, useWindowDimensions, View } from 'react-native';
import { type Tone, useTheme } from '../styles/theme';

const styles = StyleSheet.create({
  tiles: { flexDirection: 'row', flexWrap: 'wrap', gap: 12 },
  tile: { flexGrow: 1, flexShrink: 1, gap: 4 },
  figure: { fontSize: 20, fontWeight: 'bold' },
});

/** Returns the width that a tile needs. A tile whose figure is too long for half a row wraps onto a row of its own. */
const roomFor = (figure: string): number =>
  Math.max(130, 32 + figure.length * 12);

export interface Tile {
  label: string;
  figure: string;
  note?: string;
  tone?: Tone;
}

/** A row of small cards, each showing one labelled figure. */
export default function Tiles({ tiles }: { tiles: Tile[] }): ReactNode {
  const { ink, tones, type, box } = useTheme();
  const { fontScale } = useWindowDimensions();
  return (
    <View style={styles.tiles}>
      {tiles.map(({ label, figure, note, tone }) => (
        <View
          key={label}
          role="group"
          aria-label={label}
          style={[
            box.card,
            styles.tile,
            { flexBasis: roomFor(figure) * fontScale },
          ]}
        >
          <Text style={type.detail}>{label}</Text>
          <Text
            style={[
              styles.figure,
              { color: tone ? tones[tone].ink : ink.strong },
            ]}
          >
            {figure}
          </Text>
          {note ? <Text style={type.detail}>{note}</Text> : null}
        </View>
      ))}
    </View>
  );
}
