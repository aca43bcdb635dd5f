import type { BottomTabBarButtonProps } from '@react-navigation/bottom-tabs';
import type { ReactNode } from 'react';
import { Text } from 'react-native';
import TabButton from '../../components/TabButton';
import { useHousehold, useRecords } from '../../hooks/household';
import { themedStyles } from '../../styles/theme';

const SIZE = 18;

const useStyles = themedStyles(({ ink, tones }) => ({
  badge: {
    position: 'absolute',
    top: 2,
    start: '50%',
    marginStart: 7,
    minWidth: SIZE,
    paddingHorizontal: 4,
    borderRadius: SIZE / 2,
    overflow: 'hidden',
    backgroundColor: tones.red.fill,
    color: ink.onFill,
    fontSize: 13,
    lineHeight: SIZE,
    textAlign: 'center',
  },
}));

/**
 * The Home tab, with a badge that counts the member's open buzzes. The navigator's `tabBarBadge`
 * option is not used, because changing an option re-renders every tab.
 */
export default function HomeTabButton({
  children,
  ...tab
}: BottomTabBarButtonProps): ReactNode {
  const styles = useStyles();
  const { userId } = useHousehold();
  const count = useRecords(
    records =>
      records.current('buzz').filter(buzz => buzz.assigneeId === userId).length,
  );
  return (
    <TabButton {...tab} aria-label={count ? `Home, ${count} for you` : 'Home'}>
      {children}
      {count > 0 && (
        <Text allowFontScaling={false} style={styles.badge}>
          {count}
        </Text>
      )}
    </TabButton>
  );
}
