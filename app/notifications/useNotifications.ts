import { pathOfNotification } from '@household/core/models/paths';
import {
  StackActions,
  useLinkTo,
  useNavigation,
} from '@react-navigation/native';
import { useEffect } from 'react';
import { useStore } from 'zustand';
import { caughtUp } from '../sync/caughtUp';
import { notifier } from './notifier';
import { environment } from '../utils/environment';
import { showProblem } from '../interaction/toasts';
import type { HouseholdSync } from '../sync/householdSync';
import { writesOf } from '../sync/householdWrites';
import { askPermission, refreshPermission, usePermission } from './permission';
import type { NotificationInbox } from './inbox';
import { refreshReach, useReach } from './reach';
import { useHiddenTab } from './useHiddenTab';
import { queueTap, useWaitingTap } from './taps';
import { useLocalReminders } from './useLocalReminders';

/**
 * Asks for notification permission after the member's first buzz, sent or received, when the reason
 * for asking is obvious.
 */
function usePermissionPrompt(sync: HouseholdSync): void {
  const { userId } = sync.options;
  const unasked = usePermission(state => state.permission === 'unasked');
  const hasReason = useStore(
    sync.state,
    () =>
      unasked &&
      sync.records
        .current('buzz')
        .some(buzz => [buzz.senderId, buzz.assigneeId].includes(userId)),
  );
  useEffect(() => {
    const refresh = (): unknown => refreshPermission().catch(showProblem);
    refresh();
    return environment.onReturn(refresh);
  }, []);
  useEffect(() => {
    if (!hasReason) return undefined;
    let asked = false;
    // The prompt cannot show in the background, so it waits for the app to return. Closing the
    // prompt also counts as a return, hence the `asked` flag.
    const ask = (): void => {
      if (asked || !environment.isWatched()) return;
      asked = true;
      askPermission().catch(showProblem);
    };
    ask();
    return environment.onReturn(ask);
  }, [hasReason]);
}

/**
 * Accepts a buzz from its notification. The notification can arrive before the buzz has synced, so
 * this waits for a sync if the cache does not show the buzz as the member's to accept.
 */
async function acceptWhenSynced(
  sync: HouseholdSync,
  id: string,
): Promise<void> {
  const { userId } = sync.options;
  const isMineToAccept = (): boolean => {
    const buzz = sync.records.get('buzz', id);
    return buzz?.status === 'sent' && buzz.assigneeId === userId;
  };
  if (!isMineToAccept()) await caughtUp(sync);
  if (isMineToAccept()) await writesOf(sync).act('acceptBuzz', id);
}

function useTaps(sync: HouseholdSync): void {
  const linkTo = useLinkTo();
  const navigation = useNavigation();
  const tap = useWaitingTap(state => state.tap);

  useEffect(() => notifier.onTap(queueTap), []);
  useEffect(() => {
    if (!tap) return;
    useWaitingTap.setState({ tap: null });
    if (!tap.data) {
      navigation.dispatch(StackActions.popTo('Tabs', { screen: 'Home' }));
      return;
    }
    linkTo(pathOfNotification(tap.data));
    if (tap.onIt) acceptWhenSynced(sync, tap.data.recordId).catch(showProblem);
  }, [tap, linkTo, navigation, sync]);
}

/**
 * Refetches how the member is reached (phone alerts, email) on each return to the app and after an
 * outage.
 */
function useFreshReach(sync: HouseholdSync): void {
  const { client } = sync.options;
  const stalled = useStore(sync.state, state => state.stalled);
  useEffect(() => {
    const refresh = (): unknown => refreshReach(client).catch(() => undefined);
    if (!stalled) refresh();
    return environment.onReturn(refresh);
  }, [client, stalled]);
  useEffect(() => () => useReach.setState({ reach: null }), [sync]);
}

export function useNotifications(
  { sync, inbox }: { sync: HouseholdSync; inbox: NotificationInbox },
  today: string,
): void {
  usePermissionPrompt(sync);
  useTaps(sync);
  useFreshReach(sync);
  useHiddenTab(sync, inbox);
  useLocalReminders(sync, today);
}
