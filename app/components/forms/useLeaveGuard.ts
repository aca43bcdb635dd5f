import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { confirmDiscard } from '../../context/confirmation';
import { environment } from '../../utils/environment';

/** Asks before the screen is left with unsaved text. Returns a function that leaves without asking. */
export function useLeaveGuard(unsaved: boolean): (how?: () => void) => void {
  const navigation = useNavigation();
  const isStaying = useRef(false);

  useEffect(() => {
    isStaying.current = true;
    return () => {
      isStaying.current = false;
    };
  }, []);
  useEffect(() => (unsaved ? environment.guardPage?.() : undefined), [unsaved]);
  usePreventRemove(unsaved, async ({ data }) => {
    if (!isStaying.current || (await confirmDiscard()))
      navigation.dispatch(data.action);
  });

  return (go = () => navigation.goBack()) => {
    // A second tap, or a save that ends after Back, must not close the screen beneath.
    if (!isStaying.current) return;
    isStaying.current = false;
    go();
  };
}
