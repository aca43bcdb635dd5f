import { randomUUID } from 'node:crypto';
import { HouseholdSync } from '@household/app/sync/householdSync';
import { writesOf } from '@household/app/sync/householdWrites';
import { SYNC_PAGE_SIZE } from '@household/core/models/limits';
import { HOUR } from '@household/core/models/time';
import { writeMeta } from '@household/server/database/meta';
import { openHousehold } from '@household/server/records/householdWriter';
import { startTestServer } from '@household/server/testing/testServer';
import {
  afterAll,
  beforeEach,
  describe,
  expect,
  onTestFinished,
  test,
  vi,
} from 'vitest';
import { convergeAll, openPhones } from './phone';

const server = await startTestServer();
afterAll(() => server.close());

let ana;
let ben;
beforeEach(async () => {
  [ana, ben] = await openPhones(server, 'Ana', 'Ben');
});
const converge = () => convergeAll(ana, ben);

async function shared(type, fields) {
  const id = randomUUID();
  await ana.put(type, id, fields);
  await converge();
  return id;
}
const buzzBen = () =>
  shared('buzz', { title: 'Fix sink', assigneeId: ben.api.id });
const refusals = phone => phone.state.refused.map(write => write.refusal);
const pushed = phone =>
  server.gateway.sentTo(phone.api.id).map(push => push.data.kind);

describe('races', () => {
  test('On it, tapped offline, loses to a reassignment and says so', async () => {
    const id = await buzzBen();
    ben.setOffline(true);
    await ben.act('acceptBuzz', id);
    await ana.put('buzz', id, { assigneeId: ana.api.id });
    await ana.flush();
    ben.setOffline(false);
    await converge();
    expect(ben.records.get('buzz', id).status).toBe('sent');
    await ben.restart();
    expect(refusals(ben)).toEqual(['This buzz is assigned to someone else.']);
  });

  test('a double tap makes one write', async () => {
    const id = await buzzBen();
    const done = () => ben.act('finishBuzz', id, { costCents: 4500 });
    const taps = await Promise.allSettled([done(), done()]);
    expect(taps.map(tap => tap.status)).toEqual(['fulfilled', 'rejected']);
    await converge();
    expect(ana.records.all('cost')).toHaveLength(1);
  });

  test('a lost reply to Done makes one cost and one notification', async () => {
    const id = await buzzBen();
    await ben.inbox.collect();
    ben.link.lostReplies = 3;
    await ben.act('finishBuzz', id, { costCents: 4500 });
    await converge();
    expect(ben.records.all('cost')).toHaveLength(1);
    expect(pushed(ana)).toEqual(['done']);
    expect(refusals(ben)).toEqual([]);
  });

  test('a restart keeps a full queue, shown and in order', async () => {
    const id = await shared('part', { name: 'Fuse', quantity: 0 });
    ana.setOffline(true);
    // The floor of 0 makes the order matter.
    for (let tap = 0; tap < 300; tap += 1)
      await ana.act('adjustPart', id, { delta: tap < 100 ? -1 : 1 });
    await ana.restart();
    expect(ana.records.get('part', id).quantity).toBe(200);
    ana.setOffline(false);
    await converge();
    expect(ben.records.get('part', id).quantity).toBe(200);
  });

  test.each([HOUR, -HOUR])(
    'the later edit wins though one clock is off by %i ms',
    async error => {
      ana.clockError = error;
      const id = await shared('item', { name: 'First' });
      for (const [first, second] of [
        [ana, ben],
        [ben, ana],
      ]) {
        first.setOffline(true);
        await first.put('item', id, { name: 'Earlier' });
        server.advance(HOUR / 4);
        ana.clockError += HOUR / 4;
        ben.clockError += HOUR / 4;
        await second.put('item', id, { name: 'Later' });
        await second.flush();
        first.setOffline(false);
        await converge();
        expect(first.records.get('item', id).name).toBe('Later');
        expect(refusals(first)).toEqual([
          expect.stringContaining('after you did'),
        ]);
      }
    },
  );

  test('edits of different fields both stand', async () => {
    const id = await shared('item', { name: 'Boiler' });
    ben.setOffline(true);
    await ana.put('item', id, { make: 'Vaillant' });
    await ana.flush();
    ben.clockError += HOUR;
    await ben.put('item', id, { serial: 'X1' });
    ben.setOffline(false);
    await converge();
    expect(ana.records.get('item', id)).toMatchObject({
      make: 'Vaillant',
      serial: 'X1',
    });
  });

  test('an edit made after a delete does not bring the record back', async () => {
    const id = await shared('item', { name: 'Boiler', make: 'Vaillant' });
    ben.setOffline(true);
    await ana.remove('item', id);
    await ana.flush();
    ben.clockError += HOUR;
    await ben.put('item', id, { serial: 'X1' });
    ben.setOffline(false);
    await converge();
    expect(ana.records.get('item', id)).toBeUndefined();
    expect(ben.state.refused).toHaveLength(1);
  });
});

describe('faults', () => {
  test.each([403, 404, 413, 422])(
    'our server’s %i drops the write and keeps its message',
    async status => {
      ana.link.refusal = { status, message: 'Not today.' };
      await ana.put('item', randomUUID(), { name: 'Boiler' });
      await converge();
      expect(ana.records.all('item')).toEqual([]);
      expect(refusals(ana)).toEqual(['Not today.']);
    },
  );

  test.each([
    { status: 403, foreign: true },
    { status: 200, foreign: true },
    { status: 401 },
    { status: 429 },
    { status: 503 },
  ])('%j keeps the write for later', async refusal => {
    ana.link.refusal = { ...refusal, message: 'Not now.' };
    await ana.put('item', randomUUID(), { name: 'Boiler' });
    await expect.poll(() => ana.state.stalled).toBe(true);
    expect(ana.state.fault).toBe(refusal.foreign ? null : 'Not now.');
    ana.link.refusal = null;
    await converge();
    expect(ben.records.all('item')).toMatchObject([{ name: 'Boiler' }]);
    await expect.poll(() => ana.state.stalled).toBe(false);
  });

  test('a full disk says so, shows nothing as saved, and catches up later', async () => {
    ana.disk.pragma('max_page_count = 1');
    const big = { name: 'Boiler', notes: '€'.repeat(4000) };
    await expect(ana.put('item', randomUUID(), big)).rejects.toThrow(
      /storage is full/,
    );
    expect(ana.records.all('item')).toEqual([]);

    await ben.put('item', randomUUID(), big);
    await expect.poll(() => ana.state.storageFault).toMatch(/storage is full/);
    await ben.put('item', randomUUID(), { name: 'Kettle' });
    await converge();
    await ana.restart();
    await ana.converge();
    expect(ana.records.all('item')).toHaveLength(2);
  });

  test('a fault of our own is logged, and is not called being offline or a full disk', async () => {
    const log = vi.spyOn(console, 'warn').mockReturnValue();
    onTestFinished(() => log.mockRestore());
    const bug = new TypeError('x is not a function');
    vi.spyOn(ana.sync.options.client, 'exchange').mockRejectedValue(bug);
    ana.sync.wake();
    await expect
      .poll(() => ana.state.fault)
      .toMatch(/fault in the app.*not a function/);
    expect(log).toHaveBeenCalledWith(expect.any(String), bug);

    ana.disk.exec('drop table queue');
    await expect(
      ana.put('item', randomUUID(), { name: 'Boiler' }),
    ).rejects.toThrow(/storage failed: no such table/);
  });

  test('a change that comes while history is being read is not overwritten by it', async () => {
    const id = await shared('cost', { description: 'Pump', amountCents: 4500 });
    ana.sync.close();
    await ben.api.put('cost', { amountCents: 9900 }, id);
    const { device } = ana;
    const sync = new HouseholdSync({
      ...ana.sync.options,
      device: {
        ...device,
        async *readHistory() {
          for await (const chunk of device.readHistory()) {
            // Sending a write asks for a pull, while this chunk still holds 4500.
            await writesOf(sync).put('item', randomUUID(), { name: 'Boiler' });
            await expect.poll(() => sync.state.getState().unsent).toEqual([]);
            await ben.converge();
            yield chunk;
          }
        },
      },
    });
    ana.sync = sync;
    await sync.open();
    await sync.start();
    await expect
      .poll(() => sync.records.get('cost', id).amountCents)
      .toBe(9900);
  });

  test('a write never lands in a household that its author joined later', async () => {
    ben.setOffline(true);
    await ben.put('item', randomUUID(), { name: 'Boiler' });
    await ben.api.ok('POST', '/households/leave');
    await ben.api.ok('POST', '/households', { name: 'Elsewhere' });
    ben.setOffline(false);
    await ben.flush();
    expect(await ben.api.all('item')).toEqual([]);
    expect(ben.records.all('household')).toMatchObject([
      { name: 'Maple Street' },
    ]);
  });

  test('after a restore, a phone takes the restored records and keeps its unsent writes', async () => {
    const lost = await shared('item', { name: 'Made after the backup' });
    ana.setOffline(true);
    await ana.put('item', randomUUID(), { name: 'Unsent' });
    await server.services.database.write(async tx => {
      await tx.db.deleteFrom('records').where('id', '=', lost).execute();
      await writeMeta(tx, 'epoch', randomUUID());
    });
    ana.setOffline(false);
    await converge();
    ana.setOffline(true);
    await ana.restart();
    expect([ana, ben].map(phone => phone.records.all('item'))).toMatchObject(
      Array(2).fill([{ name: 'Unsent' }]),
    );
  });

  test('more changes than fit a page arrive whole, and are read back whole', async () => {
    const count = SYNC_PAGE_SIZE + 500;
    const cost = {
      description: 'Fuse',
      amountCents: 1,
      date: '2026-01-01',
      itemId: null,
      buzzId: null,
    };
    await server.services.database.write(async tx => {
      const household = await openHousehold(
        tx,
        server.services,
        ana.householdId,
      );
      await household.run({ userId: ana.api.id, timeZone: 'UTC' }, draft =>
        Array.from({ length: count }, () =>
          draft.add('cost', cost, draft.context.now),
        ),
      );
    });
    await expect.poll(() => ben.records.all('cost').length).toBe(count);
    ben.setOffline(true);
    await ben.restart();
    expect(ben.records.all('cost')).toHaveLength(count);
  });
});
