import type { DeviceStore } from '../storage/deviceStoreTypes';
import { openFileStore } from '../storage/fileStore';
import { writePreference } from '../storage/preferences';
import { notifier } from '../notifications/notifier';
import { fileSharing } from '../utils/shareFile';
import { environment } from '../utils/environment';
import { pageReload } from '../utils/pageReload';

async function clearFilesAndNotifications(scope: string): Promise<void> {
  fileSharing.forgetSharedFiles();
  pageReload?.forgetDrafts();
  await openFileStore(scope).erase();
  await notifier.clear();
  await writePreference('scheduledReminders', {});
}

/**
 * Erases this device’s cached records, downloaded files, notifications and scheduled reminders. Unsent
 * writes and uploads stay until their author signs in again.
 */
export async function eraseAllButUnsentWork(
  device: DeviceStore,
): Promise<void> {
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
