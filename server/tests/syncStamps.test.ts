import { randomUUID } from 'node:crypto';
import path from 'node:path';
import { HOUR, MINUTE, SECOND } from '@household/core/models/time';
import { afterAll, beforeEach, describe, expect, test } from 'vitest';
import { createHousehold } from '../testing/apiUser';
import { scratchHost } from '../testing/scratchHost';
import { startTestServer } from '../testing/testServer';

const server = await startTestServer();
afterAll(() => server.close());

const ago = span => new Date(server.services.now() - span).toISOString();

let ana;
let ben;
let item;
beforeEach(async () => {
  [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  item = await ana.put('item', { name: 'Boiler', updatedAt: ago(9 * HOUR) });
});
const write = (who, body) => who.ok('PUT', `/records/item/${item.id}`, body);

test('an edit loses only the fields that a later write set, and its reply names them', async () => {
  await write(ben, { make: 'Bosch', serial: 'X1', updatedAt: ago(HOUR) });
  const fields = { name: 'Heater', make: 'Vaillant', serial: 'X1' };
  expect(
    await write(ana, { ...fields, base: item, updatedAt: ago(2 * HOUR) }),
  ).toMatchObject({
    applied: true,
    lost: [{ field: 'make' }],
    record: { ...fields, make: 'Bosch' },
  });
});

test('a PUT with no base stands or falls whole', async () => {
  const { record } = await write(ben, { make: 'Bosch', updatedAt: ago(HOUR) });
  expect(
    await write(ana, { name: 'Heater', updatedAt: ago(2 * HOUR) }),
  ).toEqual({ applied: false, record });
});

test('a sent buzz stores no stamps, and a reply only marks it as delivered', async () => {
  const buzz = await ana.put('buzz', { title: 'Mow', assigneeId: ben.id });
  expect(buzz).not.toHaveProperty('stamps');
  expect(
    await ben.ok('POST', `/buzzes/${buzz.id}/reply`, { text: 'Soon' }),
  ).toEqual({ record: { ...buzz, delivery: 'delivered' } });
});

test('where a record has no stamps, as in version 1, an older edit keeps the fields that are still as it saw them', async () => {
  const base = { ...item, make: 'Before' };
  const edit = { make: 'Vaillant', serial: 'X1', base };
  expect(
    await write(ben, { ...edit, updatedAt: ago(10 * HOUR) }),
  ).toMatchObject({
    lost: [{ field: 'make' }],
    record: { make: '', serial: 'X1', updatedAt: item.updatedAt },
  });
});

describe('after the server’s clock was an hour fast', () => {
  async function whileFast(task) {
    server.advance(HOUR);
    await task();
    server.advance(-HOUR);
  }
  const rename = () => ben.put('item', { name: 'Fast' }, item.id);
  const remove = () =>
    ana.ok('DELETE', `/records/item/${item.id}?updatedAt=${ago(SECOND)}`);

  test.each([{}, { base: {} }])(
    'a later write wins, and mends the stamp (%j)',
    async base => {
      await whileFast(rename);
      const updatedAt = ago(SECOND);
      expect(
        await write(ana, { name: 'Later', updatedAt, ...base }),
      ).toMatchObject({ record: { name: 'Later', updatedAt } });
    },
  );

  test('an older edit still loses', async () => {
    await whileFast(rename);
    const edit = { name: 'Older', base: item, updatedAt: ago(10 * MINUTE) };
    expect((await write(ana, edit)).applied).toBe(false);
  });

  test('a later delete wins over what was added then', async () => {
    await whileFast(() => ben.put('part', { name: 'Fuse', itemId: item.id }));
    expect(await remove()).toEqual({ applied: true });
  });

  test('a record that was deleted then can be made again', async () => {
    await whileFast(remove);
    const again = { name: 'Again', updatedAt: ago(SECOND) };
    expect((await write(ana, again)).applied).toBe(true);
  });
});

test('after a restore, what links to a lost record is saved unlinked, and another household’s is still refused', async () => {
  const host = await scratchHost();
  const first = await host.serve();
  const [owner] = await createHousehold(first, 'Ana');
  const [stranger] = await createHousehold(first, 'Zoe');
  const foreign = await stranger.put('item', { name: 'Car' });
  const buzz = await owner.put('buzz', { title: 'Mow', assigneeId: owner.id });
  const file = path.join(host.folder, 'home.tgz');
  await host.run(['backup', file]);
  const lost = await owner.put('item', { name: 'Boiler' });
  const cost = { description: 'Pump', amountCents: 4500 };
  await expect(
    owner.put('cost', { ...cost, itemId: randomUUID() }),
  ).rejects.toThrow('422');
  await first.stop();
  expect((await host.run(['restore', file, '--replace'])).code).toBe(0);
  owner.url = (await host.serve()).url;

  const itemId = lost.id;
  const links = { itemId, buzzId: randomUUID(), paidBy: randomUUID() };
  expect(await owner.put('cost', { ...cost, ...links })).toMatchObject({
    ...cost,
    itemId: null,
    buzzId: null,
    paidBy: null,
  });
  expect(await owner.put('part', { name: 'Fuse', itemId })).toMatchObject({
    itemId: null,
  });
  await owner.ok('POST', `/buzzes/${buzz.id}/done`, { costCents: 900, itemId });
  expect(await owner.all('cost')).toHaveLength(2);
  expect(
    await owner.put('item', { serial: 'X1', base: lost }, itemId),
  ).toMatchObject({ name: 'Boiler', serial: 'X1' });
  await expect(
    owner.put('cost', { ...cost, itemId: foreign.id }),
  ).rejects.toThrow('422');
});
