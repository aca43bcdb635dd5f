import { holderOf } from '@household/core/rules/stuff/attachments';
import type { FileDetails } from '../storage/fileStoreTypes';
import { locale } from '../utils/deviceLocale';
import { latestFirst } from './sorting';

/**
 * Returns a record's waiting uploads and then its attachments, newest first. An upload that has synced is
 * listed only once.
 */
export function filesOf(
  holderId: string,
  attachments: readonly FileDetails[],
  uploads: readonly FileDetails[],
): FileDetails[] {
  const waiting = uploads.filter(
    file =>
      holderOf(file).id === holderId &&
      !attachments.some(({ id }) => id === file.id),
  );
  return [waiting, attachments].flatMap(files =>
    latestFirst(files, file => file.createdAt),
  );
}

export function formatSize(bytes: number): string {
  const kilobytes = Math.ceil(bytes / 1024);
  if (kilobytes < 1000) return `${kilobytes} KB`;
  return `${(kilobytes / 1024).toLocaleString(locale, { maximumFractionDigits: 1 })} MB`;
}
