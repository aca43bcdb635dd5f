import { randomBytes } from 'node:crypto';
import {
  copyFile,
  mkdir,
  readdir,
  rename,
  rm,
  writeFile,
} from 'node:fs/promises';
import path from 'node:path';
import { DAY, HOUR } from '@household/core/models/time';
import { describe, expect, onTestFinished, test } from 'vitest';
import { connect } from '../database/connect';
import { readMeta } from '../database/meta';
import { migrate } from '../database/migrate';
import { keepBackups } from '../features/backup/automaticBackups';
import { backupFileFor, listBackups } from '../features/backup/backupFolder';
import { initTrustedTime } from '../services/trustedTime';
import { createLog } from '../system/log';
import { readSettings } from '../system/settings';
import { createHousehold } from '../testing/apiUser';
import { scratchHost } from '../testing/scratchHost';
import { mayMount, mountSmallDisk } from '../testing/smallDisk';
import { runCommand } from '../testing/spawnedServer';
import { startTestServer } from '../testing/testServer';
import { attach, pdfOfSize } from '../testing/uploads';

/** A server on a database file, at noon local time, whose backup job runs when the test says. */
async function steppedServer(env = {}) {
  const server = await startTestServer(env, { sqliteFile: undefined });
  onTestFinished(() => server.close());
  server.setTime('2030-05-01T12:00');
  const { services } = server;
  /** Moves the clock on, runs the job, and returns the day of the month of each backup. */
  async function daysAfter(milliseconds) {
    server.advance(milliseconds);
    await keepBackups(services);
    const backups = await listBackups(services.settings);
    return backups.map(({ takenAt }) => new Date(takenAt).getDate());
  }
  return { server, services, daysAfter };
}

test('a backup is taken each night, or late, and kept for BACKUP_DAYS', async () => {
  const { server, services, daysAfter } = await steppedServer({
    BACKUP_DAYS: '2',
  });
  expect(await daysAfter(0), 'An unused database').toEqual([]);
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  expect(await daysAfter(0)).toEqual([1]);
  const folder = path.join(services.settings.DATA_DIR, 'backups');
  await writeFile(path.join(folder, 'household-Mon.tar.gz'), 'by hand');
  expect(await daysAfter(14 * HOUR)).toEqual([1]);
  expect(await daysAfter(HOUR)).toEqual([1, 2]);
  expect(await daysAfter(DAY + 10 * HOUR)).toEqual([2, 3]);
  expect(await daysAfter(20 * DAY)).toEqual([23]);
  expect(await readdir(folder)).toContain('household-Mon.tar.gz');

  const [{ takenAt }] = await listBackups(services.settings);
  expect(await ana.ok('GET', '/backups')).toEqual({
    days: 2,
    lastAt: new Date(takenAt).toISOString(),
    failing: false,
  });
  expect((await ben.call('GET', '/backups')).status).toBe(403);
});

test('BACKUP_DAYS=0 takes no nightly backup', async () => {
  const { server, daysAfter } = await steppedServer({ BACKUP_DAYS: '0' });
  await createHousehold(server, 'Ana');
  expect(await daysAfter(DAY)).toEqual([]);
});

test('a clock that jumps ahead and back neither expires backups nor stops them', async () => {
  const { server, services, daysAfter } = await steppedServer();
  await createHousehold(server, 'Ana');
  await initTrustedTime(services);
  await daysAfter(0);
  expect(await daysAfter(370 * DAY)).toEqual([1, 6]);
  expect(await daysAfter(-369 * DAY)).toEqual([1, 2]);
});

test('the last backup of a lost database outlives a sign-in on its empty replacement', async () => {
  const lost = await steppedServer();
  await createHousehold(lost.server, 'Ana');
  await lost.daysAfter(0);
  await lost.daysAfter(DAY);

  const { server, daysAfter } = await steppedServer({
    BACKUP_DIR: path.join(lost.services.settings.DATA_DIR, 'backups'),
  });
  expect(await daysAfter(14 * DAY)).toEqual([2]);
  await createHousehold(server, 'Ana');
  expect(await daysAfter(HOUR)).toEqual([2, 15]);
  expect(await daysAfter(10 * DAY)).toEqual([2, 25]);
});

test('a backup that holds a deleted account expires like any other', async () => {
  const { server, daysAfter } = await steppedServer();
  const [ana] = await createHousehold(server, 'Ana');
  await daysAfter(0);
  await ana.ok('POST', '/account/delete', { eraseContent: true });
  server.advance(HOUR);
  await createHousehold(server, 'Eve');
  expect(await daysAfter(8 * DAY)).toEqual([9]);
});

test('a server that was off backs up when it starts, without a missing attachment, and check says so', async () => {
  const [host, fresh] = [await scratchHost(), await scratchHost()];
  const env = { BACKUP_DIR: path.join(host.folder, 'elsewhere') };
  const first = await host.serve({ BACKUP_DAYS: '0' });
  const [ana] = await createHousehold(first, 'Ana');
  const { id } = await ana.put('item', { name: 'Boiler' });
  const [lost, kept] = [await attach(ana, id), await attach(ana, id)];
  await first.stop();
  await rm(path.join(host.env.DATA_DIR, 'files', lost.storageKey));
  expect((await host.run(['check'], env)).output).toMatch(
    /note +Backups +There is none yet/,
  );

  // Several processes can share PostgreSQL. Stopping waits for the jobs that ran at the start.
  const processes = process.env.TEST_DATABASE ? 3 : 1;
  const endings = await Promise.all(
    Array.from({ length: processes }, () => host.run([], env)),
  );
  expect(endings.map(ending => ending.output).join()).toContain(
    lost.storageKey,
  );
  const names = await readdir(env.BACKUP_DIR);
  expect(names).toHaveLength(1);
  expect((await host.run(['check'], env)).output).toMatch(
    /Backups +The last good one is from .*lacks.*: 1\./,
  );
  await fresh.run(['restore', path.join(env.BACKUP_DIR, names[0])]);
  expect(await readdir(path.join(fresh.env.DATA_DIR, 'files'))).toEqual([
    kept.storageKey,
  ]);
});

test('an older database is migrated only once it has been backed up', async () => {
  const [host, fresh] = [await scratchHost(), await scratchHost()];
  const settings = readSettings(host.env);
  await mkdir(settings.DATA_DIR);
  const database = await connect(settings, createLog());
  onTestFinished(() => database.close());
  await database.write(tx => migrate(tx, 1));

  const notAFolder = path.join(host.folder, 'file');
  await writeFile(notAFolder, '');
  expect(await host.run([], { BACKUP_DIR: notAFolder })).toMatchObject({
    code: 1,
    output: expect.stringMatching(/before it is upgraded[^]*BACKUP_DIR/),
  });
  expect(await readMeta(database, 'version')).toBe('1');

  await host.run([], { BACKUP_DAYS: '0' });
  await host.run([]);
  const backups = await listBackups(settings);
  expect(backups).toMatchObject([{ occasion: 'before-upgrade' }]);
  expect(await readMeta(database, 'version')).not.toBe('1');
  expect((await fresh.run(['restore', backups[0].file])).code).toBe(0);
});

describe.runIf(mayMount)('on a disk with room for two backups', () => {
  test('older ones make way, the last good one stays, and members can still save', async () => {
    const MB = 1024 * 1024;
    const host = await scratchHost();
    const { disk, wrapper } = await mountSmallDisk(host.env.DATA_DIR, 100);
    let server = await host.serve({ BACKUP_DAYS: '0' }, { wrapper });
    const [ana] = await createHousehold(server, 'Ana');
    const { id } = await ana.put('item', { name: 'Boiler' });
    const upload = size =>
      attach(ana, id, Buffer.concat([pdfOfSize(100), randomBytes(size * MB)]));
    await upload(19);
    const outside = readSettings({ DATA_DIR: disk });
    const nightsAgo = nights =>
      backupFileFor(outside, 'nightly', Date.now() - nights * DAY);
    const files = async () =>
      (await listBackups(outside)).map(({ file }) => file);
    /** Runs the backup job once. By default the server that stays up has it off, since the test renames backups. */
    async function restart(BACKUP_DAYS = '0') {
      await server.stop();
      await runCommand([], host.env, { wrapper });
      server = await host.serve({ BACKUP_DAYS }, { wrapper });
      ana.url = server.url;
    }

    await restart();
    const [older, newer] = [nightsAgo(3), nightsAgo(2)];
    await rename((await files())[0], older);
    await copyFile(older, newer);
    await restart();
    expect(await files()).toEqual([newer, expect.any(String)]);

    const replaced = backupFileFor(
      outside,
      'before-restore',
      Date.now() - 4 * DAY,
    );
    await writeFile(replaced, 'The only copy of what a restore replaced');
    await rename(newer, older);
    await rename((await files()).at(-1), newer);
    await restart();
    expect(await files()).toEqual([replaced, newer, expect.any(String)]);

    const last = nightsAgo(1.5);
    await rename((await files()).at(-1), last);
    await Promise.all([rm(newer), rm(replaced)]);
    await upload(12);
    await restart('7');
    expect(await readdir(path.dirname(last))).toEqual([path.basename(last)]);
    expect(await ana.ok('GET', '/backups')).toMatchObject({ failing: true });
    expect((await runCommand(['check'], host.env, { wrapper })).output).toMatch(
      /MEND +Backups .*no room.* MB more.*The last good one/,
    );
    await upload(1);
  });
});
