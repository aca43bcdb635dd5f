import { existsSync } from 'node:fs';
import {
  mkdir,
  readdir,
  readFile,
  rm,
  stat,
  writeFile,
} from 'node:fs/promises';
import path from 'node:path';
import { create, extract } from 'tar';
import { expect, test } from 'vitest';
import { createHousehold, signIn } from '../testing/apiUser';
import { createFullHousehold } from '../testing/fullHousehold';
import { scratchHost } from '../testing/scratchHost';
import { attach, pdfOfSize } from '../testing/uploads';

const succeeded = { code: 0 };
const failedWith = words => ({ code: 1, output: expect.stringMatching(words) });
const filesOf = host => readdir(path.join(host.env.DATA_DIR, 'files'));

async function download(person, id) {
  const { url } = await person.ok('GET', `/attachments/${id}/link`);
  return Buffer.from(await (await fetch(url)).arrayBuffer());
}

async function backedUp() {
  const host = await scratchHost();
  const server = await host.serve();
  const home = await createFullHousehold(server);
  const file = path.join(host.folder, 'home.tgz');
  expect(await host.run(['backup', file])).toMatchObject(succeeded);
  return { host, server, file, ...home };
}

// With PostgreSQL, this also moves a household from one kind of database to the other and back.
const targets = process.env.TEST_DATABASE ? ['postgres', 'sqlite'] : ['sqlite'];
const moves = targets.flatMap(from => targets.map(to => [from, to]));

test.each(moves)(
  'a backup of %s comes back on a new machine with %s',
  async (from, to) => {
    const [old, fresh] = [await scratchHost(from), await scratchHost(to)];
    const { owner, ids } = await createFullHousehold(await old.serve());
    const adjust = () =>
      owner.call(
        'POST',
        `/parts/${ids.part}/adjust`,
        { delta: 1 },
        { 'idempotency-key': 'unanswered' },
      );
    await adjust();
    const before = await owner.ok('GET', '/sync');
    const waiting = await owner.notifications();
    const { inviteCode } = await owner.ok('GET', '/households/invite');
    const file = path.join(old.folder, 'home.tgz');
    expect(await old.run(['backup', file])).toMatchObject(succeeded);
    expect((await stat(file)).mode.toString(8)).toMatch(/600$/);
    await owner.put('item', { name: 'Too late', category: 'home' });

    expect(await fresh.run(['restore', file])).toMatchObject(succeeded);
    owner.url = (await fresh.serve()).url;
    const after = await owner.ok('GET', '/sync');
    expect(after.changes).toEqual(before.changes);
    expect(after.epoch).not.toBe(before.epoch);
    expect(await owner.notifications()).toEqual(waiting);
    expect(await download(owner, ids.attachment)).toEqual(pdfOfSize(100));
    expect((await owner.ok('GET', '/households/invite')).inviteCode).not.toBe(
      inviteCode,
    );
    await adjust();
    expect((await owner.get('part', ids.part)).quantity).toBe(3);
  },
);

test.each(moves)(
  'what waits in Recently deleted on %s can be restored on %s, with its files and links',
  async (from, to) => {
    const [old, fresh] = [await scratchHost(from), await scratchHost(to)];
    const { owner, member, ids } = await createFullHousehold(await old.serve());
    await member.ok('DELETE', `/records/item/${ids.item}`);
    const { deleted } = await owner.ok('GET', '/deleted');
    expect(deleted).toMatchObject([{ type: 'item' }, { type: 'part' }]);
    const file = path.join(old.folder, 'home.tgz');
    expect(await old.run(['backup', file])).toMatchObject(succeeded);

    expect(await fresh.run(['restore', file])).toMatchObject(succeeded);
    owner.url = (await fresh.serve()).url;
    expect(await owner.ok('GET', '/deleted')).toEqual({ deleted });
    await owner.ok('POST', `/deleted/item/${ids.item}/restore`);
    expect(await download(owner, ids.attachment)).toEqual(pdfOfSize(100));
    expect(await owner.all('cost')).toMatchObject([{ itemId: ids.item }]);
  },
);

test('a backup taken under writes and deletions is consistent', async () => {
  const [host, fresh] = [await scratchHost(), await scratchHost()];
  const [ana, ben] = await createHousehold(await host.serve(), 'Ana', 'Ben');
  let running = true;
  async function repair() {
    const item = await ana.put('item', { name: 'Sink', category: 'home' });
    await attach(ana, item.id);
    const buzz = await ana.put('buzz', { title: 'Fix', assigneeId: ben.id });
    await ben.ok('POST', `/buzzes/${buzz.id}/done`, { costCents: 1 });
    await ana.ok('DELETE', `/records/item/${item.id}`);
    await ana.ok('DELETE', `/deleted/item/${item.id}`);
  }
  // More rows than are copied at a time.
  await Promise.all(Array.from({ length: 100 }, repair));
  const writers = Array.from({ length: 6 }, async () => {
    while (running) await repair();
  });
  const file = path.join(host.folder, 'home.tgz');
  const ending = await host.run(['backup', file]);
  running = false;
  await Promise.all(writers);
  expect(ending).toMatchObject(succeeded);

  expect(await fresh.run(['restore', file])).toMatchObject(succeeded);
  ana.url = (await fresh.serve()).url;
  const done = (await ana.all('buzz')).filter(buzz => buzz.status === 'done');
  expect(done.length).toBeGreaterThanOrEqual(100);
  expect(await ana.all('cost')).toHaveLength(done.length);
  // The snapshot may fall between an item's delete and its erasure, when its file must still be there.
  for (const { id } of (await ana.ok('GET', '/deleted')).deleted)
    await ana.ok('POST', `/deleted/item/${id}/restore`);
  const keys = (await ana.all('attachment')).map(each => each.storageKey);
  expect((await filesOf(fresh)).sort()).toEqual(keys.sort());
});

test('restore replaces data only when asked, and never under a running server', async () => {
  const { host, server, file, owner, member, ids } = await backedUp();
  const later = await attach(owner, ids.item);
  await member.ok('POST', '/auth/sign-out');
  expect(await host.run(['restore', file, '--replace'])).toMatchObject(
    failedWith(/running server/),
  );
  await server.stop();
  expect(await host.run(['restore', file])).toMatchObject(
    failedWith(/--replace/),
  );
  expect(await filesOf(host)).toContain(later.storageKey);

  expect(await host.run(['restore', file, '--replace'])).toMatchObject(
    succeeded,
  );
  const restored = await host.serve();
  [owner.url, member.url] = [restored.url, restored.url];
  expect(await owner.all('attachment')).toMatchObject([{ id: ids.attachment }]);
  expect(await filesOf(host)).toHaveLength(1);
  expect((await member.call('GET', '/sync')).status).toBe(401);
  const again = await signIn(restored, 'Ben', member.email);
  expect(await again.all('cost')).toHaveLength(1);
});

test('a damaged or too new backup is refused, and the data stays', async () => {
  const { host, server, file, owner, ids } = await backedUp();
  await owner.ok('DELETE', `/records/attachment/${ids.attachment}`);
  await owner.ok('DELETE', `/deleted/attachment/${ids.attachment}`);
  const before = await owner.ok('GET', '/sync');
  await server.stop();
  const whole = await readFile(file);
  const cwd = path.join(host.folder, 'unpacked');
  await mkdir(cwd);
  const repack = (name, text) => async () => {
    await writeFile(file, whole);
    await extract({ file, cwd });
    await writeFile(path.join(cwd, name), text);
    await create({ file, cwd }, ['.']);
  };
  for (const [damage, words] of [
    [() => writeFile(file, whole.subarray(0, -20)), /could not be restored/],
    [() => writeFile(file, 'Dear diary'), /could not be restored/],
    [repack('tables/records.jsonl', ''), /rows of records are missing/],
    [repack('manifest.json', '{"version":999}'), /version 999.*newer release/],
  ]) {
    await damage();
    expect(await host.run(['restore', file, '--replace'])).toMatchObject(
      failedWith(words),
    );
  }
  owner.url = (await host.serve()).url;
  expect(await owner.ok('GET', '/sync')).toEqual(before);
  expect(await filesOf(host)).toEqual([]);
  expect((await readdir(host.env.DATA_DIR)).join()).not.toContain('unfinished');
});

test('backup overwrites only when asked, and says when a file is lost', async () => {
  const { host, file } = await backedUp();
  expect(await host.run(['backup', file])).toMatchObject(
    failedWith(/--replace/),
  );
  expect(await host.run(['backup', host.folder, '--replace'])).toMatchObject(
    failedWith(/not a file/),
  );
  const [key] = await filesOf(host);
  await rm(path.join(host.env.DATA_DIR, 'files', key));
  expect(await host.run(['backup', file, '--replace'])).toMatchObject({
    code: 0,
    output: expect.stringMatching(`missing[^]*${key}`),
  });
});

test('backup of the wrong folder fails rather than saving nothing', async () => {
  const host = await scratchHost();
  expect(await host.run(['backup', 'home.tgz'])).toMatchObject(
    failedWith(/DATA_DIR/),
  );
  expect(existsSync(path.join(host.folder, 'home.tgz'))).toBe(false);
});
