import { type ReactNode, useRef, useState } from 'react';
import { StyleSheet, Text } from 'react-native';
import { fromSheet } from '../styles/fromSheet';
import { type Theme, useTheme } from '../styles/theme';
import { layout, TARGET } from '../styles/shared';
import Icon from './Icon';
import type { IconName } from '../data/looks';
import Touchable from './Touchable';

type Look = 'main' | 'quiet' | 'link' | 'danger';

const coloursOf = ({
  tones,
  ink,
}: Theme): Record<Look, { backgroundColor: string; color: string }> => ({
  main: { backgroundColor: tones.blue.fill, color: ink.onFill },
  quiet: { backgroundColor: tones.blue.wash, color: tones.blue.ink },
  link: { backgroundColor: 'transparent', color: tones.blue.ink },
  danger: { backgroundColor: tones.red.wash, color: tones.red.ink },
});

const styles = StyleSheet.create({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    borderRadius: 12,
    minHeight: 52,
    paddingVertical: 8,
    paddingHorizontal: 16,
  },
  compact: { minHeight: TARGET, paddingHorizontal: 14, flexShrink: 1 },
  label: { fontSize: 16, fontWeight: '600', textAlign: 'center' },
});

interface Props {
  label: string;
  /** The accessible name, if the label alone does not say which record the button acts on. */
  name?: string;
  icon?: IconName;
  look?: Look;
  compact?: boolean;
  disabled?: boolean;
  /** Makes each of several quick taps count, even while an earlier tap's promise is pending. */
  repeats?: boolean;
  /** If the handler returns a promise, further taps do nothing until it settles. */
  onPress: () => unknown;
}

export default function Button({
  label,
  name,
  icon,
  look = 'main',
  compact,
  disabled,
  repeats,
  onPress,
}: Props): ReactNode {
  const { backgroundColor, color } = coloursOf(useTheme())[look];
  const pending = useRef(false);
  const [busy, setBusy] = useState(false);

  async function press(): Promise<void> {
    if (pending.current) return;
    const result = onPress();
    if (!(result instanceof Promise)) return;
    pending.current = true;
    const slow = setTimeout(() => setBusy(true), 200);
    await result.finally(() => {
      clearTimeout(slow);
      pending.current = false;
      setBusy(false);
    });
  }

  return (
    <Touchable
      aria-label={name ?? label}
      aria-busy={busy}
      disabled={disabled}
      repeats={repeats}
      onPress={repeats ? onPress : press}
      style={[
        styles.button,
        compact && styles.compact,
        fromSheet({ backgroundColor }),
        busy && { opacity: 0.55 },
      ]}
    >
      {icon && <Icon name={icon} color={color} />}
      <Text style={[layout.shrink, styles.label, fromSheet({ color })]}>
        {label}
      </Text>
    </Touchable>
  );
}
