import { spawn } from 'node:child_process';
import { once } from 'node:events';
import {
  copyFile,
  mkdir,
  open,
  readdir,
  readFile,
  writeFile,
} from 'node:fs/promises';
import path from 'node:path';
import pg from 'pg';
import { expect, test } from 'vitest';
import { readBack } from '../features/backup/readBack';
import { sqliteFileIn } from '../database/connect';
import { createHousehold, signIn } from '../testing/apiUser';
import { scratchHost } from '../testing/scratchHost';
import { attach } from '../testing/uploads';

const inData = (host, ...names) => path.join(host.env.DATA_DIR, ...names);
const unfinishedOn = async host =>
  (await readdir(inData(host))).filter(name => name.startsWith('unfinished'));

async function succeed(host, ...args) {
  const { code, output } = await host.run(args);
  expect(code, output).toBe(0);
  return output;
}

async function serveTo(host, ...people) {
  const server = await host.serve();
  people.forEach(person => Object.assign(person, { url: server.url }));
  return server;
}

async function backedUp(notes = '') {
  const host = await scratchHost();
  const server = await host.serve();
  const [ana, ben, cy] = await createHousehold(server, 'Ana', 'Ben', 'Cy');
  const item = await ana.put('item', { name: 'Boiler', notes });
  const manual = await attach(cy, item.id);
  await cy.put('buzz', { title: 'Feed the zebra', assigneeId: ana.id });
  await succeed(host, 'backup', 'home.tgz');
  const file = path.join(host.folder, 'home.tgz');
  return { host, server, file, ana, ben, cy, item, manual };
}

test('a note with line and paragraph separators comes back whole', async () => {
  const notes = 'One\u2028two\u2029three\r\nfour';
  const { file, ana, item } = await backedUp(notes);
  const fresh = await scratchHost();
  await succeed(fresh, 'restore', file);
  await serveTo(fresh, ana);
  expect((await ana.get('item', item.id)).notes).toBe(notes);
});

test('reading back finds an archive that is cut short or lacks a file', async () => {
  const { file } = await backedUp();
  const expected = { rows: {}, files: 2 };
  await expect(readBack(file, expected)).rejects.toThrow('does not read back');
  await writeFile(file, (await readFile(file)).subarray(0, -200));
  await expect(readBack(file, expected)).rejects.toThrow(/end of file/);
});

async function overwrite(host, position) {
  const handle = await open(sqliteFileIn(host.env.DATA_DIR), 'r+');
  await handle.write(Buffer.alloc(200_000, 'x'), 0, 200_000, position);
  await handle.close();
}

async function dropUsers(host) {
  const client = new pg.Client(host.env.DATABASE_URL);
  await client.connect();
  await client.query('drop table users').finally(() => client.end());
}

test.each(
  process.env.TEST_DATABASE
    ? [['a table', dropUsers]]
    : [
        ['its header', host => overwrite(host, 0)],
        ['its pages', host => overwrite(host, 4096)],
      ],
)(
  'a database that has lost %s is replaced, and who has access is printed',
  async (_what, damage) => {
    const { host, server, file, ana, ben, cy } = await backedUp();
    await server.stop();
    await damage(host);
    expect(await host.run(['restore', file])).toMatchObject({
      code: 1,
      output: expect.stringContaining('--replace'),
    });
    expect(await succeed(host, 'restore', file, '--replace')).toContain(
      `Maple Street: ${ana.email}, ${ben.email}, ${cy.email}`,
    );
    await serveTo(host, ana);
    expect(await ana.all('item')).toHaveLength(1);
  },
);

test('a sign-in on a new machine does not end the backup’s sessions', async () => {
  const { file, ana } = await backedUp();
  const fresh = await scratchHost();
  const server = await fresh.serve();
  await signIn(server, 'Ana', ana.email);
  await server.stop();
  await succeed(fresh, 'restore', file, '--replace');
  await serveTo(fresh, ana);
  expect(await ana.all('membership')).toHaveLength(3);
});

test('removed members and erased accounts stay out, however often it is restored', async () => {
  const { host, server, file, ana, ben, cy } = await backedUp();
  await ana.ok('DELETE', `/households/members/${ben.id}`);
  await cy.ok('POST', '/account/delete', { eraseContent: true });
  await server.stop();
  for (let times = 0; times < 2; times += 1) {
    const output = await succeed(host, 'restore', file, '--replace');
    expect(output).toMatch(/Kept out.*: 2/);
    expect(output).not.toContain(ana.email);
  }
  await serveTo(host, ana, ben, cy);
  expect((await ben.call('GET', '/sync')).status).toBe(403);
  expect((await cy.call('GET', '/sync')).status).toBe(401);
  expect(await ana.all('membership')).toMatchObject([{ userId: ana.id }]);
  expect(await ana.all('buzz')).toMatchObject([{ title: 'Removed' }]);
  expect(await readdir(inData(host, 'files'))).toEqual([]);
});

test('an erased account’s files do not come back in Recently deleted', async () => {
  const { host, server, ana, cy, item } = await backedUp();
  await ana.ok('DELETE', `/records/item/${item.id}`);
  await succeed(host, 'backup', 'trashed.tgz');
  await cy.ok('POST', '/account/delete', { eraseContent: true });
  await server.stop();
  await succeed(host, 'restore', 'trashed.tgz', '--replace');
  expect(await readdir(inData(host, 'files'))).toEqual([]);
  await serveTo(host, ana);
  await ana.ok('POST', `/deleted/item/${item.id}/restore`);
  expect(await ana.all('attachment')).toEqual([]);
});

test('on a new machine, restoring an older backup first does not let in whom a newer one keeps out', async () => {
  const { host, file: monday, ana, ben, cy } = await backedUp();
  await ana.ok('DELETE', `/households/members/${ben.id}`);
  await cy.ok('POST', '/account/delete', {});
  const tuesday = path.join(host.folder, 'tuesday.tgz');
  await succeed(host, 'backup', tuesday);
  const fresh = await scratchHost();
  for (const file of [monday, tuesday])
    await succeed(fresh, 'restore', file, '--replace');
  await serveTo(fresh, ana, ben, cy);
  expect((await ben.call('GET', '/sync')).status).toBe(403);
  expect((await cy.call('GET', '/sync')).status).toBe(401);
  expect(await ana.all('membership')).toMatchObject([{ userId: ana.id }]);
});

test('a deleted household stays deleted, unless it is restored to an empty place', async () => {
  const { host, server, file, ana } = await backedUp();
  await ana.ok('DELETE', '/households');
  await server.stop();
  for (let times = 0; times < 2; times += 1) {
    expect(await succeed(host, 'restore', file, '--replace')).toMatch(
      /Restored.*households: 0.*files: 0[^]*stay deleted: 1.*empty DATA_DIR/,
    );
  }
  await serveTo(host, ana);
  expect((await ana.ok('GET', '/account')).householdId).toBeNull();
  expect(await readdir(inData(host, 'files'))).toEqual([]);

  const fresh = await scratchHost();
  expect(await succeed(fresh, 'restore', file)).toContain(ana.email);
  await serveTo(fresh, ana);
  expect(await ana.all('membership')).toHaveLength(3);
});

async function join(server, owner, name) {
  const { inviteCode: code } = await owner.ok('GET', '/households/invite');
  const person = await signIn(server, name);
  await person.ok('POST', '/households/join', { code });
  return person;
}

test.each(['/households/leave', '/account/delete'])(
  'a household is kept for a later member after its only member at the backup used %s',
  async way => {
    const host = await scratchHost();
    const server = await host.serve();
    const [ana] = await createHousehold(server, 'Ana');
    await ana.put('cost', { description: 'Pump', amountCents: 450 });
    await attach(ana, (await ana.put('item', { name: 'Well' })).id);
    await succeed(host, 'backup', 'home.tgz');
    const ben = await join(server, ana, 'Ben');
    await ana.ok('POST', way, {});
    await server.stop();

    expect(await succeed(host, 'restore', 'home.tgz', '--replace')).toMatch(
      /Restored.*households: 1.*files: 1[^]*Still members.*: 1/,
    );
    await serveTo(host, ben);
    expect(await ben.all('membership')).toMatchObject([
      { userId: ben.id, role: 'owner' },
    ]);
    expect(await ben.all('cost')).toMatchObject([{ amountCents: 450 }]);
    expect(await readdir(inData(host, 'files'))).toHaveLength(1);
  },
);

test('access that has ended stays ended when an older backup is restored, and then a newer one', async () => {
  const { host, server, file: monday, ana } = await backedUp();
  const [eve, fay] = await createHousehold(server, 'Eve', 'Fay');
  const xan = await join(server, ana, 'Xan');
  const yul = await join(server, ana, 'Yul');
  const { url: topic } = await xan.ok('POST', '/account/phone-alerts');
  await succeed(host, 'backup', 'tuesday.tgz');
  await ana.ok('DELETE', `/households/members/${xan.id}`);
  await eve.ok('DELETE', `/households/members/${fay.id}`);
  await Promise.all([yul, eve].map(who => who.ok('POST', '/auth/sign-out')));
  await server.stop();
  for (const file of [monday, monday, 'tuesday.tgz'])
    await succeed(host, 'restore', file, '--replace');

  const { url } = await serveTo(host, ana, xan, fay, yul, eve);
  const replies = await Promise.all(
    [ana, xan, fay, yul, eve].map(who => who.call('GET', '/sync')),
  );
  expect(replies.map(reply => reply.status)).toEqual([200, 403, 403, 401, 401]);
  expect((await fetch(`${url}${new URL(topic).pathname}/auth`)).status).toBe(
    403,
  );
});

test('a restore that would leave a household with no members is refused', async () => {
  const { host, server, file: sunday } = await backedUp();
  const [eve] = await createHousehold(server, 'Eve');
  await succeed(host, 'backup', 'monday.tgz');
  await join(server, eve, 'Fay');
  await eve.ok('POST', '/households/leave');
  await server.stop();
  expect(await succeed(host, 'restore', sunday, '--replace')).toMatch(
    /not in this backup: 1/,
  );
  expect(await host.run(['restore', 'monday.tgz', '--replace'])).toMatchObject({
    code: 1,
    output: expect.stringMatching(/Nothing was changed.*newer backup/),
  });
});

test('what a restore replaces is backed up first, and can be brought back', async () => {
  const { host, server, file, ana, item } = await backedUp();
  await attach(ana, item.id);
  await server.stop();
  const unwritable = { BACKUP_DIR: path.join(file, 'backups') };
  expect(
    await host.run(['restore', file, '--replace'], unwritable),
  ).toMatchObject({
    code: 1,
    output: expect.stringContaining('Nothing was changed'),
  });
  const output = await succeed(host, 'restore', file, '--replace');
  expect(await readdir(inData(host, 'files'))).toHaveLength(1);

  const [, replaced] = /what was here to (\S+)/.exec(output);
  await succeed(host, 'restore', replaced, '--replace');
  await serveTo(host, ana);
  expect(await ana.all('attachment')).toHaveLength(2);
  expect(await readdir(inData(host, 'files'))).toHaveLength(2);
});

test('a newer backup keeps its newer members and households', async () => {
  const { host, server, file, ana, ben, cy } = await backedUp();
  const di = await join(server, ana, 'Di');
  for (const who of [ana, ben, cy]) await who.ok('POST', '/households/leave');
  const [eve] = await createHousehold(server, 'Eve');
  await succeed(host, 'backup', 'newer.tgz');
  await server.stop();
  await succeed(host, 'restore', file, '--replace');
  await succeed(host, 'restore', 'newer.tgz', '--replace');
  await serveTo(host, di, eve);
  expect(await di.all('membership')).toHaveLength(1);
  expect(await eve.all('membership')).toHaveLength(1);
});

test.skipIf(process.env.TEST_DATABASE)(
  'a database that was rolled back takes nobody in a newer backup for deleted',
  async () => {
    const { host, server } = await backedUp();
    await server.stop();
    const [live, old] = [sqliteFileIn(inData(host)), inData(host, '..', 'old')];
    await copyFile(live, old);
    const again = await host.serve();
    const [eve] = await createHousehold(again, 'Eve');
    await again.stop();
    await succeed(host, 'backup', 'newer.tgz');
    await copyFile(old, live);
    await succeed(host, 'restore', 'newer.tgz', '--replace');
    await serveTo(host, eve);
    expect(await eve.all('membership')).toHaveLength(1);
  },
);

/** Starts a command that opens a work folder and then hangs. Returns a function that signals it. */
async function stuckCommand(host, leftovers) {
  const source = new URL('../features/backup/workFolder.ts', import.meta.url);
  const script = `
    const { cleanUpOnInterrupt, inWorkFolder } = await import(${JSON.stringify(source)});
    cleanUpOnInterrupt();
    await inWorkFolder(process.env.DATA_DIR, async work => {
      await work.mayLeave(${JSON.stringify(leftovers)});
      console.log('stuck');
      await new Promise(resolve => setTimeout(resolve, 60000));
    });`;
  const child = spawn(
    process.execPath,
    ['--import', 'tsx', '--input-type', 'module', '--eval', script],
    { env: host.env, stdio: ['ignore', 'pipe', 'inherit'] },
  );
  await once(child.stdout, 'data');
  return signal => child.kill(signal) && once(child, 'close');
}

test('an interrupted command takes its plain copy with it', async () => {
  const host = await scratchHost();
  await mkdir(inData(host));
  const partial = path.join(host.folder, 'home.tgz.partial');
  await writeFile(partial, 'half');
  const stop = await stuckCommand(host, { partial });
  expect(await stop('SIGINT')).toEqual([null, 'SIGINT']);
  expect(await unfinishedOn(host)).toEqual([]);
  expect(await readdir(host.folder)).toEqual(['data']);
});

test('the server clears up after a killed command, but not under a running one', async () => {
  const { host, server, manual } = await backedUp();
  await server.stop();
  await writeFile(inData(host, 'files', 'orphan'), 'bytes');
  const storageKeys = ['orphan', manual.storageKey];
  const stop = await stuckCommand(host, { storageKeys });
  // Stopping waits for the jobs that ran at the start.
  await (await host.serve()).stop();
  expect(await unfinishedOn(host)).toHaveLength(1);
  await stop('SIGKILL');
  await host.serve();
  await expect.poll(() => unfinishedOn(host)).toEqual([]);
  expect(await readdir(inData(host, 'files'))).toEqual([manual.storageKey]);
});
