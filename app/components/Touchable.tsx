import { NavigationContext } from '@react-navigation/native';
import { type ReactNode, useContext, useLayoutEffect, useRef } from 'react';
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
import { followControl } from '../interaction/movedControls';
import { acceptTap } from '../interaction/tapGuard';
import { showProblem } from '../interaction/toasts';

const styles = StyleSheet.create({
  target: { minHeight: TARGET, minWidth: TARGET, justifyContent: 'center' },
  dimmed: { opacity: 0.55 },
});

interface Props extends Omit<PressableProps, 'style' | 'onPress'> {
  style?: StyleProp<ViewStyle>;
  /** For a control such as + and −, where each of several quick taps counts. */
  repeats?: boolean;
  /** What it does, or to what. When that changes, the tap guard takes it for a new control. */
  meaning?: string;
  /** If it throws or rejects, a toast shows why. */
  onPress: () => unknown;
}

/** What every control is built on: a role, a thumb-sized target, a pressed look and the tap guard. */
export default function Touchable({
  style,
  onPress,
  disabled,
  repeats,
  meaning,
  ...rest
}: Props): ReactNode {
  const control = useRef<View>(null);
  const screen = useContext(NavigationContext);
  useLayoutEffect(() => followControl(control, screen), [screen, meaning]);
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
      ref={control}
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
