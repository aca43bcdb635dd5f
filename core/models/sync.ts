import * as z from 'zod';
import { id } from './fields';
import type { Notification } from './notifications';
import { recordSchemas, recordType } from './records';

export const headers = {
  /** On a write: a repeat of the key gets the first reply and has no effect. */
  idempotencyKey: 'idempotency-key',
  /** On a request: it is refused unless the caller is still in this household. */
  householdId: 'household-id',
  /** On every reply, in milliseconds. It also tells our replies from a proxy's or a captive portal's. */
  serverTime: 'server-time',
  /** On the reply to a write: a sync that reaches this cursor includes the write. */
  syncCursor: 'sync-cursor',
} as const;

export const anyRecord = z.union(Object.values(recordSchemas));

const recordChange = z.object({
  type: recordType,
  id,
  record: anyRecord.nullable(),
  deletedAt: z.string().optional(),
  deletedBy: id.optional(),
});

export const syncPage = z.object({
  changes: z.array(recordChange),
  since: z.int(),
  cursor: z.int(),
  more: z.boolean(),
  epoch: z.string(),
  /** The idempotency keys of the caller's writes that this page includes. */
  writes: z.array(z.string()),
});

/** A field of an edit that was not saved, and the reason. */
export const lostField = z.object({ field: z.string(), message: z.string() });

export type LostField = z.infer<typeof lostField>;
export type RecordChange = z.infer<typeof recordChange>;
export type SyncPage = z.infer<typeof syncPage>;

export type LiveMessage =
  | { kind: 'ready' }
  | { kind: 'ping' }
  | ({ kind: 'changes' } & SyncPage)
  | { kind: 'notification'; notification: Notification };

/** How often the server pings a live connection, so that both ends notice a dead one. */
export const LIVE_PING_MS = 25_000;
