import {
  type ReactNode,
  type RefObject,
  useEffect,
  useRef,
  useState,
} from 'react';
import {
  ScrollView,
  type StyleProp,
  TextInput,
  type View,
  type ViewStyle,
} from 'react-native';
import { useKeyboardShown } from '../hooks/keyboard';

/** The space kept visible below the focused field, for its note or error. */
const ROOM_BELOW = 48;

interface Props {
  contentStyle: StyleProp<ViewStyle>;
  children: ReactNode;
}

/** A scroll view that keeps the focused field visible when the keyboard opens. */
export default function FieldScroll({
  contentStyle,
  children,
}: Props): ReactNode {
  const scroller = useRef<ScrollView>(null);
  const content = useRef<View>(null) as RefObject<View>;
  const scrolled = useRef(0);
  const [height, setHeight] = useState(0);
  const keyboardShown = useKeyboardShown();

  useEffect(() => {
    if (!keyboardShown || !height) return;
    TextInput.State.currentlyFocusedInput()?.measureLayout(
      content.current,
      (_left, top, _width, fieldHeight) => {
        const y = Math.min(top, top + fieldHeight + ROOM_BELOW - height);
        if (y > scrolled.current) scroller.current?.scrollTo({ y });
      },
    );
  }, [keyboardShown, height, content]);

  return (
    <ScrollView
      ref={scroller}
      innerViewRef={content}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={contentStyle}
      onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}
      scrollEventThrottle={16}
      onScroll={({ nativeEvent }) => {
        scrolled.current = nativeEvent.contentOffset.y;
      }}
    >
      {children}
    </ScrollView>
  );
}
