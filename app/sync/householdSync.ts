import type { Change } from '@household/core/models/changes';
import { inTimeOrder } from '@household/core/models/ids';
import type { Notification } from '@household/core/models/notifications';
import type {
  LiveMessage,
  RecordChange,
  SyncPage,
} from '@household/core/models/sync';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import { Refusal, refusalFrom } from '@household/core/rules/engine/refusal';
import type { Restorable } from '@household/core/rules/engine/tombstone';
import { followMerges } from '@household/core/rules/engine/mergedItems';
import { createStore } from 'zustand/vanilla';
import pLimit from 'p-limit';
import { Replica } from './replica';
import type {
  DeviceStore,
  Position,
  QueuedWrite,
} from '../storage/deviceStoreTypes';
import { StorageError } from '../utils/errors';
import { LiveConnection } from './liveConnection';
import {
  deletionBehind,
  isStillLost,
  isUndoneBy,
  nameOfTarget,
} from './losses';
import { PageCollector } from './pageCollector';
import { RetryLoop } from './retryLoop';
import { sendWrite } from './sendWrite';
import type { ServerClient } from '../clients/serverClient';
import { WriteQueue } from './writeQueue';

export interface SyncState {
  /** The cache is read first without its history, so that launching takes no longer as the years pass. */
  historyLoaded: boolean;
  /** True while sending or pulling keeps failing. The device is offline, unless `fault` names another cause. */
  stalled: boolean;
  fault: string | null;
  /** How many times the cache has caught up with the server. */
  pulls: number;
  /** The sync cursor. It changes whenever a change arrives from the server. */
  cursor: number;
  storageFault: string | null;
  unsent: readonly QueuedWrite[];
  /** The refused writes that lost something, and so belong in "Not saved". */
  refused: readonly QueuedWrite[];
}

export interface SyncOptions {
  client: ServerClient;
  device: DeviceStore;
  userId: string;
  householdId: string;
  newId(): string;
  /** This device's calendar day at an instant. */
  dayAt(instant: number): string;
  /** Defers sending a write until the screen shows it, so that handling the reply cannot delay that frame. */
  afterPaint(task: () => void): unknown;
  onConnected(): void;
  onNotification(notification: Notification): void;
  onAccessLost(): void;
}

export function scopeOf(
  serverUrl: string,
  userId: string,
  householdId: string,
): string {
  return [serverUrl, userId, householdId].join(' ');
}

/** Keeps one household on this device in step with the server. `state` also fires whenever `records` change. */
export class HouseholdSync {
  readonly state = createStore<SyncState>(() => ({
    historyLoaded: false,
    stalled: false,
    fault: null,
    pulls: 0,
    cursor: 0,
    storageFault: null,
    unsent: [],
    refused: [],
  }));

  readonly records: RecordReader;

  private readonly replica: Replica;

  private readonly queue: WriteQueue;

  private readonly live: LiveConnection;

  private readonly collector: PageCollector;

  private readonly sender: RetryLoop;

  private readonly puller: RetryLoop;

  private readonly oneAtATime = pLimit(1);

  /**
   * The keys of writes that were refused since the last pull began. They are not reported yet,
   * because the change that beat them may not have arrived, and may show that nothing was lost.
   */
  private readonly awaitingPull = new Set<string>();

  private position: Position;

  private closed = false;

  private stopWatching: (() => void) | undefined;

  constructor(readonly options: SyncOptions) {
    const { client, device, userId, householdId } = options;
    const scope = scopeOf(client.url, userId, householdId);
    this.position = { scope, epoch: '', cursor: 0 };
    this.replica = new Replica(householdId, userId);
    this.records = this.replica.records;
    this.queue = new WriteQueue(device, scope);
    this.collector = new PageCollector(client, householdId);
    this.sender = new RetryLoop(
      () => this.send(),
      () => this.noteConnection(),
    );
    this.puller = new RetryLoop(
      () => this.pull(),
      () => this.noteConnection(),
    );
    this.live = new LiveConnection(client, {
      onMessage: message => this.hear(message),
      // Our own requests decide whether we are offline.
      onLost: () => this.puller.run(),
    });
  }

  /** Resolves once there is enough to show Home. */
  async open(): Promise<void> {
    const { device } = this.options;
    this.position = await device.claim(this.queue.scope);
    const [current] = await Promise.all([
      device.readCurrent(),
      this.queue.load(),
    ]);
    this.show(current);
  }

  /** Reads the rest of the cache, then starts to sync. */
  async start(): Promise<void> {
    const { device } = this.options;
    for await (const chunk of device.readHistory()) {
      // Each chunk queues behind any write that is in progress, so that loading history does not slow a tap.
      await this.oneAtATime(async () =>
        this.replica.rebase(chunk, this.queue.pending),
      );
    }
    if (this.closed) return;
    this.stopWatching = device.watchQueue?.(async removedKeys => {
      this.queue.forgetRefusals(removedKeys);
      await this.oneAtATime(() => this.queue.load());
      this.show([]);
      this.sender.run();
    });
    this.state.setState({ historyLoaded: true });
    this.wake();
  }

  /** Tries the server now, rather than when the backoff would. */
  wake(): void {
    if (this.closed || !this.state.getState().historyLoaded) return;
    this.live.connect();
    this.puller.run();
    this.sender.run();
  }

  /**
   * Resolves with what the write changed, once it is on disk and shown. Throws a `Refusal` if a rule turns it down.
   * Writes run one at a time, so the second tap of a double tap sees the result of the first.
   */
  write(
    makeChange: (at: string) => Change,
    trash?: Restorable[],
  ): Promise<RecordChange[]> {
    const { client, device, newId, afterPaint } = this.options;
    const tappedAt = new Date(client.now()).toISOString();
    return this.oneAtATime(async () => {
      const { scope } = this.queue;
      const change = makeChange(tappedAt);
      // A write is stamped later than the version that it edits, which can be later than the tap.
      const { updatedAt: at = tappedAt } = change.body as {
        updatedAt?: string;
      };
      const key = inTimeOrder(newId(), client.now());
      const changes = this.replica.preview({ key, at, change, trash });
      const write = {
        key,
        scope,
        order: this.queue.nextOrder(),
        at,
        change,
        name: nameOfTarget(change, this.records),
        trash,
      };
      await device.saveWrite(write).catch((cause: unknown) => {
        throw new StorageError('That was not saved', cause);
      });
      this.queue.add(write);
      this.replica.overlay(write);
      this.reviewRefused();
      this.publish();
      afterPaint(() => this.sender.run());
      return changes;
    });
  }

  /** Whether the rules would take this change now. */
  allows(change: Change): boolean {
    const at = new Date(this.options.client.now()).toISOString();
    const body = { ...change.body, updatedAt: at };
    return !refusalFrom(() =>
      this.replica.preview({ key: '', at, change: { ...change, body } }),
    );
  }

  dismissRefusals(keys: string[]): void {
    this.keep(this.queue.dismiss(keys));
    this.publish();
  }

  close(): void {
    this.closed = true;
    this.stopWatching?.();
    [this.live, this.sender, this.puller].forEach(part => part.stop());
  }

  private publish(): void {
    const { unsent, refused } = this.queue;
    // An empty list keeps its identity, so that a tap renders nothing for it.
    const lost =
      refused.length > 0
        ? refused.filter(
            write => !this.awaitingPull.has(write.key) && this.isLost(write),
          )
        : refused;
    this.state.setState({
      unsent,
      refused: lost,
      cursor: this.position.cursor,
    });
  }

  private isLost(write: QueuedWrite): boolean {
    return isStillLost(write, this.records, this.options.userId);
  }

  /** Stores on each refused write who deleted its record, if anyone did, and dismisses the refusals that lost nothing. */
  private reviewRefused(): void {
    this.queue.refused.forEach(write => {
      // A merged item was not deleted: its lost edits belong to the item that stayed.
      const change = followMerges(write.change, this.records);
      const deletion = deletionBehind(change, this.records);
      const isNewlyDeleted = deletion && deletion.at !== write.deletion?.at;
      if (isNewlyDeleted || change !== write.change)
        this.keep(this.queue.refuse({ ...write, change, deletion }));
    });
    // `isLost` is final only now: before, the records may lack history, or include queued writes that will be refused.
    const { refused, pending } = this.queue;
    const isSettled =
      this.state.getState().historyLoaded && pending.length === 0;
    const harmless = refused.filter(
      write =>
        pending.some(later => isUndoneBy(write, later)) ||
        (isSettled && !this.isLost(write)),
    );
    if (harmless.length > 0)
      this.keep(this.queue.dismiss(harmless.map(({ key }) => key)));
  }

  private show(changes: SyncPage['changes']): void {
    this.replica.rebase(changes, this.queue.pending);
    this.reviewRefused();
    this.publish();
  }

  /** Lets a save finish in the background. If it fails, the disk keeps an older, consistent state, and the next launch catches up. */
  private keep(saving: Promise<void>): void {
    saving.catch((cause: unknown) => {
      const { message } = new StorageError(
        'The latest changes were not kept for offline use',
        cause,
      );
      this.state.setState({ storageFault: message });
    });
  }

  private noteConnection(): void {
    const failing = [this.sender, this.puller].filter(loop => loop.failing);
    this.state.setState({
      stalled: failing.length > 0,
      fault: this.sender.fault ?? this.puller.fault,
    });
  }

  private hear(message: LiveMessage): void {
    if (message.kind === 'ready') {
      this.puller.run();
      this.sender.run();
      this.options.onConnected();
    } else if (message.kind === 'notification') {
      this.options.onNotification(message.notification);
    } else if (message.kind === 'changes') {
      const { epoch, cursor } = this.position;
      const follows = message.epoch === epoch && message.since <= cursor;
      if (follows && !message.more) this.take(message);
      else this.puller.run();
    }
  }

  private take(page: SyncPage): void {
    const { scope, epoch, cursor } = this.position;
    const isNewEpoch = page.epoch !== epoch;
    if (this.closed || (!isNewEpoch && page.cursor <= cursor)) return;
    if (isNewEpoch) {
      this.replica.clear();
      this.queue.forgetAcceptances();
      this.sender.run();
    }
    this.position = { scope, epoch: page.epoch, cursor: page.cursor };
    const writes = this.queue.takeIncluded(page.cursor, page.writes);
    this.show(page.changes);
    this.keep(this.options.device.update({ ...page, scope, writes }));
  }

  private async pull(): Promise<void> {
    // History that is still being read would overwrite the pulled records. `start` pulls afterwards.
    if (!this.state.getState().historyLoaded) return;
    const refusedKeys = [...this.awaitingPull];
    try {
      this.take(await this.collector.collect(this.position));
      this.reportRefusals(refusedKeys);
      this.state.setState(({ pulls }) => ({ pulls: pulls + 1 }));
    } catch (error) {
      if (error instanceof Refusal && error.status === 403 && !this.closed) {
        // No pull will succeed again, so there is nothing left to wait for.
        this.reportRefusals(refusedKeys);
        this.options.onAccessLost();
      }
      throw error;
    }
  }

  private reportRefusals(keys: string[]): void {
    keys.forEach(key => this.awaitingPull.delete(key));
    if (keys.length > 0) this.publish();
  }

  private refuse(write: QueuedWrite): void {
    this.awaitingPull.add(write.key);
    this.keep(this.queue.refuse(write));
    this.puller.run();
  }

  private async send(): Promise<void> {
    const { client, device, householdId } = this.options;
    for (let [write] = this.queue.unsent; write; [write] = this.queue.unsent) {
      const outcome = await sendWrite(client, householdId, write);
      if (this.closed) return;
      if ('refusal' in outcome) {
        this.refuse({ ...write, ...outcome });
        this.show([]);
      } else {
        const { cursor, lost } = outcome;
        const refusal = lost?.[0]?.message;
        const key = `${write.key}/lost`;
        if (refusal) this.refuse({ ...write, key, refusal, lost });
        this.queue.accept(write.key, cursor);
        const before = this.queue.pending.length;
        const keys = this.queue.takeIncluded(this.position.cursor);
        if (this.queue.pending.length === before) this.publish();
        else {
          this.keep(device.removeWrites(keys));
          this.show([]);
        }
      }
    }
    if (this.queue.pending.length > 0 || this.puller.failing) this.puller.run();
  }
}
