import type { Account } from '@household/core/models/accounts';
import type { DeviceStore, QueuedWrite } from '../storage/deviceStoreTypes';
import { openFileStore } from '../storage/fileStore';
import { scopeOf } from '../sync/householdSync';

/**
 * Restoring a backup on a new machine loses the accounts made since, so such a member gets a new
 * user id when they sign in again. This moves their queued writes and uploads to the new id. They
 * are sent once the member has joined the same household again.
 */
export async function adoptUnsentWork(
  device: DeviceStore,
  serverUrl: string,
  { user: former, householdId }: Account,
  { user }: Account,
): Promise<void> {
  if (!householdId || former.email !== user.email) return;
  const from = scopeOf(serverUrl, former.id, householdId);
  const to = scopeOf(serverUrl, user.id, householdId);

  for (const write of await device.readQueue(from)) {
    // The id is in the write's scope, and in fields such as `paidBy` and `rotation`.
    const moved = JSON.stringify(write).replaceAll(former.id, user.id);
    await device.saveWrite(JSON.parse(moved) as QueuedWrite);
  }

  const [oldFiles, newFiles] = [openFileStore(from), openFileStore(to)];
  for (const file of await oldFiles.readUploads()) {
    const uri = await oldFiles.find(file, 'full');
    if (uri) await newFiles.addUpload(file, uri);
  }
  await oldFiles.erase();
}
