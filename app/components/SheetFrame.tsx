import { type ReactNode, useLayoutEffect } from 'react';
import {
  Keyboard,
  KeyboardAvoidingView,
  Modal,
  // eslint-disable-next-line @typescript-eslint/no-restricted-imports -- The scrim is not a button, and calls the tap guard itself
  Pressable,
  Text,
  View,
} from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { layout, TARGET } from '../styles/shared';
import { themedStyles, useTheme } from '../styles/theme';
import { useBottomInset } from '../hooks/keyboard';
import { acceptTap } from '../interaction/tapGuard';
import FieldScroll from './FieldScroll';
import IconButton from './IconButton';

const useStyles = themedStyles(({ surface, ink }) => ({
  scrim: {
    flex: 1,
    justifyContent: 'flex-end',
    backgroundColor: surface.scrim,
  },
  outside: { flexGrow: 1, minHeight: 24 },
  sheet: {
    flexShrink: 1,
    backgroundColor: surface.card,
    borderTopLeftRadius: 20,
    borderTopRightRadius: 20,
  },
  header: { paddingTop: 12, paddingRight: 12, paddingLeft: 12 + TARGET + 8 },
  title: { fontSize: 20, fontWeight: 'bold', color: ink.strong },
  content: { padding: 22, paddingTop: 8 },
}));

export interface SheetProps {
  title: string;
  message?: string;
  /** Called for the sheet's Close button, Android's back button and the Escape key. */
  onClose: () => void;
  children: ReactNode;
}

interface Props extends SheetProps {
  onTapOutside?: () => void;
  /** Drawn over the sheet. */
  overlay: ReactNode;
}

/** The modal, scrim, title and scrolling body that `Sheet` and `ConfirmSheet` share. */
export default function SheetFrame({
  title,
  message,
  onClose,
  onTapOutside,
  overlay,
  children,
}: Props): ReactNode {
  const { ink, type } = useTheme();
  const styles = useStyles();
  const { top } = useSafeAreaInsets();
  const bottom = useBottomInset();
  // Close the keyboard, because a KeyboardAvoidingView does not notice one that opened before the view mounted.
  useLayoutEffect(() => {
    if (Keyboard.isVisible()) Keyboard.dismiss();
  }, []);
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={title}
      // By default, a modal on an iPhone is portrait only.
      supportedOrientations={['portrait', 'portrait-upside-down', 'landscape']}
      onRequestClose={onClose}
    >
      <KeyboardAvoidingView
        behavior="padding"
        style={[styles.scrim, { paddingTop: top }]}
      >
        <Pressable
          aria-hidden
          // With any number here, a browser would give the scrim the sheet's first focus.
          tabIndex={null as never}
          onPress={event => acceptTap(event) && onTapOutside?.()}
          style={styles.outside}
        />
        <View style={[layout.column, styles.sheet, { paddingBottom: bottom }]}>
          <View style={[layout.row, styles.header]}>
            <Text
              role="heading"
              aria-level={2}
              style={[layout.stretch, styles.title, type.centred]}
            >
              {title}
            </Text>
            <IconButton
              icon="x"
              name="Close"
              color={ink.muted}
              onPress={onClose}
            />
          </View>
          <FieldScroll contentStyle={[layout.stack, styles.content]}>
            {message && (
              <Text style={[type.body, type.centred]}>{message}</Text>
            )}
            {children}
          </FieldScroll>
        </View>
      </KeyboardAvoidingView>
      {overlay}
    </Modal>
  );
}
