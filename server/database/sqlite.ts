import { EventEmitter } from 'node:events';
import path from 'node:path';
import Sqlite from 'better-sqlite3';
import { Kysely, SqliteDialect } from 'kysely';
import { releaseReserveIfLow } from '../system/diskSpace';
import type { Database, Signal, Transaction } from './database';
import { truncateWal, limitWalSize, makeRoom } from './sqliteSpace';
import type { Tables } from './tables';

const MAX_JOBS_PER_COMMIT = 256;
const MAX_CACHED_STATEMENTS = 500;

interface Job {
  run(tx: Transaction): Promise<unknown>;
  resolve(value: unknown): void;
  reject(error: unknown): void;
}

export function openSqlite(file: string): Database {
  const sqlite = new Sqlite(file);
  if (!sqlite.memory) releaseReserveIfLow(path.dirname(file));
  sqlite.pragma('journal_mode = WAL');
  // In WAL mode, anything less does not sync on commit.
  sqlite.pragma('synchronous = FULL');
  limitWalSize(sqlite);
  sqlite.pragma('secure_delete = ON');
  sqlite.pragma('temp_store = MEMORY');

  const statements = new Map<string, Sqlite.Statement>();
  function prepare(sql: string): Sqlite.Statement {
    const cached = statements.get(sql);
    if (cached) return cached;
    if (statements.size > MAX_CACHED_STATEMENTS) statements.clear();
    const statement = sqlite.prepare(sql);
    statements.set(sql, statement);
    return statement;
  }

  function execute<Row>(sql: string, parameters: unknown[]): Row[] {
    const statement = prepare(sql);
    if (statement.reader) return statement.all(...parameters) as Row[];
    statement.run(...parameters);
    return [];
  }

  const db = new Kysely<Tables>({
    dialect: new SqliteDialect({
      database: { prepare, close: () => sqlite.close() },
    }),
  });
  const signals = new EventEmitter<{ signal: [Signal] }>();
  const waiting: Job[] = [];
  let committing: Promise<void> | null = null;

  /**
   * Runs a job inside a savepoint, so that it can fail without failing the others in its commit.
   * Returns a callback for when the commit is on disk.
   */
  async function runJob(
    held: Pick<Transaction, 'db' | 'hasRoom'>,
    job: Job,
  ): Promise<() => void> {
    const tasks: (() => void)[] = [];
    prepare('savepoint job').run();
    try {
      const value = await job.run({
        dialect: 'sqlite',
        ...held,
        execute,
        // Jobs run one at a time, so every lock is already held.
        lock: () => Promise.resolve(),
        afterCommit: task => tasks.push(task),
        async signal(signal) {
          tasks.push(() => signals.emit('signal', signal));
        },
      });
      prepare('release job').run();
      return () => {
        job.resolve(value);
        tasks.forEach(task => task());
      };
    } catch (error) {
      // A full disk ends the whole transaction, not just this job.
      if (!sqlite.inTransaction) throw error;
      sqlite.exec('rollback to job; release job');
      return () => job.reject(error);
    }
  }

  /** Group commit: writes that arrive together share one transaction, and so one sync to disk. */
  async function commitTogether(jobs: Job[]): Promise<void> {
    const answers: (() => void)[] = [];
    try {
      await db.connection().execute(async connection => {
        const held = { db: connection, hasRoom: makeRoom(sqlite) };
        prepare('begin immediate').run();
        try {
          for (const job of jobs) answers.push(await runJob(held, job));
          prepare('commit').run();
        } finally {
          if (sqlite.inTransaction) prepare('rollback').run();
        }
      });
    } catch (error) {
      // One job may have been too large for the disk, which must not fail the rest.
      if (jobs.length > 1) for (const job of jobs) await commitTogether([job]);
      else jobs[0]?.reject(error);
      return;
    }
    answers.forEach(answer => answer());
  }

  async function drain(): Promise<void> {
    do {
      await new Promise(setImmediate);
      await commitTogether(waiting.splice(0, MAX_JOBS_PER_COMMIT));
    } while (waiting.length > 0);
    committing = null;
  }

  return {
    dialect: 'sqlite',
    db,
    // There is only one connection, so a read waits until an open transaction ends, and never sees
    // uncommitted rows.
    execute: <Row>(sql: string, parameters: unknown[]) =>
      sqlite.inTransaction
        ? db.connection().execute(async () => execute<Row>(sql, parameters))
        : execute<Row>(sql, parameters),
    write: <T>(run: (tx: Transaction) => Promise<T>) =>
      new Promise<T>((resolve, reject) => {
        waiting.push({ run, resolve, reject });
        committing ??= drain();
      }),
    async signal(signal) {
      signals.emit('signal', signal);
    },
    truncateWal: () => db.connection().execute(async () => truncateWal(sqlite)),
    onSignal: listener => signals.on('signal', listener),
    async close() {
      await committing;
      await db.destroy();
    },
  };
}
