import { randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { readdir, rm, statfs, writeFile } from 'node:fs/promises';
import { describe, expect, test } from 'vitest';
import { createHousehold } from '../testing/apiUser';
import { scratchHost } from '../testing/scratchHost';
import { mayMount, mountSmallDisk } from '../testing/smallDisk';
import { askToUpload, attach, pdfOfSize } from '../testing/uploads';

const MB = 1024 * 1024;
/** PostgreSQL has a disk of its own, so only uploads fill ours. */
const onSqlite = !process.env.TEST_DATABASE;
const full = {
  status: 507,
  body: { message: expect.stringContaining('disk is full') },
};

/** A server on a small disk of its own, which outlasts a restart. */
async function onSmallDisk() {
  const host = await scratchHost();
  const { disk, wrapper } = await mountSmallDisk(host.env.DATA_DIR, 16);
  expect((await statfs(disk)).blocks).toBeLessThanOrEqual((16 * MB) / 4096);
  const serve = () => host.serve({}, { wrapper });
  const server = await serve();
  await expect.poll(() => existsSync(`${disk}/reserve`)).toBe(onSqlite);
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  const item = await ana.put('item', { name: 'Sink' });
  const fill = () =>
    expect(writeFile(`${disk}/filler`, Buffer.alloc(17 * MB))).rejects.toThrow(
      'ENOSPC',
    );
  return { server, serve, disk, fill, ana, ben, item };
}

const addItem = who =>
  who.call('PUT', `/records/item/${randomUUID()}`, {
    name: 'Boiler',
    notes: 'x'.repeat(3900),
    updatedAt: new Date().toISOString(),
  });

describe.runIf(mayMount)('a full disk', () => {
  test('uploads stop while there is still room for records', async () => {
    const { disk, ana, item } = await onSmallDisk();
    const upload = async () => {
      const { uploadUrl } = await askToUpload(ana, item.id);
      const body = pdfOfSize(MB);
      return (await fetch(uploadUrl, { method: 'PUT', body })).status;
    };
    let stored = 0;
    while ((await upload()) === 200) stored += 1;
    expect(await upload()).toBe(507);
    expect(await readdir(`${disk}/files`)).toHaveLength(stored);
    expect((await addItem(ana)).status).toBe(200);
    expect((await ana.call('GET', '/health')).status).toBe(200);
  });

  test.runIf(onSqlite)(
    'when another program fills it, the server starts, says so, reads and deletes',
    async () => {
      const { server, serve, disk, fill, ana, ben, item } = await onSmallDisk();
      const manual = await attach(ana, item.id);
      const buzz = () => ana.put('buzz', { title: 'Fix', assigneeId: ben.id });
      const [open, stale] = [await buzz(), await buzz()];
      await ana.ok('POST', `/buzzes/${stale.id}/cancel`);
      const finish = () =>
        ben.call(
          'POST',
          `/buzzes/${open.id}/done`,
          { costCents: 4500 },
          { 'idempotency-key': 'k' },
        );
      const { id: listId } = await ana.put('list', { title: 'Groceries' });
      await ana.put('listEntry', { listId, text: 'Milk', checked: true });
      await server.stop();
      await fill();
      const { url } = await serve();
      [ana.url, ben.url] = [url, url];

      expect(await finish()).toMatchObject(full);
      expect(await ana.call('GET', '/health')).toMatchObject(full);
      expect(await ana.all('cost')).toEqual([]);
      expect(await ben.notifications()).not.toEqual([]);
      await ana.ok('POST', `/lists/${listId}/clear-ticked`);
      expect(await ana.all('listEntry')).toEqual([]);
      await ana.ok('DELETE', `/records/item/${item.id}`);
      await ana.ok('POST', `/deleted/item/${item.id}/restore`);
      await ana.ok('DELETE', `/records/attachment/${manual.id}`);
      await ana.ok('DELETE', `/deleted/attachment/${manual.id}`);
      await expect.poll(() => readdir(`${disk}/files`)).toEqual([]);

      await rm(`${disk}/filler`);
      expect((await finish()).status).toBe(200);
      expect(await ana.all('cost')).toHaveLength(1);
      expect((await ana.call('GET', '/health')).status).toBe(200);
      await expect.poll(() => existsSync(`${disk}/reserve`)).toBe(true);
    },
  );

  test('a running server can delete a household on it', async () => {
    const { disk, fill, ana, item } = await onSmallDisk();
    await attach(ana, item.id);
    await fill();
    expect(await addItem(ana)).toMatchObject(onSqlite ? full : { status: 200 });
    await ana.ok('DELETE', '/households');
    await expect.poll(() => readdir(`${disk}/files`)).toEqual([]);
  });

  test.runIf(onSqlite)(
    'when records fill it, deleting their account makes room for the neighbours',
    async () => {
      const { server, ana } = await onSmallDisk();
      const [hoarder] = await createHousehold(server, 'Cy');
      for (let replies = []; replies.every(({ status }) => status === 200);)
        replies = await Promise.all(Array(20).fill(hoarder).map(addItem));
      await expect.poll(async () => (await addItem(ana)).status).toBe(507);
      await hoarder.ok('POST', '/account/delete', { eraseContent: true });
      await expect.poll(async () => (await addItem(ana)).status).toBe(200);
      expect(server.output()).not.toMatch(/SQLITE_FULL|could not go on/);
    },
  );
});
