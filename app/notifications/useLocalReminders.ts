import { useEffect, useState } from 'react';
import { useStore } from 'zustand';
import { deviceTimeZone } from '../utils/deviceLocale';
import { environment } from '../utils/environment';
import { showProblem } from '../interaction/toasts';
import type { HouseholdSync } from '../sync/householdSync';
import { scheduleReminders } from './localReminders';
import { usePermission } from './permission';
import { useReach } from './reach';

/** Debounces rescheduling, so that it runs once after a burst of changes and does not slow a tap. */
const SETTLE_MS = 300;

/** Keeps the phone's scheduled reminders in step with the records. */
export function useLocalReminders(sync: HouseholdSync, today: string): void {
  const { userId } = sync.options;
  const permission = usePermission(state => state.permission);
  const alerts = useReach(state => state.reach?.phoneAlerts);
  const buzzes = useStore(sync.state, () => sync.records.current('buzz'));
  const checkups = useStore(sync.state, () => sync.records.current('checkup'));
  const chores = useStore(sync.state, () => sync.records.current('choreRule'));
  // Cache the time zone: reading it is slow, and this hook runs again whenever a buzz changes.
  const [zone, setZone] = useState(deviceTimeZone);
  useEffect(() => environment.onReturn(() => setZone(deviceTimeZone())), []);

  useEffect(() => {
    if (permission === 'unavailable') return undefined;
    const schedule = (): unknown =>
      scheduleReminders(sync.records, userId).catch(showProblem);
    // Android stops timers while the app is in the background.
    if (!environment.isWatched()) {
      schedule();
      return undefined;
    }
    const timer = setTimeout(schedule, SETTLE_MS);
    return () => clearTimeout(timer);
  }, [permission, alerts, buzzes, checkups, chores, today, zone, sync, userId]);
}
