import { upToDate } from '@household/core/rules/descriptions';
import { createStore } from 'zustand/vanilla';
import type { FileStore, ItemFile } from '../storage/fileStoreTypes';
import { logError } from '../utils/errors';
import { takeTurns } from '../utils/inTurn';
import { type HouseholdSync, scopeOf } from './householdSync';
import { RetryLoop } from './retryLoop';
import { ServerFault, Unreachable } from '../clients/serverErrors';
import { uploadFile } from '../clients/transfers';

export interface UploadState {
  /** Oldest first. One stays until its attachment has synced, so that it is never missing from view. */
  queued: readonly ItemFile[];
  /** From 0 to 100, for those that are on their way or have arrived. */
  percent: Readonly<Record<string, number | undefined>>;
  /** Why they are not going, unless it is for want of a connection. */
  fault: string | null;
}

/** Sends this household's picked files one at a time, until the server has each or refuses it. */
export class UploadQueue {
  readonly state = createStore<UploadState>(() => ({
    queued: [],
    percent: {},
    fault: null,
  }));

  private readonly sender: RetryLoop = new RetryLoop(
    () => this.store.alone(() => this.sendAll()),
    () => this.state.setState({ fault: this.sender.fault }),
  );

  private readonly inTurn = takeTurns();

  private readonly arrived = new Set<string>();

  private sending: { id: string; controller: AbortController } | undefined;

  private stops: ((() => void) | undefined)[] = [];

  private closed = false;

  constructor(
    private readonly sync: HouseholdSync,
    private readonly store: FileStore,
    private readonly onRefused: (file: ItemFile, reason: string) => void,
  ) {}

  get unsent(): ItemFile[] {
    const { queued } = this.state.getState();
    return queued.filter(({ id }) => !this.arrived.has(id));
  }

  async start(): Promise<void> {
    this.stops = [
      this.store.watch?.(() => this.load().then(() => this.wake())),
      this.sync.state.subscribe((now, before) => {
        const { queued } = this.state.getState();
        const mayHelp =
          now.unsent.length < before.unsent.length ||
          (before.stalled && !now.stalled) ||
          queued.some(file => this.hasSynced(file));
        if (mayHelp) this.wake();
      }),
    ];
    await this.load();
    this.wake();
  }

  /** Tries the server now, rather than when the backoff would. */
  wake(): void {
    if (this.state.getState().queued.length > 0) this.sender.run();
  }

  /** Resolves once the file at `uri` is safe on this device. */
  async add(file: ItemFile, uri: string): Promise<void> {
    if (this.closed) throw new Error('Please sign in again.');
    await this.store.addUpload(file, uri);
    await this.load();
    this.wake();
  }

  async remove(file: ItemFile, keepCopy = false): Promise<void> {
    await this.store.removeUpload(file, keepCopy);
    await this.load();
  }

  close(): void {
    this.closed = true;
    this.sender.stop();
    this.sending?.controller.abort();
    this.stops.forEach(stop => stop?.());
  }

  private load(): Promise<void> {
    return this.inTurn(async () => {
      const queued = (await this.store.readUploads())
        .map(file => upToDate('attachment', file))
        .sort((a, b) => Date.parse(a.createdAt) - Date.parse(b.createdAt));
      if (!queued.some(({ id }) => id === this.sending?.id))
        this.sending?.controller.abort();
      this.state.setState({ queued });
    });
  }

  private showPercent(id: string, value: number | undefined): void {
    const { percent } = this.state.getState();
    if (percent[id] !== value)
      this.state.setState({ percent: { ...percent, [id]: value } });
  }

  private hasSynced({ id }: ItemFile): boolean {
    const { records } = this.sync;
    return Boolean(
      records.get('attachment', id) ?? records.deletedAt('attachment', id),
    );
  }

  /** Another tab may have made the item a moment ago, so one that is unknown here is looked for on disk. */
  private async awaitsItsItem({ itemId }: ItemFile): Promise<boolean> {
    const { state, records, options } = this.sync;
    const { device, client, userId, householdId } = options;
    const writes = records.get('item', itemId)
      ? state.getState().unsent
      : await device.readQueue(scopeOf(client.url, userId, householdId));
    return writes.some(write => write.change.id === itemId && !write.refusal);
  }

  private async sendAll(): Promise<void> {
    await this.load();
    let someWait = false;
    for (const file of this.state.getState().queued) {
      if (this.closed) return;
      if (this.hasSynced(file)) await this.remove(file, true);
      else if (await this.awaitsItsItem(file)) someWait = true;
      else if (!(await this.send(file))) someWait = true;
    }
    if (someWait) throw new Unreachable();
  }

  /** Gives false if this one must be tried again, and throws if all must. */
  private async send(file: ItemFile): Promise<boolean> {
    const { id, sizeBytes } = file;
    if (this.closed || !this.unsent.some(other => other.id === id)) return true;
    const { client, householdId } = this.sync.options;
    const controller = new AbortController();
    this.sending = { id, controller };
    try {
      const refusal = await uploadFile(
        { client, householdId, store: this.store },
        file,
        {
          signal: controller.signal,
          onProgress: bytes =>
            this.showPercent(id, Math.floor((100 * bytes) / sizeBytes)),
        },
      );
      if (this.closed) return true;
      if (refusal === null) {
        this.arrived.add(id);
        this.showPercent(id, 100);
        if (!this.hasSynced(file)) this.sync.wake();
      } else {
        await this.remove(file);
        this.onRefused(file, refusal);
      }
      return true;
    } catch (error) {
      this.showPercent(id, undefined);
      if (error instanceof Unreachable || error instanceof ServerFault)
        throw error;
      if (!controller.signal.aborted) logError('An upload broke off', error);
      return false;
    } finally {
      this.sending = undefined;
    }
  }
}
