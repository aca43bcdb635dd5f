import path from 'node:path';
import {
  MAX_FILES_PER_ITEM,
  MAX_HOUSEHOLD_FILE_BYTES,
} from '@household/core/models/limits';
import { DAY, HOUR } from '@household/core/models/time';
import { describe, expect, onTestFinished, test } from 'vitest';
import { sendDueReminders } from '../features/notifications/reminderJob';
import { finishRemovals } from '../features/removals/removalJob';
import { eraseExpiredTrash } from '../features/trash/erasing';
import { mendTimes } from '../features/upkeep/mendTimes';
import { advanceTrustedTime, initTrustedTime } from '../services/trustedTime';
import { createHousehold } from '../testing/apiUser';
import { scratchHost } from '../testing/scratchHost';
import { startTestServer } from '../testing/testServer';
import {
  askToUpload,
  attach,
  filesOnDisk,
  pdfOfSize,
} from '../testing/uploads';

const weekly = { title: 'Bins', intervalCount: 1, intervalUnit: 'weeks' };
const remove = (who, type, { id }) =>
  who.ok('DELETE', `/records/${type}/${id}`);
const restore = async (who, type, { id }) =>
  (await who.ok('POST', `/deleted/${type}/${id}/restore`)).record;
const erase = (who, type, { id }) => who.ok('DELETE', `/deleted/${type}/${id}`);
const listed = async who => (await who.ok('GET', '/deleted')).deleted;

/** Ana and Ben have a boiler, with a manual that Ben uploaded and one cost. */
async function withBoiler(env = {}) {
  const server = await startTestServer(env);
  onTestFinished(() => server.close());
  const { services } = server;
  await initTrustedTime(services);
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  const item = await ana.put('item', { name: 'Boiler' });
  const file = await attach(ben, item.id);
  const addCost = () =>
    ana.put('cost', {
      description: 'Valve',
      amountCents: 900,
      itemId: item.id,
    });
  const cost = await addCost();
  async function passDays(days) {
    for (let step = 0; step < days * 4; step += 1) {
      server.advance(6 * HOUR);
      await advanceTrustedTime(services);
    }
    await eraseExpiredTrash(services);
  }
  const trashRows = () =>
    services.database.db
      .selectFrom('records')
      .selectAll()
      .where('trashedData', 'is not', null)
      .execute();
  return { server, ana, ben, item, file, cost, addCost, passDays, trashRows };
}

test('the list says who deleted what, newest first, without entries or what went along', async () => {
  const { ana, ben, item, cost } = await withBoiler();
  const list = await ana.put('list', { title: 'Groceries' });
  const entry = await ana.put('listEntry', { listId: list.id, text: 'Milk' });
  await remove(ben, 'cost', cost);
  await remove(ana, 'item', item);
  await remove(ana, 'listEntry', entry);
  const deletedAt = expect.any(String);
  expect(await listed(ben)).toEqual([
    {
      type: 'item',
      id: item.id,
      name: 'Boiler',
      parentName: null,
      deletedAt,
      deletedBy: ana.id,
    },
    {
      type: 'cost',
      id: cost.id,
      name: 'Valve',
      parentName: 'Boiler',
      deletedAt,
      deletedBy: ben.id,
    },
  ]);
  expect(JSON.stringify(await ben.ok('GET', '/sync'))).not.toMatch(
    /Boiler|Milk/,
  );
  expect((await restore(ben, 'listEntry', entry)).text).toBe('Milk');
});

describe('restoring', () => {
  test('brings back files and links, and a second time changes nothing', async () => {
    const { ana, ben, item, file, cost } = await withBoiler();
    await remove(ana, 'item', item);
    const link = `/attachments/${file.id}/link`;
    expect((await ben.call('GET', link)).status).toBe(404);
    const restored = await restore(ben, 'item', item);
    expect(await ana.all('cost')).toEqual([cost]);
    const download = await fetch((await ana.ok('GET', link)).url);
    expect(Buffer.from(await download.arrayBuffer())).toEqual(pdfOfSize(100));
    expect(await listed(ana)).toEqual([]);
    expect(await restore(ana, 'item', item)).toEqual(restored);
  });

  test('undoes nothing that was changed since', async () => {
    const { server, ana, ben, item, file, cost, addCost } = await withBoiler();
    const [moved, emptied] = [await addCost(), await addCost()];
    const car = await ana.put('item', { name: 'Car' });
    await remove(ana, 'item', item);
    server.advance(HOUR);
    await ben.put('cost', { amountCents: 5 }, cost.id);
    await ben.put('cost', { itemId: car.id }, moved.id);
    await ben.put('cost', { itemId: car.id }, emptied.id);
    await ben.put('cost', { itemId: null }, emptied.id);
    await remove(ben, 'attachment', file);
    await restore(ana, 'item', item);
    expect(
      await Promise.all(
        [cost, moved, emptied].map(({ id }) => ana.get('cost', id)),
      ),
    ).toMatchObject([
      { itemId: item.id, amountCents: 5 },
      { itemId: car.id },
      { itemId: null },
    ]);
    expect(await listed(ana)).toMatchObject([
      { id: file.id, deletedBy: ben.id },
    ]);
  });

  test('links a cost that was queued for the item and arrived after its delete', async () => {
    const { ana, item, addCost } = await withBoiler();
    await remove(ana, 'item', item);
    const late = await addCost();
    expect(late.itemId).toBeNull();
    await restore(ana, 'item', item);
    expect((await ana.get('cost', late.id)).itemId).toBe(item.id);
  });

  test.each([
    ['item cost', 'item cost'],
    ['item cost', 'cost item'],
    ['cost item', 'item cost'],
    ['cost item', 'cost item'],
  ])(
    'keeps the link when the deletes go “%s” and the restores “%s”',
    async (deletes, restores) => {
      const home = await withBoiler();
      for (const type of deletes.split(' '))
        await remove(home.ana, type, home[type]);
      for (const type of restores.split(' '))
        await restore(home.ana, type, home[type]);
      expect(await home.ana.all('cost')).toMatchObject([
        { itemId: home.item.id },
      ]);
    },
  );

  test('a file brings back the item that it went with, but not one that was deleted separately', async () => {
    const { ana, item, file } = await withBoiler();
    await remove(ana, 'item', item);
    expect(await restore(ana, 'attachment', file)).toEqual(file);
    await remove(ana, 'attachment', file);
    await remove(ana, 'item', item);
    await expect(restore(ana, 'attachment', file)).rejects.toThrow(
      'The item “Boiler” was deleted too.',
    );
  });

  test('beats an older delete that arrives late, but not an older edit', async () => {
    const { server, ana, ben, item } = await withBoiler();
    server.advance(HOUR);
    const updatedAt = new Date(server.services.now()).toISOString();
    server.advance(HOUR);
    await remove(ana, 'item', item);
    await restore(ana, 'item', item);
    expect(
      await ben.ok('DELETE', `/records/item/${item.id}?updatedAt=${updatedAt}`),
    ).toEqual({ applied: false });
    const edit = { make: 'Bosch', base: { make: '' }, updatedAt };
    expect((await ben.put('item', edit, item.id)).make).toBe('Bosch');
  });

  test('leaves out a member who has gone since', async () => {
    const { ana, ben } = await withBoiler();
    const chore = await ana.put('choreRule', {
      ...weekly,
      startDate: '2900-01-01',
      rotation: [ben.id, ana.id],
    });
    const checkup = await ana.put('checkup', {
      ...weekly,
      nextDue: '2900-01-01',
      assigneeId: ben.id,
    });
    await remove(ana, 'choreRule', chore);
    await remove(ana, 'checkup', checkup);
    await ben.ok('POST', '/households/leave');
    expect((await restore(ana, 'choreRule', chore)).rotation).toEqual([ana.id]);
    expect((await restore(ana, 'checkup', checkup)).assigneeId).toBeNull();
  });

  test('keeps a checkup in step with an item that was retired meanwhile', async () => {
    const { ana, item } = await withBoiler();
    const checkup = await ana.put('checkup', {
      ...weekly,
      nextDue: '2900-01-01',
      itemId: item.id,
    });
    await remove(ana, 'checkup', checkup);
    await ana.put('item', { retiredOn: '2027-01-01' }, item.id);
    expect((await restore(ana, 'checkup', checkup)).itemRetired).toBe(true);
  });

  test('gives a checkup its reminder back', async () => {
    const { server, ana } = await withBoiler();
    const nextDue = new Date(server.services.now() + 3 * DAY)
      .toISOString()
      .slice(0, 10);
    const checkup = await ana.put('checkup', { ...weekly, nextDue });
    await remove(ana, 'checkup', checkup);
    await sendDueReminders(server.services);
    await restore(ana, 'checkup', checkup);
    server.advance(5 * DAY);
    await sendDueReminders(server.services);
    expect(await ana.notifications()).toContainEqual(
      expect.objectContaining({ title: 'Due: Bins' }),
    );
  });

  test('still reaches the files of an item that a PUT has made afresh', async () => {
    const { ana, item, file } = await withBoiler();
    await remove(ana, 'item', item);
    await ana.put('item', { name: 'New boiler' }, item.id);
    expect(await listed(ana)).toMatchObject([
      { id: file.id, deletedBy: ana.id },
    ]);
    expect((await restore(ana, 'attachment', file)).itemId).toBe(item.id);
  });
});

test('deleting for good erases the record and all its files, and never a live record', async () => {
  const { server, ana, item, trashRows } = await withBoiler();
  await remove(ana, 'attachment', await attach(ana, item.id));
  await expect(erase(ana, 'item', item)).rejects.toThrow('404');
  expect(await listed(ana)).toHaveLength(1);
  await remove(ana, 'item', item);
  await erase(ana, 'item', item);
  await expect.poll(() => filesOnDisk(server)).toEqual([]);
  expect(await trashRows()).toEqual([]);
  await expect(restore(ana, 'item', item)).rejects.toThrow('404');
  expect(await ana.all('cost')).toMatchObject([{ itemId: null }]);
});

test('a backup holds the trash and its files', async () => {
  const [old, fresh] = [await scratchHost(), await scratchHost()];
  const [ana] = await createHousehold(await old.serve(), 'Ana');
  const item = await ana.put('item', { name: 'Boiler' });
  const file = await attach(ana, item.id);
  const part = await ana.put('part', { name: 'Valve', itemId: item.id });
  await remove(ana, 'item', item);
  const archive = path.join(old.folder, 'home.tgz');
  expect(await old.run(['backup', archive])).toMatchObject({ code: 0 });
  expect(await fresh.run(['restore', archive])).toMatchObject({ code: 0 });
  ana.url = (await fresh.serve()).url;
  await restore(ana, 'item', item);
  expect(await ana.all('part')).toEqual([part]);
  const { url } = await ana.ok('GET', `/attachments/${file.id}/link`);
  const bytes = await (await fetch(url)).arrayBuffer();
  expect(Buffer.from(bytes)).toEqual(pdfOfSize(100));
});

describe('expiry', () => {
  test('comes 30 days after the delete reached the server', async () => {
    const { server, ana, item, passDays, trashRows } = await withBoiler();
    const tappedAt = new Date(server.services.now()).toISOString();
    await passDays(5);
    await ana.ok('DELETE', `/records/item/${item.id}?updatedAt=${tappedAt}`);
    await passDays(29.75);
    expect(await listed(ana)).toHaveLength(1);
    await passDays(0.5);
    expect(await trashRows()).toEqual([]);
    await expect.poll(() => filesOnDisk(server)).toEqual([]);
  });

  test('is neither hastened nor put off by a clock that jumps', async () => {
    const { server, ana, item, passDays } = await withBoiler();
    const addPart = () => ana.put('part', { name: 'Fuse' });
    await remove(ana, 'item', item);
    for (const days of [200, -400]) {
      server.advance(days * DAY);
      await remove(ana, 'part', await addPart());
      await eraseExpiredTrash(server.services);
    }
    server.advance(200 * DAY);
    await mendTimes(server.services);
    await passDays(1);
    expect(await listed(ana)).toHaveLength(3);
    await passDays(30);
    expect(await listed(ana)).toEqual([]);
  });
});

describe('limits', () => {
  test('a household at its record limit can delete and clear, but not restore past it', async () => {
    const { ana, item } = await withBoiler({ RECORD_LIMIT: '8' });
    const { id: listId } = await ana.put('list', { title: 'Groceries' });
    const addEntry = () =>
      ana.put('listEntry', { listId, text: 'Milk', checked: true });
    await addEntry();
    await expect(addEntry()).rejects.toThrow('limit of 8 records');
    await ana.ok('POST', `/lists/${listId}/clear-ticked`);
    await addEntry();
    await remove(ana, 'item', item);
    const last = await addEntry();
    await expect(restore(ana, 'item', item)).rejects.toThrow(
      'limit of 8 records',
    );
    await remove(ana, 'listEntry', last);
    await restore(ana, 'item', item);
    expect(await ana.all('attachment')).toHaveLength(1);
  });

  test('a deleted file takes up space until it is deleted for good', async () => {
    const { server, ana, item, file } = await withBoiler();
    await server.services.database.write(({ db }) =>
      db
        .updateTable('files')
        .set({ sizeBytes: MAX_HOUSEHOLD_FILE_BYTES })
        .execute(),
    );
    await remove(ana, 'attachment', file);
    await expect(askToUpload(ana, item.id)).rejects.toThrow('Recently deleted');
    await erase(ana, 'attachment', file);
    expect((await attach(ana, item.id)).sizeBytes).toBe(100);
  });

  test('a file is not restored to an item that has filled up', async () => {
    const { ana, item, file } = await withBoiler();
    await remove(ana, 'attachment', file);
    for (let count = 0; count < MAX_FILES_PER_ITEM; count += 1)
      await attach(ana, item.id);
    await expect(restore(ana, 'attachment', file)).rejects.toThrow(
      '50 files at most',
    );
    await remove(ana, 'item', item);
    await restore(ana, 'item', item);
    expect(await ana.all('attachment')).toHaveLength(MAX_FILES_PER_ITEM);
  });
});

describe('what waits in the trash', () => {
  async function withBensTraces() {
    const home = await withBoiler();
    const { server, ana, ben, item } = home;
    const buzz = await ben.put('buzz', { title: 'Zebra', assigneeId: ben.id });
    server.advance(HOUR);
    await ben.ok('POST', `/buzzes/${buzz.id}/done`, { costCents: 100 });
    // This edit was made offline before the Done, so the cost holds a title that the buzz no longer has.
    const edit = { title: 'Horse', base: buzz, updatedAt: buzz.updatedAt };
    expect((await ben.put('buzz', edit, buzz.id)).title).toBe('Horse');
    const bensCost = (await ana.all('cost')).find(cost => cost.buzzId);
    await remove(ben, 'cost', bensCost);
    await remove(
      ben,
      'checkup',
      await ana.put('checkup', {
        ...weekly,
        nextDue: '2900-01-01',
        assigneeId: ben.id,
      }),
    );
    const anasFile = await attach(ana, item.id);
    await remove(ben, 'item', item);
    return { ...home, bensCost, anasFile };
  }

  test('is anonymised with a deleted account, and expires no later for that', async () => {
    const { server, ana, ben, passDays, trashRows } = await withBensTraces();
    await passDays(20);
    await ben.ok('POST', '/account/delete');
    await finishRemovals(server.services);
    expect(await listed(ana)).toMatchObject(Array(3).fill({ deletedBy: null }));
    // A live file keeps its uploader's id too.
    expect(
      (await trashRows()).filter(row => JSON.stringify(row).includes(ben.id)),
    ).toMatchObject([{ type: 'attachment' }]);
    await passDays(11);
    expect(await trashRows()).toEqual([]);
  });

  test('loses the files and words of a member who asks for data deletion', async () => {
    const { server, ana, ben, item, bensCost, anasFile, trashRows } =
      await withBensTraces();
    expect((await ben.ok('GET', '/account/content')).files).toBe(1);
    await ben.ok('POST', '/account/delete', { eraseContent: true });
    await finishRemovals(server.services);
    await expect.poll(() => filesOnDisk(server)).toEqual([anasFile.storageKey]);
    expect(JSON.stringify(await trashRows())).not.toContain('Zebra');
    await restore(ana, 'item', item);
    expect(await ana.all('attachment')).toEqual([anasFile]);
    expect(await restore(ana, 'cost', bensCost)).toMatchObject({
      description: 'Removed',
      paidBy: null,
    });
  });

  test('is erased with its household', async () => {
    const { server, ana, trashRows } = await withBensTraces();
    await ana.ok('DELETE', '/households');
    await finishRemovals(server.services);
    expect(await trashRows()).toEqual([]);
    await expect.poll(() => filesOnDisk(server)).toEqual([]);
  });
});
