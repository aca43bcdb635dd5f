import { type ReactNode, useEffect, useState } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, {
  type ToastConfig,
  type ToastConfigParams,
} from 'react-native-toast-message';
import { layout } from '../styles/shared';
import { useTheme } from '../styles/theme';
import { useKeyboardShown } from '../hooks/keyboard';
import { usePainted } from '../hooks/usePainted';
import { watchForMoves } from '../interaction/movedControls';
import {
  endToast,
  type ToastContent,
  useToast,
  useToastFloor,
} from '../interaction/toasts';
import Button from './Button';
import IconButton from './IconButton';
import Touchable from './Touchable';

const styles = StyleSheet.create({
  toast: {
    width: '94%',
    maxWidth: 600,
    gap: 0,
    paddingVertical: 6,
    paddingRight: 0,
    boxShadow: '0 2px 12px rgba(0, 0, 0, 0.25)',
  },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: 140, paddingVertical: 4 },
});

function ToastCard({
  tone,
  title,
  detail,
  onPress,
  action,
  undo,
}: ToastContent): ReactNode {
  const { surface, ink, tones, type, box } = useTheme();
  // Once, before it is first drawn.
  useState(watchForMoves);
  const ending = (next: () => unknown) => (): unknown => {
    endToast();
    return next();
  };
  const words = (
    <>
      <Text
        numberOfLines={tone === 'news' ? 3 : undefined}
        style={[type.name, type.onFill]}
      >
        {title}
      </Text>
      {detail ? (
        <Text numberOfLines={3} style={[type.detail, type.onFill]}>
          {detail}
        </Text>
      ) : null}
    </>
  );
  const backgroundColor = tone === 'problem' ? tones.red.fill : surface.toast;
  return (
    <View
      role="alert"
      style={[box.card, layout.row, styles.toast, { backgroundColor }]}
    >
      <View style={[layout.stretch, layout.wrap]}>
        {onPress ? (
          <Touchable onPress={ending(onPress)} style={styles.words}>
            {words}
          </Touchable>
        ) : (
          <View style={styles.words}>{words}</View>
        )}
        {(undo ?? action) && (
          <View style={[layout.wrap, layout.shrink]}>
            {undo && (
              <Button
                compact
                look="quiet"
                label="Undo"
                onPress={ending(undo)}
              />
            )}
            {action && (
              <Button
                compact
                look="quiet"
                label={action.label}
                onPress={ending(action.onPress)}
              />
            )}
          </View>
        )}
      </View>
      <IconButton
        icon="x"
        name="Dismiss"
        color={ink.onFill}
        onPress={endToast}
      />
    </View>
  );
}

const config: ToastConfig = {
  card: ({ props, isVisible }: ToastConfigParams<ToastContent>) =>
    // The key keeps a finger that is down on one toast from lifting on the next.
    isVisible && <ToastCard key={`${props.about} ${props.title}`} {...props} />,
};

interface Props {
  overSheet?: boolean;
}

/** Toasts show above a page's pinned buttons, or at the top where a sheet or the keyboard has the bottom. */
function PlacedToast({
  content,
  overSheet,
}: Props & { content: ToastContent }): ReactNode {
  const position = useKeyboardShown() || overSheet ? 'top' : 'bottom';
  const topOffset = useSafeAreaInsets().top + 8;
  const bottomOffset = useToastFloor() + 8;
  useEffect(() => {
    Toast.show({
      type: 'card',
      autoHide: false,
      swipeable: false,
      // Sliding in, it would cross the tab bar and the pinned button, and take their taps.
      animationConfig: { type: 'timing', duration: 0 },
      position,
      topOffset,
      bottomOffset,
      props: content,
    });
  }, [content, position, topOffset, bottomOffset]);
  return <Toast config={config} type="card" position={position} />;
}

/** With no toast it holds nothing, since the library animates even an empty one. */
export default function ToastHost({ overSheet }: Props): ReactNode {
  const content = useToast(state => state.content);
  // What the tap itself changed is painted first.
  const isReady = usePainted(content !== null, false);
  return (
    content &&
    isReady && <PlacedToast content={content} overSheet={overSheet} />
  );
}
