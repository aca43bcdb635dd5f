import { NEWER_DATA } from './deviceStoreTypes';

/** The part of expo-sqlite's database that the store uses. */
export interface SqliteHandle {
  execAsync(source: string): Promise<void>;
  runAsync(source: string, params: (string | number)[]): Promise<unknown>;
  getAllAsync<T>(source: string, params: (string | number)[]): Promise<T[]>;
  withTransactionAsync(task: () => Promise<void>): Promise<void>;
}

/** One schema upgrade. It may change tables and rewrite rows, including queued writes. */
type Migration = (db: SqliteHandle) => Promise<unknown>;

/** A database's `user_version` is the number of these migrations that it has run. */
export const migrations: Migration[] = [
  db =>
    db.execAsync(`
      create table position (scope text not null, epoch text not null, cursor integer not null);
      create table records (key text primary key, isHistory integer not null, json text not null);
      create index recordsByAge on records (isHistory, key);
      create table queue (key text primary key, scope text not null, json text not null);`),
];

/** Runs the pending migrations in one transaction, so that a failure leaves the old version intact. */
export async function migrateSqlite(
  db: SqliteHandle,
  steps: Migration[],
): Promise<void> {
  const [{ user_version: version = 0 } = {}] = await db.getAllAsync<{
    user_version: number;
  }>('pragma user_version', []);
  if (version > steps.length) throw new Error(NEWER_DATA);
  if (version === steps.length) return;
  await db.withTransactionAsync(async () => {
    for (const step of steps.slice(version)) await step(db);
    await db.execAsync(`pragma user_version = ${steps.length}`);
  });
}
