import type { Attachment } from '@household/core/models/records';
import type { FileStore, ItemFile } from '../storage/fileStoreTypes';
import { takeTurns } from '../utils/inTurn';
import type { HouseholdSync } from './householdSync';
import { downloadFile } from '../clients/transfers';
import type { UploadQueue } from './uploadQueue';

/** Brings attachments to this device to be shown, and keeps none that has been deleted. */
export class FileCopies {
  private readonly fetching = new Map<string, Promise<string>>();

  private readonly inTurn = takeTurns();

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
  open(file: ItemFile): Promise<string> {
    const { id } = file;
    const fetching =
      this.fetching.get(id) ??
      this.fetch(file).finally(() => this.fetching.delete(id));
    this.fetching.set(id, fetching);
    return fetching;
  }

  /** For a page of pictures, which must leave the connection free for sync. Skips one no longer `wanted`. */
  async openInTurn(
    file: ItemFile,
    wanted: () => boolean,
  ): Promise<string | undefined> {
    return (
      (await this.store.find(file)) ??
      this.inTurn(async () => (wanted() ? this.open(file) : undefined))
    );
  }

  close(): void {
    this.closing.abort();
    this.stopWatching();
    this.store.dropCopies(() => true);
  }

  private async fetch(file: ItemFile): Promise<string> {
    const { store, sync, closing } = this;
    const { client, householdId } = sync.options;
    return (
      (await store.find(file)) ??
      downloadFile({ client, store, householdId }, file, closing.signal)
    );
  }

  private dropDeleted(): void {
    const { records } = this.sync;
    const attachments = records.all('attachment');
    if (attachments === this.known) return;
    this.known = attachments;
    const { queued } = this.uploads.state.getState();
    this.store.dropCopies(
      id =>
        !records.get('attachment', id) && !queued.some(file => file.id === id),
    );
  }
}
