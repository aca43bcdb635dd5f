import { useEffect } from 'react';
import { useStore } from 'zustand';
import type { HouseholdSync } from '../sync/householdSync';
import { showProblem } from '../interaction/toasts';
import { rememberShown } from './display';
import { hiddenTab } from './hiddenTab';
import type { NotificationInbox } from './inbox';
import { queueTap } from './taps';

/** Keeps a hidden tab's notifications up to date, and opens the right screen when one is clicked. */
export function useHiddenTab(
  sync: HouseholdSync,
  inbox: NotificationInbox,
): void {
  const buzzes = useStore(sync.state, () => sync.records.current('buzz'));

  // A buzz may have been corrected, cancelled or answered on another device.
  useEffect(() => {
    if (hiddenTab?.isHolding()) void inbox.collect();
  }, [buzzes, inbox]);

  useEffect(() => {
    const stop = hiddenTab?.onClick(notification => {
      queueTap({ data: notification.data, onIt: false });
      rememberShown(notification)
        .then(() => inbox.receive(notification))
        .catch(showProblem);
    });
    return () => {
      stop?.();
      hiddenTab?.release(() => true).catch(showProblem);
    };
  }, [inbox]);
}
