import { type ReactNode, useContext, useRef } from 'react';
import {
  Platform,
  Pressable,
  type PressableProps,
  type StyleProp,
  StyleSheet,
  type View,
  type ViewStyle,
} from 'react-native';
import { TARGET } from '../styles/shared';
import { RowHoldContext } from '../interaction/rowHold';
import { acceptTap } from '../interaction/tapGuard';
import { showProblem } from '../interaction/toasts';

const styles = StyleSheet.create({
  target: { minHeight: TARGET, minWidth: TARGET, justifyContent: 'center' },
  dimmed: { opacity: 0.55 },
});

interface Props extends Omit<PressableProps, 'style' | 'onPress'> {
  style?: StyleProp<ViewStyle>;
  /** Makes each of several quick taps count, as on Back, a stepper or an arrow. Ticks and radio buttons always do. */
  repeats?: boolean;
  /** If the handler throws or rejects, a toast shows the error. */
  onPress: () => unknown;
}

/** The base of every control. It adds a role, a thumb-sized target, a pressed look and the double-tap guard. */
export default function Touchable({
  style,
  onPress,
  disabled,
  repeats,
  ...rest
}: Props): ReactNode {
  const view = useRef<View>(null);
  const updateRowHold = useContext(RowHoldContext);
  const press = async (): Promise<unknown> => {
    updateRowHold?.();
    return onPress();
  };
  // On the web, Space presses only buttons, so ticks and radio buttons handle the key themselves.
  const onKeyDown = (event: KeyboardEvent): void => {
    if (event.key !== ' ') return;
    event.preventDefault();
    if (!event.repeat && !disabled) press().catch(showProblem);
  };
  const isChoice = rest.role === 'checkbox' || rest.role === 'radio';
  const repeating =
    repeats || isChoice ? { view, name: rest['aria-label'] } : undefined;
  return (
    <Pressable
      ref={view}
      role="button"
      {...rest}
      {...(isChoice && Platform.OS === 'web' && ({ onKeyDown } as object))}
      disabled={disabled}
      onPress={event => {
        if (acceptTap(event, repeating)) press().catch(showProblem);
      }}
      style={({ pressed }) => [
        styles.target,
        style,
        (pressed || disabled) && styles.dimmed,
      ]}
    />
  );
}
