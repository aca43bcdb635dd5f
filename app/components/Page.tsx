import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { NavigationContext } from '@react-navigation/native';
import {
  type ReactNode,
  useCallback,
  useContext,
  useRef,
  useState,
} from 'react';
import { Text, View } from 'react-native';
import { layout, TARGET } from '../styles/shared';
import { themedStyles, useTheme } from '../styles/theme';
import { useBottomInset } from '../hooks/keyboard';
import { holdFocus } from '../utils/pageFocus';
import { releaseRows } from '../interaction/rowHold';
import { useToastFloor } from '../interaction/toasts';
import BannerSlot from './BannerSlot';
import FieldScroll from './FieldScroll';
import IconButton from './IconButton';
import { useWhileInFront } from '../hooks/useWhileInFront';

const useStyles = themedStyles(({ surface, ink }) => ({
  page: { flex: 1, backgroundColor: surface.page },
  header: {
    minHeight: TARGET + 22,
    // Leaves room for the offline banner.
    paddingTop: 16,
    paddingBottom: 6,
    paddingHorizontal: 16,
    gap: 4,
  },
  headerWithBack: { paddingLeft: 4 },
  title: { fontSize: 28, fontWeight: 'bold', color: ink.strong },
  titleWithBack: { fontSize: 22 },
  content: { paddingHorizontal: 16, paddingBottom: 16, gap: 16 },
  footer: { paddingHorizontal: 16, paddingVertical: 12, gap: 8 },
}));

interface Props {
  title: string;
  /** Controls beside the title. */
  actions?: ReactNode;
  /** Pinned at the bottom, above the keyboard. */
  footer?: ReactNode;
  /** Pass false if the content has its own scroll view, as a `RowList` does. */
  scroll?: boolean;
  children?: ReactNode;
}

export default function Page({
  title,
  actions,
  footer,
  scroll = true,
  children,
}: Props): ReactNode {
  const { ink } = useTheme();
  const styles = useStyles();
  const navigation = useContext(NavigationContext);
  const bottom = useBottomInset();
  const kind = navigation?.getState().type;
  const hasBack = kind === 'stack';
  const page = useRef<View>(null);
  const [pinnedHeight, setPinnedHeight] = useState(0);
  const floor =
    (useContext(BottomTabBarHeightContext) ?? bottom) + pinnedHeight;
  useWhileInFront(useCallback(() => useToastFloor.setState(floor), [floor]));
  useWhileInFront(
    useCallback(() => (page.current ? holdFocus(page.current) : undefined), []),
  );
  useWhileInFront(releaseRows);
  return (
    <View
      ref={page}
      style={[styles.page, kind !== 'tab' && { paddingBottom: bottom }]}
    >
      <View
        style={[
          layout.column,
          layout.row,
          styles.header,
          hasBack && styles.headerWithBack,
        ]}
      >
        {hasBack && (
          <IconButton
            repeats
            icon="arrow-left"
            name="Back"
            color={ink.strong}
            onPress={() => navigation?.goBack()}
          />
        )}
        <Text
          role="heading"
          numberOfLines={2}
          style={[
            layout.stretch,
            styles.title,
            hasBack && styles.titleWithBack,
          ]}
        >
          {title}
        </Text>
        {actions}
      </View>
      {scroll ? (
        <FieldScroll contentStyle={[layout.column, styles.content]}>
          {children}
        </FieldScroll>
      ) : (
        <View style={layout.fill}>{children}</View>
      )}
      <View
        onLayout={({ nativeEvent }) =>
          setPinnedHeight(nativeEvent.layout.height)
        }
      >
        <BannerSlot />
        {footer ? (
          <View style={[layout.column, styles.footer]}>{footer}</View>
        ) : null}
      </View>
    </View>
  );
}
