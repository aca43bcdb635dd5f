import type { FileSize } from '@household/core/models/attachments';
import type { Attachment } from '@household/core/models/records';
import pLimit from 'p-limit';
import type { FileStore, FileDetails } from '../storage/fileStoreTypes';
import type { HouseholdSync } from './householdSync';
import { downloadFile } from '../clients/transfers';
import { findUpload, type UploadQueue } from './uploadQueue';

/** Brings attachments to this device to be shown, and keeps none that has been deleted. */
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

  /** Gives the address of the file on this device, fetching it if need be. */
  open(file: FileDetails, size: FileSize = 'full'): Promise<string> {
    const key = `${file.id} ${size}`;
    const fetching =
      this.fetching.get(key) ??
      this.fetch(file, size).finally(() => this.fetching.delete(key));
    this.fetching.set(key, fetching);
    return fetching;
  }

  /** For a page of tiles, which must leave the connection free for sync. Skips one no longer `wanted`. */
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
