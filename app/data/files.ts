import { groupBy } from 'es-toolkit/array/groupBy';
import type { FileDetails } from '../storage/fileStoreTypes';
import { locale } from '../utils/deviceLocale';
import { latestFirst, sortedByText } from './sorting';

const PAGE_NUMBER = /^Page \d+(?= of \d+)/;

/** Names one page of a long picture. The number comes first, because a tile cuts a long name short. */
export function nameOfPage(
  pictureName: string,
  index: number,
  count: number,
): string {
  return [`Page ${index + 1} of ${count}`, pictureName]
    .filter(Boolean)
    .join(' - ');
}

/** Puts the pages of each long picture in reading order. Other files keep their order. */
function withPagesInOrder(files: FileDetails[]): FileDetails[] {
  const pictures = groupBy(files, ({ id, name }) =>
    PAGE_NUMBER.test(name) ? name.replace(PAGE_NUMBER, '') : id,
  );
  return Object.values(pictures).flatMap(pages =>
    sortedByText(pages, page => page.name),
  );
}

/**
 * Returns a record's waiting uploads and then its attachments, newest first. An upload that has synced is
 * listed only once.
 */
export function filesOf(
  attachments: readonly FileDetails[],
  uploads: readonly FileDetails[],
): FileDetails[] {
  const waiting = uploads.filter(
    file => !attachments.some(({ id }) => id === file.id),
  );
  return withPagesInOrder(
    [waiting, attachments].flatMap(files =>
      latestFirst(files, file => file.createdAt),
    ),
  );
}

export function formatSize(bytes: number): string {
  const kilobytes = Math.ceil(bytes / 1024);
  if (kilobytes < 1000) return `${kilobytes} KB`;
  return `${(kilobytes / 1024).toLocaleString(locale, { maximumFractionDigits: 1 })} MB`;
}
