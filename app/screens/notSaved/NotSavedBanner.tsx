import { SECOND } from '@household/core/models/time';
import { useNavigation, useNavigationState } from '@react-navigation/native';
import { type ReactNode, useCallback, useEffect, useRef } from 'react';
import { Banner } from '../../components/Banners';
import { counted } from '../../data/wording';
import { useHousehold } from '../../hooks/household';
import { showToast } from '../../interaction/toasts';
import { useNotSaved } from './useNotSaved';

/** A queue that is sent after an outage gets one toast, however many of its writes are refused. */
const QUIET_BEFORE_TOAST = SECOND / 2;

/** Stays on every screen while the "Not saved" list has a line, and announces each new one once. */
export default function NotSavedBanner(): ReactNode {
  const { sync } = useHousehold();
  const navigation = useNavigation();
  const isOpen = useNavigationState(
    ({ routes, index }) => routes[index]?.name === 'NotSaved',
  );
  const lines = useNotSaved();
  const told = useRef(
    new Set(sync.state.getState().refused.map(({ key }) => key)),
  );
  const open = useCallback(() => navigation.navigate('NotSaved'), [navigation]);

  useEffect(() => {
    const fresh = lines
      .filter(line => 'keys' in line)
      .filter(({ keys }) => keys.some(key => !told.current.has(key)));
    const [latest] = fresh;
    if (!latest) return undefined;
    const timer = setTimeout(() => {
      fresh.forEach(({ keys }) => keys.forEach(key => told.current.add(key)));
      const more = fresh.length > 1 ? ` and ${fresh.length - 1} more` : '';
      showToast({
        tone: 'problem',
        title: `Not saved: ${latest.name}${more}`,
        detail: latest.why.join(' '),
        about: latest.id,
        onPress: open,
      });
    }, QUIET_BEFORE_TOAST);
    return () => clearTimeout(timer);
  }, [lines, open]);

  if (lines.length === 0 || isOpen) return null;
  return (
    <Banner
      icon="alert-circle"
      tone="red"
      text={`Not saved: ${counted(lines.length, 'change')}. Tap to review.`}
      onPress={open}
    />
  );
}
