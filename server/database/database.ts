import type { Notification } from '@household/core/models/notifications';
import type { Kysely } from 'kysely';
import type { Tables } from './tables';

/** News for the live connections of every server process. */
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
  /** Runs a compiled query by the shortest way that the driver has. */
  execute<Row>(sql: string, parameters: unknown[]): Row[] | Promise<Row[]>;
  /** In a transaction, the signal goes out with the commit. */
  signal(signal: Signal): Promise<void>;
}

/** Inside one, use only its own `db`, and wait on nothing but the database: other writes queue behind it. */
export interface Transaction extends Connection {
  /** Held until the transaction ends. Take a user's before a household's. */
  lock(name: string): Promise<void>;
  /** False once the disk is so low that what is left must be kept for deleting. */
  hasRoom: boolean;
  afterCommit(task: () => void): void;
}

export interface Database extends Connection {
  /** Resolves once the job's changes are on disk. If it throws, none of them are kept. It may be run twice. */
  write<T>(job: (tx: Transaction) => Promise<T>): Promise<T>;
  /** Removes the old copies of rows from SQLite's log, and says whether it could. */
  truncateWal(): Promise<boolean>;
  onSignal(listener: (signal: Signal) => void): void;
  close(): Promise<void>;
}

/** For a query whose table is known only at run time. */
export type AnyTables = Kysely<Record<string, Record<string, unknown>>>;
