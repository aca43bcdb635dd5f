import type { Change } from '@household/core/models/changes';
import type { RecordType } from '@household/core/models/records';
import type { LostField, RecordChange } from '@household/core/models/sync';

/** Few enough that a tap does not wait long behind one chunk. */
export const HISTORY_CHUNK = 250;

export const NEWER_DATA =
  'This device holds data from a newer version of the app. Update the app to open it.';

/** How far the cache has synced. A scope is one server, user and household. */
export interface Position {
  scope: string;
  epoch: string;
  cursor: number;
}

export interface Deletion {
  type: RecordType;
  at: string;
  by: string;
}

export interface QueuedWrite {
  /** Its idempotency key. */
  key: string;
  scope: string;
  /** Its place in the queue. */
  order: number;
  at: string;
  change: Change;
  /** What its record was called, in case that is gone by the time the write is refused. */
  name?: string;
  /** Why the server turned it down. It is kept until its author dismisses it. */
  refusal?: string;
  /** Where only some fields of an edit were turned down. */
  lost?: LostField[];
  /** Kept here because the cache forgets deleted records. */
  deletion?: Deletion;
}

export interface CacheUpdate extends Position {
  /** 0 for a full pull, which replaces the cache. */
  since: number;
  changes: RecordChange[];
  /** The queued writes that these changes include. */
  writes: string[];
}

/** The record cache and the write queue, a row each. The cache holds one scope; the queue keeps every scope's. */
export interface DeviceStore {
  /** Empties the cache if it was another scope's. */
  claim(scope: string): Promise<Position>;
  readCurrent(): Promise<RecordChange[]>;
  readHistory(): AsyncIterable<RecordChange[]>;
  readQueue(scope: string): Promise<QueuedWrite[]>;
  /** Resolves once it is on disk. */
  saveWrite(write: QueuedWrite): Promise<void>;
  removeWrites(keys: string[]): Promise<void>;
  update(update: CacheUpdate): Promise<void>;
  erase(scope: string): Promise<void>;
  /** Hears of writes that another browser tab queues or removes. Gives a function that stops listening. */
  watchQueue?(listener: (removedKeys: string[]) => void): () => void;
}

/**
 * What an update does to the stored cache. It may be ahead, where another tab syncs too,
 * or have fallen behind, where the disk was full.
 */
export function effectOf(
  update: CacheUpdate,
  stored: Position | undefined,
): 'replace' | 'extend' | 'alreadyThere' | 'none' {
  if (stored?.scope !== update.scope) return 'none';
  const sameEpoch = stored.epoch === update.epoch;
  if (sameEpoch && stored.cursor >= update.cursor) return 'alreadyThere';
  if (update.since === 0) return 'replace';
  return sameEpoch && stored.cursor >= update.since ? 'extend' : 'none';
}
