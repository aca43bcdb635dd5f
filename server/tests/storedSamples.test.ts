import { mkdirSync, readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { fileURLToPath } from 'node:url';
import { recordSchemas } from '@household/core/models/records';
import Sqlite from 'better-sqlite3';
import { extract } from 'tar';
import { describe, expect, onTestFinished, test } from 'vitest';
import { writeMeta } from '../database/meta';
import { LATEST_VERSION } from '../database/migrate';
import { sqliteFileIn } from '../database/connect';
import { upgradeRecords } from '../records/upgradeRecords';
import { createHousehold, signIn } from '../testing/apiUser';
import { scratchHost } from '../testing/scratchHost';
import { startTestServer } from '../testing/testServer';

const samples = fileURLToPath(new URL('samples', import.meta.url));
const versions = readdirSync(samples);

function schemaOn(host) {
  const sqlite = new Sqlite(sqliteFileIn(host.env.DATA_DIR));
  const schema = sqlite
    .prepare('select sql from sqlite_schema order by name')
    .all();
  sqlite.close();
  return schema;
}

test('today’s format has a sample (npm run sample makes it)', () => {
  expect(versions).toContain(`v${LATEST_VERSION}`);
});

test('records from before a field was added get its default at start-up, and keep their stamps', async () => {
  const server = await startTestServer();
  onTestFinished(() => server.close());
  const [ana] = await createHousehold(server, 'Ana');
  await ana.put('item', { name: 'Boiler' });
  await ana.put('item', { name: 'Mower' });
  const before = await ana.ok('GET', '/sync');
  await server.services.database.write(async tx => {
    for (const { id, record } of before.changes) {
      const data = JSON.stringify({ ...record, serial: undefined });
      await tx.db
        .updateTable('records')
        .set({ data })
        .where('type', '=', 'item')
        .where('id', '=', id)
        .execute();
    }
    await writeMeta(tx, 'fields/item', 'fewer');
  });
  expect(await ana.ok('GET', '/sync')).not.toEqual(before);
  await server.services.database.write(upgradeRecords);
  expect(await ana.ok('GET', '/sync')).toEqual(before);
});

describe.each(versions)('from %s', version => {
  const fileOf = name => path.join(samples, version, name);

  async function expectTheHousehold(host) {
    const { email, changes } = JSON.parse(
      readFileSync(fileOf('contents.json')),
    );
    const ana = await signIn(await host.serve(), 'Ana', email);
    const synced = (await ana.ok('GET', '/sync')).changes;
    expect(synced).toMatchObject(changes);
    synced
      .filter(change => change.record)
      .forEach(({ type, record }) =>
        expect(recordSchemas[type].parse(record)).toEqual(record),
      );
    const [{ id }] = await ana.all('attachment');
    const { url } = await ana.ok('GET', `/attachments/${id}/link`);
    expect(await (await fetch(url)).text()).toMatch(/^%PDF/);
    const open = (await ana.all('buzz')).find(buzz => buzz.status === 'sent');
    await ana.ok('POST', `/buzzes/${open.id}/done`, { costCents: 1999 });
    expect((await ana.all('cost')).map(cost => cost.amountCents)).toEqual([
      4500, 1999,
    ]);
  }

  test('a backup restores', async () => {
    const host = await scratchHost();
    expect(await host.run(['restore', fileOf('backup.tar.gz')])).toMatchObject({
      code: 0,
    });
    await expectTheHousehold(host);
  });

  test.skipIf(process.env.TEST_DATABASE)(
    'a data folder opens, and ends up with today’s schema',
    async () => {
      const [host, fresh] = [await scratchHost(), await scratchHost()];
      mkdirSync(host.env.DATA_DIR);
      await extract({ file: fileOf('data.tar.gz'), cwd: host.env.DATA_DIR });
      await fresh.run([]);
      await expectTheHousehold(host);
      expect(schemaOn(host), 'A changed schema needs a migration').toEqual(
        schemaOn(fresh),
      );
    },
  );
});

test.skipIf(process.env.TEST_DATABASE).each([
  ['an account', 'users', /Kept out.*: [1-9]/],
  ['a household', 'households', /stay deleted: 1/],
])(
  'version 1 noted no deletions, but %s that it deleted stays out of a restore',
  async (_what, table, report) => {
    const host = await scratchHost();
    const fileOf = name => path.join(samples, 'v1', name);
    mkdirSync(host.env.DATA_DIR);
    await extract({ file: fileOf('data.tar.gz'), cwd: host.env.DATA_DIR });
    new Sqlite(sqliteFileIn(host.env.DATA_DIR))
      .exec(`delete from ${table}`)
      .close();
    expect(
      await host.run(['restore', fileOf('backup.tar.gz'), '--replace']),
    ).toMatchObject({ code: 0, output: expect.stringMatching(report) });
  },
);
