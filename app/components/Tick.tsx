import { type ReactNode, useRef } from 'react';
import { Text, View } from 'react-native';
import { layout } from '../styles/shared';
import { themedStyles, useTheme } from '../styles/theme';
import Icon from './Icon';
import Touchable from './Touchable';

const useStyles = themedStyles(({ surface, tones }) => ({
  tick: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingVertical: 8,
  },
  circle: {
    width: 28,
    height: 28,
    borderRadius: 14,
    borderWidth: 2,
    borderColor: surface.outline,
    alignItems: 'center',
    justifyContent: 'center',
  },
  filled: { backgroundColor: tones.blue.fill, borderColor: tones.blue.fill },
}));

interface Props {
  label: string;
  detail?: string;
  /** The accessible name, if several ticks have the same label. */
  name?: string;
  checked: boolean;
  disabled?: boolean;
  onChange: (checked: boolean) => unknown;
}

/** A labelled tick, for list entries and for settings that are on or off. */
export default function Tick({
  label,
  detail,
  name = label,
  checked,
  disabled,
  onChange,
}: Props): ReactNode {
  const { ink, type } = useTheme();
  const styles = useStyles();
  // `checked` changes only once a write is on disk, so a tap before then toggles the value being saved.
  const saving = useRef<{ checked: boolean }>(null);
  const toggle = async (): Promise<void> => {
    const next = { checked: !(saving.current?.checked ?? checked) };
    saving.current = next;
    try {
      await onChange(next.checked);
    } finally {
      if (saving.current === next) saving.current = null;
    }
  };
  return (
    <Touchable
      role="checkbox"
      aria-checked={checked}
      aria-label={name}
      disabled={disabled}
      onPress={toggle}
      style={styles.tick}
    >
      <View style={[styles.circle, checked && styles.filled]}>
        {checked && <Icon name="check" color={ink.onFill} size={18} />}
      </View>
      <View style={layout.stretch}>
        <Text style={type.name}>{label}</Text>
        {detail ? <Text style={type.detail}>{detail}</Text> : null}
      </View>
    </Touchable>
  );
}
