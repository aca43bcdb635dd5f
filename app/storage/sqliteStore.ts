import type { RecordChange } from '@household/core/models/sync';
import { isHistory } from '@household/core/rules/engine/recordDefinitions';
import pLimit from 'p-limit';
import {
  type DeviceStore,
  effectOf,
  HISTORY_CHUNK,
  type Position,
  type QueuedWrite,
} from './deviceStoreTypes';
import {
  migrateSqlite,
  migrations,
  type SqliteHandle,
} from './sqliteMigrations';

const keyOf = ({ type, id }: RecordChange): string => `${type}/${id}`;

export async function openSqliteStore(db: SqliteHandle): Promise<DeviceStore> {
  await db.execAsync(
    'pragma journal_mode = WAL; pragma synchronous = FULL; pragma secure_delete = ON;',
  );
  await migrateSqlite(db, migrations);

  // In expo-sqlite, any query run during a transaction becomes part of it, so all access is
  // serialised.
  const oneAtATime = pLimit(1);
  const transact = (task: () => Promise<unknown>): Promise<void> =>
    oneAtATime(() =>
      db.withTransactionAsync(async () => {
        await task();
      }),
    );
  const readJson = async <T>(
    source: string,
    ...params: string[]
  ): Promise<T[]> => {
    const rows = await oneAtATime(() =>
      db.getAllAsync<{ json: string }>(source, params),
    );
    return rows.map(row => JSON.parse(row.json) as T);
  };
  const position = async (): Promise<Position | undefined> =>
    (await db.getAllAsync<Position>('select * from position', []))[0];
  const removeKeys = (
    table: 'queue' | 'records',
    keys: string[],
  ): Promise<unknown> =>
    db.runAsync(
      `delete from ${table} where key in (select value from json_each(?))`,
      [JSON.stringify(keys)],
    );
  const emptyCache = (): Promise<void> =>
    db.execAsync('delete from records; delete from position;');

  async function storeChanges(changes: RecordChange[]): Promise<void> {
    const rows = changes.flatMap(change =>
      change.record
        ? [
            [
              keyOf(change),
              Number(isHistory(change.type, change.record)),
              change,
            ],
          ]
        : [],
    );
    await db.runAsync(
      'insert or replace into records select value ->> 0, value ->> 1, value -> 2 from json_each(?)',
      [JSON.stringify(rows)],
    );
    await removeKeys(
      'records',
      changes.filter(({ record }) => !record).map(keyOf),
    );
  }

  return {
    async claim(scope) {
      const stored = await oneAtATime(position);
      if (stored?.scope === scope) return stored;
      await transact(async () => {
        await emptyCache();
        await db.runAsync("insert into position values (?, '', 0)", [scope]);
      });
      return { scope, epoch: '', cursor: 0 };
    },

    readCurrent: () => readJson('select json from records where isHistory = 0'),

    async *readHistory() {
      for (let after: string | undefined = ''; after !== undefined;) {
        const chunk: RecordChange[] = await readJson(
          `select json from records where isHistory = 1 and key > ? order by key limit ${HISTORY_CHUNK}`,
          after,
        );
        yield chunk;
        const last = chunk[HISTORY_CHUNK - 1];
        after = last && keyOf(last);
      }
    },

    readQueue: scope =>
      readJson<QueuedWrite>('select json from queue where scope = ?', scope),

    saveWrite: write =>
      transact(() =>
        db.runAsync('insert or replace into queue values (?, ?, ?)', [
          write.key,
          write.scope,
          JSON.stringify(write),
        ]),
      ),

    removeWrites: keys => transact(() => removeKeys('queue', keys)),

    update: update =>
      transact(async () => {
        const effect = effectOf(update, await position());
        if (effect === 'none') return;
        await removeKeys('queue', update.writes);
        if (effect === 'alreadyThere') return;
        if (effect === 'replace') await db.execAsync('delete from records');
        await storeChanges(update.changes);
        await db.runAsync('update position set epoch = ?, cursor = ?', [
          update.epoch,
          update.cursor,
        ]);
      }),

    async erase(scope) {
      await transact(async () => {
        await emptyCache();
        await db.runAsync('delete from queue where scope = ?', [scope]);
      });
      await oneAtATime(() => db.execAsync('pragma wal_checkpoint(TRUNCATE)'));
    },
  };
}
