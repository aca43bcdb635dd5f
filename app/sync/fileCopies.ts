import type { FileSize } from '@household/core/models/attachments';
import type { Attachment } from '@household/core/models/records';
import pLimit from 'p-limit';
import type { FileStore, FileDetails } from '../storage/fileStoreTypes';
import type { HouseholdSync } from './householdSync';
import { downloadFile } from '../clients/transfers';
import { findUpload, type UploadQueue } from './uploadQueue';

/** Downloads and caches attachments for display, and drops the cached copy of any that is deleted. */
export class FileCopies {
  private readonly fetching = new Map<string, Promise<string>>();

  private readonly oneAtATime = pLimit(1);

  private readonly closing = new AbortController();

  private readonly stopWatching: () => void;

  private known: readonly Attachment[] | undefined;

  constructor(
    private readonly sync: HouseholdSync,
    private readonly store: FileStore,
    private readonly uploads: UploadQueue,
  ) {
    this.stopWatching = sync.state.subscribe(({ historyLoaded }) => {
      if (historyLoaded) this.dropDeleted();
    });
  }

  /** Returns the file's local URI, downloading the file first if needed. */
  open(file: FileDetails, size: FileSize = 'full'): Promise<string> {
    const key = `${file.id} ${size}`;
    const fetching =
      this.fetching.get(key) ??
      this.fetch(file, size).finally(() => this.fetching.delete(key));
    this.fetching.set(key, fetching);
    return fetching;
  }

  /** Like `open`, for thumbnails. They download one at a time to leave bandwidth for sync, and only while still `wanted`. */
  async openTile(
    file: FileDetails,
    wanted: () => boolean,
  ): Promise<string | undefined> {
    return (
      (await this.store.find(file, 'tile')) ??
      this.oneAtATime(async () =>
        wanted() ? this.open(file, 'tile') : undefined,
      )
    );
  }

  close(): void {
    this.closing.abort();
    this.stopWatching();
    this.store.dropCopies(() => true);
  }

  private async fetch(file: FileDetails, size: FileSize): Promise<string> {
    const { store, sync, closing } = this;
    const { client, householdId } = sync.options;
    return (
      (await store.find(file, size)) ??
      downloadFile({ client, store, householdId }, file, size, closing.signal)
    );
  }

  private dropDeleted(): void {
    const { records } = this.sync;
    const attachments = records.all('attachment');
    if (attachments === this.known) return;
    this.known = attachments;
    this.store.dropCopies(
      id =>
        !records.get('attachment', id) &&
        !findUpload(this.uploads.state.getState(), id),
    );
  }
}
