import type { BottomTabNavigationOptions } from '@react-navigation/bottom-tabs';
import { Platform, useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

/** At the normal text size, these add up to React Navigation's own height of 49. */
const ICON_AREA = 35;
const LABEL_LINE = 14;

/** React Navigation's tab bar has a fixed height, which would cut off large text. This lets it grow. */
export function useTabBarSize(): BottomTabNavigationOptions {
  const { fontScale } = useWindowDimensions();
  const { bottom } = useSafeAreaInsets();
  const height = ICON_AREA + LABEL_LINE * fontScale + bottom;
  return Platform.select<BottomTabNavigationOptions>({
    android: { tabBarStyle: { height } },
    // A browser does not report its text size, so there the labels themselves stretch the bar.
    web: {
      tabBarStyle: { height: 'auto', minHeight: height },
      tabBarItemStyle: { minWidth: 'auto' },
    },
    // iOS keeps tab labels small, and enlarges one on a long press instead.
    default: {},
  });
}
