import { type ReactNode, useRef } from 'react';
import {
  Platform,
  Pressable,
  type PressableProps,
  type StyleProp,
  StyleSheet,
  type ViewStyle,
} from 'react-native';
import { TARGET } from '../styles/shared';
import { acceptTap } from '../utils/tapGuard';
import { showProblem } from '../utils/toasts';

const styles = StyleSheet.create({
  target: { minHeight: TARGET, minWidth: TARGET, justifyContent: 'center' },
  dimmed: { opacity: 0.55 },
});

interface Props extends Omit<PressableProps, 'style' | 'onPress'> {
  style?: StyleProp<ViewStyle>;
  /** For a control such as + and −, where each of several quick taps counts. */
  repeats?: boolean;
  /** If it throws or rejects, a toast shows why. */
  onPress: () => unknown;
}

/** What every control is built on: a role, a thumb-sized target, a pressed look and the tap guard. */
export default function Touchable({
  style,
  onPress,
  disabled,
  repeats,
  ...rest
}: Props): ReactNode {
  const control = useRef(null);
  const press = async (): Promise<unknown> => onPress();
  // A browser gives Space only to buttons.
  const onKeyDown = (event: KeyboardEvent): void => {
    if (event.key !== ' ') return;
    event.preventDefault();
    if (!event.repeat && !disabled) press().catch(showProblem);
  };
  const isChoice = rest.role === 'checkbox' || rest.role === 'radio';
  return (
    <Pressable
      role="button"
      {...rest}
      {...(isChoice && Platform.OS === 'web' && ({ onKeyDown } as object))}
      disabled={disabled}
      onPress={event => {
        if (acceptTap(event, control, repeats)) press().catch(showProblem);
      }}
      style={({ pressed }) => [
        styles.target,
        style,
        (pressed || disabled) && styles.dimmed,
      ]}
    />
  );
}
