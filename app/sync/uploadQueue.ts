import { holderOf } from '@household/core/rules/stuff/attachments';
import { withDefaults } from '@household/core/rules/engine/recordDefinitions';
import { createStore } from 'zustand/vanilla';
import pLimit from 'p-limit';
import type {
  FileDetails,
  FileStore,
  KeptUpload,
} from '../storage/fileStoreTypes';
import { logError } from '../utils/errors';
import { type HouseholdSync, scopeOf } from './householdSync';
import { writesOf } from './householdWrites';
import { RetryLoop } from './retryLoop';
import { ServerFault, Unreachable } from '../clients/serverErrors';
import { uploadFile } from '../clients/transfers';

export type RefusedUpload = KeptUpload & { refusal: string };

export interface UploadState {
  /** Oldest first. An upload stays here until its attachment record has synced, so that the file never vanishes from the screen. */
  queued: readonly KeptUpload[];
  /** Uploads that the server refused. Each stays on this device until it is removed or tried again. */
  refused: readonly RefusedUpload[];
  /** Progress from 0 to 100 by upload id, for uploads that have started. */
  percent: Readonly<Record<string, number | undefined>>;
  /** Why uploads are failing. Null if they are not, or if the device is simply offline. */
  fault: string | null;
}

export function findUpload(
  { queued, refused }: UploadState,
  id: string,
): KeptUpload | undefined {
  return [...queued, ...refused].find(file => file.id === id);
}

/** Sends this household's picked files one at a time, until the server has each or refuses it. */
export class UploadQueue {
  readonly state = createStore<UploadState>(() => ({
    queued: [],
    refused: [],
    percent: {},
    fault: null,
  }));

  private readonly sender: RetryLoop = new RetryLoop(
    () => this.store.alone(() => this.sendAll()),
    () => this.state.setState({ fault: this.sender.fault }),
  );

  private readonly oneAtATime = pLimit(1);

  private readonly arrived = new Set<string>();

  /** Ids of refused uploads whose item, cost or buzz does not exist. They are retried if that record appears. */
  private readonly orphans = new Set<string>();

  private sending: { id: string; controller: AbortController } | undefined;

  private stops: ((() => void) | undefined)[] = [];

  private closed = false;

  constructor(
    private readonly sync: HouseholdSync,
    private readonly store: FileStore,
    private readonly onRefused: (file: FileDetails, reason: string) => void,
  ) {}

  get unsent(): FileDetails[] {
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
        this.retryOrphans();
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
  async add(file: FileDetails, uri: string): Promise<void> {
    if (this.closed) throw new Error('Please sign in again.');
    await this.store.addUpload(file, uri);
    await this.load();
    this.wake();
  }

  async remove(file: FileDetails, keepCopy = false): Promise<void> {
    await this.store.removeUpload(file, keepCopy);
    await this.load();
  }

  async rename({ id }: FileDetails, name: string): Promise<void> {
    await this.store.amendUpload(id, { name, renamed: true });
    await this.load();
  }

  /** Puts a refused upload back in the queue. */
  async retry({ id }: FileDetails): Promise<void> {
    await this.store.amendUpload(id, { refusal: undefined });
    await this.load();
    this.wake();
  }

  close(): void {
    this.closed = true;
    this.sender.stop();
    this.sending?.controller.abort();
    this.stops.forEach(stop => stop?.());
  }

  private load(): Promise<void> {
    return this.oneAtATime(async () => {
      const kept = (await this.store.readUploads())
        .map(file => withDefaults('attachment', file))
        .sort((a, b) => Date.parse(a.createdAt) - Date.parse(b.createdAt));
      const queued = kept.filter(file => !file.refusal);
      const refused = kept.filter((file): file is RefusedUpload =>
        Boolean(file.refusal),
      );
      if (!queued.some(({ id }) => id === this.sending?.id))
        this.sending?.controller.abort();
      this.state.setState({ queued, refused });
      this.retryOrphans();
    });
  }

  private showPercent(id: string, value: number | undefined): void {
    const { percent } = this.state.getState();
    if (percent[id] !== value)
      this.state.setState({ percent: { ...percent, [id]: value } });
  }

  private hasSynced({ id }: FileDetails): boolean {
    const { records } = this.sync;
    return Boolean(
      records.get('attachment', id) ?? records.deletedAt('attachment', id),
    );
  }

  private hasHolder(file: FileDetails): boolean {
    const { type, id } = holderOf(file);
    return Boolean(this.sync.records.get(type, id));
  }

  private retryOrphans(): void {
    if (!this.sync.state.getState().historyLoaded) return;
    this.state.getState().refused.forEach(file => {
      if (!this.hasHolder(file)) this.orphans.add(file.id);
      else if (this.orphans.delete(file.id))
        this.retry(file).catch(error =>
          logError('An upload stayed refused', error),
        );
    });
  }

  /** Another tab may have made the record a moment ago, so one that is unknown here is looked for on disk. */
  private async awaitsItsHolder(file: FileDetails): Promise<boolean> {
    const { state, options } = this.sync;
    const { device, client, userId, householdId } = options;
    const { id } = holderOf(file);
    const writes = this.hasHolder(file)
      ? state.getState().unsent
      : await device.readQueue(scopeOf(client.url, userId, householdId));
    // A cost can also be created by a queued Done.
    return writes.some(
      ({ change, refusal }) =>
        !refusal && (change.id === id || change.body.costId === id),
    );
  }

  /** Takes a file out of the queue now that it is an attachment. */
  private async finish({ id }: FileDetails): Promise<void> {
    const file = findUpload(this.state.getState(), id);
    if (!file) return;
    const attachment = this.sync.records.get('attachment', id);
    if (file.renamed && attachment && attachment.name !== file.name)
      await writesOf(this.sync).put('attachment', id, { name: file.name });
    await this.remove(file, true);
  }

  private async sendAll(): Promise<void> {
    await this.load();
    let someWait = false;
    for (const file of this.state.getState().queued) {
      if (this.closed) return;
      if (this.hasSynced(file)) await this.finish(file);
      else if (await this.awaitsItsHolder(file)) someWait = true;
      else if (!(await this.send(file))) someWait = true;
    }
    if (someWait) throw new Unreachable();
  }

  /** Returns false if only this upload must be retried. Throws if the server cannot take any upload now. */
  private async send(file: FileDetails): Promise<boolean> {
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
        this.showPercent(id, undefined);
        await this.store.amendUpload(id, { refusal });
        await this.load();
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
