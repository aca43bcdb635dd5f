import { SECOND } from '@household/core/models/time';
import { type ReactNode, useEffect } from 'react';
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
import { RowHoldContext } from '../interaction/rowHold';
import {
  endToast,
  type ToastContent,
  useToast,
  useToastFloor,
} from '../interaction/toasts';
import Button from './Button';
import IconButton from './IconButton';
import Touchable from './Touchable';

const SHOWN_FOR = 5 * SECOND;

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
    // The key remounts the card, so that a press that began on one toast cannot end on its replacement.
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
      visibilityTime: SHOWN_FOR,
      onHide: endToast,
      swipeable: false,
      // No slide: a sliding toast would cross the tab bar and the pinned button, and take their taps.
      animationConfig: { type: 'timing', duration: 0 },
      position,
      topOffset,
      bottomOffset,
      props: content,
    });
  }, [content, position, topOffset, bottomOffset]);
  return (
    // A tap on a toast leaves held rows where they are: the member may only be clearing the way to the next row.
    <RowHoldContext value={null}>
      <Toast config={config} type="card" position={position} />
    </RowHoldContext>
  );
}

/** Draws the current toast. The library is mounted only while there is one, because it animates even when empty. */
export default function ToastHost({ overSheet }: Props): ReactNode {
  const content = useToast(state => state.content);
  // Wait a frame, so that drawing the toast does not delay the result of the tap.
  const isReady = usePainted(content !== null, false);
  return (
    content &&
    isReady && <PlacedToast content={content} overSheet={overSheet} />
  );
}
