import { memoize } from 'es-toolkit/function/memoize';
import { createContext, useContext } from 'react';
import { StyleSheet } from 'react-native';
import { dark, light, type Palette } from './palette';

export type Tone = keyof Palette['tones'];

// eslint-disable-next-line @typescript-eslint/explicit-function-return-type -- `Theme` is inferred from it
function themeOf(scheme: 'light' | 'dark', palette: Palette) {
  const { surface, ink, tones } = palette;
  return {
    ...palette,
    scheme,
    type: StyleSheet.create({
      figure: { fontSize: 32, fontWeight: 'bold', color: ink.strong },
      heading: { fontSize: 18, fontWeight: '600', color: ink.strong },
      name: { fontSize: 16, fontWeight: '500', color: ink.strong },
      body: { fontSize: 16, color: ink.soft },
      label: { fontSize: 14, fontWeight: '600', color: ink.soft },
      detail: { fontSize: 14, color: ink.muted },
      problem: { fontSize: 14, fontWeight: '500', color: tones.red.ink },
      onFill: { color: ink.onFill },
      centred: { textAlign: 'center' },
    }),
    box: StyleSheet.create({
      card: { backgroundColor: surface.card, borderRadius: 12, padding: 16 },
      hairline: {
        height: StyleSheet.hairlineWidth,
        backgroundColor: surface.line,
      },
      input: {
        minHeight: 48,
        padding: 12,
        borderRadius: 12,
        borderWidth: 1,
        borderColor: surface.outline,
        backgroundColor: surface.card,
        fontSize: 16,
        color: ink.strong,
      },
      invalid: { borderColor: tones.red.ink },
    }),
  };
}

export type Theme = ReturnType<typeof themeOf>;

export const themes = {
  light: themeOf('light', light),
  dark: themeOf('dark', dark),
};

export const ThemeContext = createContext(themes.light);

export function useTheme(): Theme {
  return useContext(ThemeContext);
}

/** Builds a style sheet for both colour schemes, and returns a hook that picks the current one. */
export function themedStyles<T extends StyleSheet.NamedStyles<T>>(
  make: (theme: Theme) => T,
): () => T {
  const sheetFor = memoize((theme: Theme) => StyleSheet.create(make(theme)));
  return function useStyles() {
    return sheetFor(useTheme());
  };
}
