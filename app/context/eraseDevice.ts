import type { DeviceStore } from '../storage/deviceStoreTypes';
import { openFileStore } from '../storage/fileStore';
import { writePreference } from '../storage/preferences';
import { notifier } from '../notifications/notifier';
import { fileSharing } from '../utils/shareFile';
import { environment } from '../utils/environment';
import { pageReload } from '../utils/pageReload';

/** Dismisses this device's notifications and cancels its scheduled reminders. */
export async function clearNotifications(): Promise<void> {
  await notifier.clear();
  await writePreference('scheduledReminders', {});
}

async function clearFilesAndNotifications(scope: string): Promise<void> {
  fileSharing.forgetSharedFiles();
  pageReload?.forgetDrafts();
  await openFileStore(scope).erase();
  await clearNotifications();
}

/**
 * For when a different person signs in after a session expired. Clears the cached records, and keeps unsent
 * writes until their author signs in again.
 */
export async function hideFromNewcomer(device: DeviceStore): Promise<void> {
  await Promise.all([
    device.claim('nobody'),
    clearFilesAndNotifications('nobody'),
  ]);
}

/** Erases a household’s records, queued writes, files and notifications from this device. */
export async function eraseHousehold(
  device: DeviceStore,
  scope: string,
): Promise<void> {
  environment.forgetAddress?.();
  await Promise.all([device.erase(scope), clearFilesAndNotifications(scope)]);
}
