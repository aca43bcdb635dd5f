import type { Change } from '@household/core/models/changes';
import type { RecordType } from '@household/core/models/records';
import type { LostField, RecordChange } from '@household/core/models/sync';
import type { Restorable } from '@household/core/rules/engine/tombstone';

/** How many history records are read at a time. Small, so that a tap never waits long behind a read. */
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
  by?: string;
}

export interface QueuedWrite {
  /** The write's idempotency key. */
  key: string;
  scope: string;
  /** The write's position in the queue. */
  order: number;
  at: string;
  change: Change;
  /** The record's name, kept in case the record is deleted before the write is refused. */
  name?: string;
  /** The server's reason for refusing the write. A refused write is kept until its author dismisses it. */
  refusal?: string;
  /** The fields that were not saved, when the server accepted only part of an edit. */
  lost?: LostField[];
  /** Who deleted the record and when. Stored here because the cache drops deleted records. */
  deletion?: Deletion;
  /** For an Undo: copies of what the delete removed. They let the device show the result before the server answers. */
  trash?: Restorable[];
}

export interface CacheUpdate extends Position {
  /** The cursor that the changes start from. 0 means a full pull, which replaces the cache. */
  since: number;
  changes: RecordChange[];
  /** The keys of the queued writes that these changes include. */
  writes: string[];
}

/**
 * On-device storage for the record cache and the write queue, one row per record or write. The
 * cache holds one scope at a time, while the queue keeps the writes of every scope.
 */
export interface DeviceStore {
  /** Returns the scope's sync position, first emptying the cache if it belongs to another scope. */
  claim(scope: string): Promise<Position>;
  readCurrent(): Promise<RecordChange[]>;
  readHistory(): AsyncIterable<RecordChange[]>;
  readQueue(scope: string): Promise<QueuedWrite[]>;
  /** Resolves once the write is on disk. */
  saveWrite(write: QueuedWrite): Promise<void>;
  removeWrites(keys: string[]): Promise<void>;
  update(update: CacheUpdate): Promise<void>;
  erase(scope: string): Promise<void>;
  /** Listens for writes that another browser tab queues or removes. Returns an unsubscribe function. */
  watchQueue?(listener: (removedKeys: string[]) => void): () => void;
}

/**
 * Decides how an update applies to the stored cache. The stored cache can be ahead of the update
 * (another tab synced first) or too far behind it (an earlier write failed on a full disk).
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
