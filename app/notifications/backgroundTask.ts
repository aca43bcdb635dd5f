import { SECOND } from '@household/core/models/time';
import * as BackgroundTask from 'expo-background-task';
import * as TaskManager from 'expo-task-manager';
import { caughtUp } from '../sync/caughtUp';
import { refreshReach } from './reach';
import { scheduleReminders } from './localReminders';
import type { HouseholdSync } from '../sync/householdSync';
import type { NotificationInbox } from './inbox';

const TASK = 'collect-notifications';
/** The shortest that the systems allow. They may wait much longer. */
const EVERY_MINUTES = 15;
const SYNC_WITHIN = 20 * SECOND;

type OpenedHousehold = () => Promise<{
  inbox: NotificationInbox;
  sync: HouseholdSync;
} | null>;

/** Gives false if the server could not be reached. */
async function visitServer(opened: OpenedHousehold): Promise<boolean> {
  const household = await opened();
  if (!household) return true;
  const { inbox, sync } = household;
  if (!(await inbox.collect())) return false;
  await refreshReach(sync.options.client).catch(() => undefined);
  const timeUp = new Promise(resolve => {
    setTimeout(resolve, SYNC_WITHIN);
  });
  await Promise.race([caughtUp(sync), timeUp]);
  // The household may have been left, and wiped from this phone, meanwhile.
  if ((await opened()) === household)
    await scheduleReminders(sync.records, sync.options.userId);
  return true;
}

/** The system can run the task with no screen mounted, so call this as the entry file loads. */
export function collectInBackground(opened: OpenedHousehold): Promise<void> {
  TaskManager.defineTask(TASK, async () => {
    const { Success, Failed } = BackgroundTask.BackgroundTaskResult;
    return (await visitServer(opened)) ? Success : Failed;
  });
  return BackgroundTask.registerTaskAsync(TASK, {
    minimumInterval: EVERY_MINUTES,
  });
}
