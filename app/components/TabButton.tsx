import type { BottomTabBarButtonProps } from '@react-navigation/bottom-tabs';
import type { ReactNode } from 'react';
import Touchable from './Touchable';

/** The tab bar comes back under a page's pinned button, so it needs the tap guard too. */
export default function TabButton({
  role,
  'aria-label': name,
  'aria-selected': selected,
  style,
  onPress,
  children,
}: BottomTabBarButtonProps): ReactNode {
  return (
    <Touchable
      role={role}
      aria-label={name}
      aria-selected={selected}
      style={style}
      onPress={onPress as () => void}
    >
      {children}
    </Touchable>
  );
}
