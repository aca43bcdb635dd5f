import type { Change } from '@household/core/models/changes';
import { inTimeOrder } from '@household/core/models/ids';
import type { Notification } from '@household/core/models/notifications';
import type { LiveMessage, SyncPage } from '@household/core/models/sync';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import { Refusal, refusalFrom } from '@household/core/rules/engine/refusal';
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
import { deletionBehind, isStillLost, nameOfTarget } from './losses';
import { PageCollector } from './pageCollector';
import { RetryLoop } from './retryLoop';
import { sendWrite } from './sendWrite';
import type { ServerClient } from '../clients/serverClient';
import { WriteQueue } from './writeQueue';

export interface SyncState {
  /** The cache is read first without its history, so that launching takes no longer as the years pass. */
  historyLoaded: boolean;
  /** Nothing is getting through: for want of a connection, unless `fault` gives another cause. */
  stalled: boolean;
  fault: string | null;
  /** How many times the cache has caught up with the server. */
  pulls: number;
  storageFault: string | null;
  unsent: readonly QueuedWrite[];
  /** Those of which something is still lost. */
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
  /** A write is sent through this, so that its answer does not hold up showing it. */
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
      // In turn, so that a tap made meanwhile does not share its wait with more reading.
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
   * Resolves once the write is on disk and shown. Throws a `Refusal` if a rule turns it down.
   * The change is made in turn, so a double tap meets the result of the first.
   */
  write(makeChange: (at: string) => Change): Promise<void> {
    const { client, device, newId, afterPaint } = this.options;
    const tappedAt = new Date(client.now()).toISOString();
    return this.oneAtATime(async () => {
      const { scope } = this.queue;
      const change = makeChange(tappedAt);
      // Stamped later than the version it edits, a write can be ahead of the tap.
      const { updatedAt: at = tappedAt } = change.body as {
        updatedAt?: string;
      };
      const write = {
        key: inTimeOrder(newId(), client.now()),
        scope,
        order: this.queue.nextOrder(),
        at,
        change,
        name: nameOfTarget(change, this.records),
      };
      this.replica.preview(write);
      await device.saveWrite(write).catch((cause: unknown) => {
        throw new StorageError('That was not saved', cause);
      });
      this.queue.add(write);
      this.replica.overlay(write);
      this.publish();
      afterPaint(() => this.sender.run());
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
        ? refused.filter(write => this.isLost(write))
        : refused;
    this.state.setState({ unsent, refused: lost });
  }

  private isLost(write: QueuedWrite): boolean {
    return isStillLost(write, this.records, this.options.userId);
  }

  /** Notes who deleted what a refused write was for, and forgets those that turn out to have lost nothing. */
  private reviewRefused(): void {
    this.queue.refused.forEach(write => {
      const deletion = deletionBehind(write.change, this.replica.records);
      if (deletion && deletion.at !== write.deletion?.at)
        this.keep(this.queue.refuse({ ...write, deletion }));
    });
    // Until then, the records on show may be short of history or hold writes that will yet be refused.
    const isSettled =
      this.state.getState().historyLoaded && this.queue.pending.length === 0;
    const harmless = this.queue.refused.filter(write => !this.isLost(write));
    if (isSettled && harmless.length > 0)
      this.keep(this.queue.dismiss(harmless.map(({ key }) => key)));
  }

  private show(changes: SyncPage['changes']): void {
    this.replica.rebase(changes, this.queue.pending);
    this.reviewRefused();
    this.publish();
  }

  /** If this fails, the disk keeps an older state that is still whole, and the next launch catches up. */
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
    // History that is still being read would overwrite what this brings. `start` pulls afterwards.
    if (!this.state.getState().historyLoaded) return;
    try {
      this.take(await this.collector.collect(this.position));
      this.state.setState(({ pulls }) => ({ pulls: pulls + 1 }));
    } catch (error) {
      if (error instanceof Refusal && error.status === 403 && !this.closed) {
        this.options.onAccessLost();
      }
      throw error;
    }
  }

  private async send(): Promise<void> {
    const { client, device, householdId } = this.options;
    for (let [write] = this.queue.unsent; write; [write] = this.queue.unsent) {
      const outcome = await sendWrite(client, householdId, write);
      if (this.closed) return;
      if ('refusal' in outcome) {
        this.keep(this.queue.refuse({ ...write, ...outcome }));
        this.show([]);
      } else {
        const { cursor, lost } = outcome;
        const refusal = lost?.[0]?.message;
        const key = `${write.key}/lost`;
        if (refusal)
          this.keep(this.queue.refuse({ ...write, key, refusal, lost }));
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
