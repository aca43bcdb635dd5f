import { SECOND } from '@household/core/models/time';
import * as BackgroundTask from 'expo-background-task';
import * as TaskManager from 'expo-task-manager';
import { caughtUp } from '../sync/caughtUp';
import { refreshReach } from './reach';
import { scheduleReminders } from './localReminders';
import type { HouseholdSync } from '../sync/householdSync';
import type { NotificationInbox } from './inbox';

const TASK = 'collect-notifications';
/** The shortest interval that iOS and Android allow. Either may wait much longer. */
const EVERY_MINUTES = 15;
const SYNC_WITHIN = 20 * SECOND;

type OpenedHousehold = () => Promise<{
  inbox: NotificationInbox;
  sync: HouseholdSync;
} | null>;

/** Fetches notifications, syncs and reschedules reminders. Returns false if the server is unreachable. */
async function visitServer(opened: OpenedHousehold): Promise<boolean> {
  const household = await opened();
  if (!household) return true;
  const { inbox, sync } = household;
  // This comes first, because a notification that ntfy is known to have rung for is not shown again.
  await refreshReach(sync.options.client).catch(() => undefined);
  if (!(await inbox.collect())) return false;
  const timeUp = new Promise(resolve => {
    setTimeout(resolve, SYNC_WITHIN);
  });
  await Promise.race([caughtUp(sync), timeUp]);
  // The member may have left the household during the sync, which erases it from this phone.
  if ((await opened()) === household)
    await scheduleReminders(sync.records, sync.options.userId);
  return true;
}

/**
 * Registers the background task. Call it when the app's entry file loads, because the system can
 * run the task with no screen mounted.
 */
export function collectInBackground(opened: OpenedHousehold): Promise<void> {
  TaskManager.defineTask(TASK, async () => {
    const { Success, Failed } = BackgroundTask.BackgroundTaskResult;
    return (await visitServer(opened)) ? Success : Failed;
  });
  return BackgroundTask.registerTaskAsync(TASK, {
    minimumInterval: EVERY_MINUTES,
  });
}
