import type { Notification } from '@household/core/models/notifications';
import type { Kysely } from 'kysely';
import type { Tables } from './tables';

/** A message to every server process, which each passes on to its own live connections. */
export type Signal =
  | { kind: 'changed'; householdId: string; since: number }
  | { kind: 'notified'; userId: string; notification: Notification }
  | { kind: 'accessChanged'; userId: string }
  | { kind: 'alertWithdrawn'; userId: string }
  | { kind: 'presence'; userId: string; appIsOpen: boolean }
  | { kind: 'rollCall' }
  | { kind: 'signalsMissed' };

export interface Connection {
  dialect: 'sqlite' | 'postgres';
  db: Kysely<Tables>;
  /** Runs SQL directly on the driver, skipping Kysely's overhead. See `prepared`. */
  execute<Row>(sql: string, parameters: unknown[]): Row[] | Promise<Row[]>;
  /** Sends a signal to every process. Inside a transaction, it is sent when that commits. */
  signal(signal: Signal): Promise<void>;
}

/**
 * Inside a transaction, use only its own `db`, and await nothing but the database: other writes queue
 * behind it.
 */
export interface Transaction extends Connection {
  /** Takes a named lock until the transaction ends. To avoid deadlock, lock a user before a household. */
  lock(name: string): Promise<void>;
  /** False once the disk is so low that the remaining space is reserved for deletes. */
  hasRoom: boolean;
  afterCommit(task: () => void): void;
}

export interface Database extends Connection {
  /**
   * Runs a job in a transaction, and resolves once its changes are on disk. If the job throws, it is
   * rolled back. A job may be run twice, so it must have no effects outside the database.
   */
  write<T>(job: (tx: Transaction) => Promise<T>): Promise<T>;
  /**
   * Checkpoints and empties SQLite's write-ahead log, which holds old copies of rows. Returns whether
   * it could.
   */
  truncateWal(): Promise<boolean>;
  onSignal(listener: (signal: Signal) => void): void;
  close(): Promise<void>;
}

/** For a query whose table is known only at run time. */
export type AnyTables = Kysely<Record<string, Record<string, unknown>>>;
