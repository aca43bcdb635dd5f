import { readFileSync } from 'node:fs';
import { Replica } from '@household/app/sync/replica';
import {
  migrateSqlite,
  migrations,
} from '@household/app/storage/sqliteMigrations';
import { openSqliteStore } from '@household/app/storage/sqliteStore';
import { recordSchemas } from '@household/core/models/records';
import Sqlite from 'better-sqlite3';
import { expect, test } from 'vitest';
import { handleOf } from './phone';

const sample = version =>
  new Sqlite(
    readFileSync(
      new URL(
        `../../app/tests/samples/phone-v${version}.sqlite`,
        import.meta.url,
      ),
    ),
  );

test('what version 1 stored on a phone opens whole, with its unsent writes', async () => {
  const disk = sample(1);
  const { scope } = disk.prepare('select scope from position').get();
  const [, userId, householdId] = scope.split(' ');
  const store = await openSqliteStore(handleOf(disk));
  expect((await store.claim(scope)).cursor).toBeGreaterThan(0);

  const cached = await store.readCurrent();
  for await (const chunk of store.readHistory()) cached.push(...chunk);
  const replica = new Replica(householdId, userId);
  replica.rebase(cached, await store.readQueue(scope));
  cached.forEach(({ type, id, record }) => {
    const opened = replica.records.get(type, id);
    expect(recordSchemas[type].parse(opened)).toEqual(opened);
    expect(Object.keys(opened)).toEqual(
      expect.arrayContaining(Object.keys(record)),
    );
  });
  expect(replica.records.current('buzz')).toMatchObject([
    { title: 'Buy salt' },
  ]);
  expect(replica.records.all('cost').map(cost => cost.amountCents)).toEqual([
    4500, 1999,
  ]);
});

test('data from a newer version is refused and left as it is', async () => {
  const disk = sample(1);
  disk.pragma('user_version = 1000');
  const before = disk.serialize();
  await expect(openSqliteStore(handleOf(disk))).rejects.toThrow(
    /newer version/,
  );
  expect(disk.serialize().equals(before)).toBe(true);
});

test('a cached record gets the default of a field that was added after it was stored', () => {
  const replica = new Replica('home', 'ana');
  const record = { id: '1', description: 'Pump', amountCents: 4500 };
  replica.rebase([{ type: 'cost', id: '1', record }], []);
  expect(replica.records.get('cost', '1')).toMatchObject({
    ...record,
    itemId: null,
  });
});

test('a migration rewrites queued writes once, and one that fails changes nothing', async () => {
  const disk = sample(1);
  const db = handleOf(disk);
  const queue = () =>
    disk.prepare('select json from queue').pluck().all().join();
  const rename = () =>
    db.execAsync(`update queue set json = replace(json, 'salt', 'sea salt')`);
  const fail = () => Promise.reject(new Error('Cut short'));
  await expect(
    migrateSqlite(db, [...migrations, rename, fail]),
  ).rejects.toThrow('Cut short');
  expect(queue()).toContain('Buy salt');
  await migrateSqlite(db, [...migrations, rename]);
  await migrateSqlite(db, [...migrations, rename]);
  expect(queue()).toContain('Buy sea salt');
});
