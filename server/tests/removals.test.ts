import { randomUUID } from 'node:crypto';
import { SYNC_PAGE_BYTES } from '@household/core/models/limits';
import { headers as syncHeaders } from '@household/core/models/sync';
import { sql } from 'kysely';
import { expect, onTestFinished, test } from 'vitest';
import { openHousehold, SERVER } from '../records/householdWriter';
import { ROWS_PER_BATCH } from '../records/recordBatches';
import { finishRemovals } from '../features/removals/removalJob';
import { advanceRemovals } from '../features/removals/removals';
import { ApiUser, createHousehold } from '../testing/apiUser';
import { writeHouseholdPast } from '../testing/pastWriter';
import { scratchHost } from '../testing/scratchHost';
import { startTestServer } from '../testing/testServer';

const BUZZES = ROWS_PER_BATCH + 20;

async function startServer(...args) {
  const server = await startTestServer(...args);
  onTestFinished(() => server.close());
  return server;
}

/** Ben's buzzes and replies all hold the word "zebra". There is more of each thing than one batch. */
async function oldHousehold({ url, services }) {
  const people = ['Ana', 'Benedict'].map(name => ({
    name,
    email: `${name.toLowerCase()}@example.com`,
    timeZone: 'UTC',
  }));
  const founding = { household: { name: 'Elm' }, people, at: Date.now() - 1e6 };
  const { members } = await writeHouseholdPast(
    services,
    founding,
    async past => {
      const [ana, ben] = past.members;
      const send = (from, to, title) =>
        past.put(from, 'buzz', { title, assigneeId: to.userId });
      for (let count = 0; count < BUZZES; count += 1) {
        Object.assign(past.clock, { now: past.clock.now + 1 });
        const buzz = await send(ben, ana, `Zebra ${count}`);
        await past.act(ana, 'finishBuzz', buzz, { costCents: 100 });
        await past.act(ben, 'replyToBuzz', await send(ana, ben, 'Mow'), {
          text: 'After the zebra',
        });
      }
    },
  );
  return members.map(({ token, userId }) =>
    Object.assign(new ApiUser(url, token), { id: userId }),
  );
}

async function rowsHolding({ services: { database } }, text) {
  const counts = {};
  for (const { name } of await database.db.introspection.getTables()) {
    const { rows } = await sql`select * from ${sql.table(name)}`.execute(
      database.db,
    );
    const { length } = rows.filter(row =>
      JSON.stringify(row).toLowerCase().includes(text),
    );
    if (length > 0) counts[name] = length;
  }
  return counts;
}

test('an erasure ends access at once, and then goes a batch at a time', async () => {
  const server = await startServer();
  const [ana, ben] = await oldHousehold(server);
  expect(await ben.ok('GET', '/account/content')).toEqual({
    files: 0,
    buzzes: BUZZES,
    replies: BUZZES,
  });
  await ben.ok('POST', '/account/delete', { eraseContent: true });
  expect((await ben.call('GET', '/sync')).status).toBe(401);
  expect(await ana.all('membership')).toHaveLength(1);

  const { db } = server.services.database;
  const latest = async () =>
    (await db.selectFrom('households').select('stamp').executeTakeFirst())
      .stamp;
  for (
    let since = await latest();
    await advanceRemovals(server.services);
    since = await latest()
  ) {
    const { changes } = await ana.ok('GET', `/sync?since=${since}`);
    expect(changes.length).toBeLessThanOrEqual(2 * ROWS_PER_BATCH);
  }
  expect(await rowsHolding(server, 'zebra')).toEqual({});
  expect(await rowsHolding(server, 'benedict')).toEqual({});
  expect(Object.keys(await rowsHolding(server, ben.id))).toEqual(['records']);
  expect(await ana.all('cost')).toMatchObject(
    Array(BUZZES).fill({ description: 'Removed', amountCents: 100 }),
  );
  expect(
    (await ana.all('buzz')).filter(buzz => buzz.status === 'sent'),
  ).toMatchObject(Array(BUZZES).fill({ title: 'Mow', assigneeId: ana.id }));
});

test('a server that is killed in the middle of an erasure finishes it when it is back', async () => {
  const host = await scratchHost();
  const first = await startTestServer(host.env, { sqliteFile: undefined });
  const [ana, ben] = await oldHousehold(first);
  await ben.ok('POST', '/account/delete', { eraseContent: true });
  await first.close();
  await (await host.serve()).stop('SIGKILL');
  ana.url = (await host.serve()).url;
  await expect
    .poll(
      async () =>
        /zebra/i.test(
          JSON.stringify([
            await ana.all('buzzEvent'),
            await ana.all('buzz'),
            await ana.all('cost'),
          ]),
        ),
      { timeout: 40_000, interval: 300 },
    )
    .toBe(false);
  expect(await ana.all('cost')).toHaveLength(BUZZES);
});

test('a deleted household is closed at once and then emptied, and a retry deletes no other', async () => {
  const server = await startServer();
  const [ana, ben] = await oldHousehold(server);
  const { householdId } = await ana.ok('GET', '/account');
  const headers = { 'idempotency-key': randomUUID() };
  const deleteIt = () => ana.call('DELETE', '/households', undefined, headers);
  await ben.ok('POST', '/households/leave');
  expect((await deleteIt()).status).toBe(200);
  expect((await ana.call('GET', '/sync')).status).toBe(403);
  expect(await ana.notifications()).toEqual([]);
  expect((await rowsHolding(server, householdId)).records).toBeGreaterThan(
    BUZZES,
  );
  await ana.ok('POST', '/households', { name: 'Flat' });

  await finishRemovals(server.services);
  expect(await rowsHolding(server, householdId)).toEqual({});
  expect((await deleteIt()).status).toBe(200);
  expect(await ana.all('household')).toMatchObject([{ name: 'Flat' }]);
  expect(server.logLines).toEqual([]);
});

test('whoever joins again before their departure is through keeps what is new', async () => {
  const server = await startServer();
  const [ana, ben] = await oldHousehold(server);
  await ben.ok('POST', '/households/leave');
  const { inviteCode: code } = await ana.ok('GET', '/households/invite');
  await ben.ok('POST', '/households/join', { code });
  const { id } = await ana.put(
    'buzz',
    { title: 'Sweep', assigneeId: ben.id },
    'ffffffff-ffff-4fff-bfff-ffffffffffff',
  );
  await finishRemovals(server.services);
  expect((await ana.get('buzz', id)).assigneeId).toBe(ben.id);
  expect(await ben.notifications()).toMatchObject([{ data: { recordId: id } }]);
});

const MANY = 2 * ROWS_PER_BATCH + 50;

/** Ana's household, on a clock that `tick` moves on by a second. */
async function largeHousehold() {
  const server = await startServer();
  const { database } = server.services;
  const [ana] = await createHousehold(server, 'Ana');
  const { householdId } = await ana.ok('GET', '/account');
  let now = Date.now();
  const open = tx => openHousehold(tx, server.services, householdId);
  const run = (actor, rule) =>
    database.write(async tx => (await open(tx)).run(actor, rule));
  return {
    ana,
    tick() {
      now += 10_000;
      server.setTime(new Date(now).toISOString());
      return new Date(now).toISOString();
    },
    /** Gives the first of `MANY` like records. */
    async addMany(type, fields) {
      const first = await ana.put(type, fields);
      await run(SERVER, draft => {
        for (let count = 1; count < MANY; count += 1)
          draft.save(type, { ...first, id: randomUUID() });
      });
      return first;
    },
    recordCount: async () => (await database.write(open)).recordCount,
  };
}

test('a large delete has taken along or unlinked everything by the time of its reply', async () => {
  const { ana, addMany, recordCount } = await largeHousehold();
  const list = await ana.put('list', { title: 'Groceries' });
  await addMany('listEntry', { listId: list.id, text: 'Milk' });
  await addMany('listEntry', { listId: list.id, text: 'Tea', checked: true });
  const car = await ana.put('item', { name: 'Car' });
  const van = await ana.put('item', { name: 'Van' });
  await addMany('cost', {
    description: 'Fuel',
    amountCents: 1,
    itemId: car.id,
  });
  await ana.ok('DELETE', `/records/list/${list.id}`);
  expect(await ana.all('listEntry')).toEqual([]);

  await ana.ok('DELETE', `/records/item/${car.id}`);
  expect([await ana.all('list'), await ana.all('item')]).toEqual([[], [van]]);
  expect(await ana.all('cost')).toMatchObject(
    Array(MANY).fill({ itemId: null }),
  );
  // The costs, the van, the household and its member.
  expect(await recordCount()).toBe(MANY + 3);
});

test('a delete of a long list loses to one later entry, wherever it stands among the rest', async () => {
  const { ana, addMany, tick } = await largeHousehold();
  const list = await ana.put('list', { title: 'Groceries' });
  const fields = { listId: list.id, text: 'Milk', checked: true };
  const [before, between] = [tick(), tick()];
  const deleteAt = at =>
    ana.ok('DELETE', `/records/list/${list.id}?updatedAt=${at}`);
  // They reach the server after the delete was tapped, but were made before.
  await addMany('listEntry', { ...fields, updatedAt: before });
  await ana.put('listEntry', { ...fields, updatedAt: tick() });
  await addMany('listEntry', { ...fields, updatedAt: before });
  expect(await deleteAt(between)).toEqual({ applied: false });
  expect(await ana.all('listEntry')).toHaveLength(2 * MANY + 1);
  expect(await deleteAt(tick())).toEqual({ applied: true });
  expect(await ana.all('listEntry')).toEqual([]);
});

test('clearing a long list leaves what is unticked, or was ticked after the tap', async () => {
  const { ana, addMany, tick } = await largeHousehold();
  const { id } = await ana.put('list', { title: 'Groceries' });
  const milk = await addMany('listEntry', { listId: id, text: 'Milk' });
  await addMany('listEntry', { listId: id, text: 'Tea', checked: true });
  const at = tick();
  await ana.put('listEntry', { checked: true, updatedAt: tick() }, milk.id);
  await ana.ok('POST', `/lists/${id}/clear-ticked`, { at });
  expect(await ana.all('listEntry')).toMatchObject(
    Array(MANY).fill({ text: 'Milk' }),
  );
  tick();
  const reply = await ana.call('POST', `/lists/${id}/clear-ticked`, {});
  expect(await ana.all('listEntry')).toHaveLength(MANY - 1);
  const cursor = reply.headers.get(syncHeaders.syncCursor);
  expect((await ana.ok('GET', `/sync?since=${cursor}`)).changes).toEqual([]);
});

test('a new entry goes last in a long list, after the ticked ones too', async () => {
  const { ana, addMany } = await largeHousehold();
  const { id: listId } = await ana.put('list', { title: 'Groceries' });
  const add = fields =>
    ana.put('listEntry', { listId, text: 'Tea', ...fields });
  const open = await add({ position: 5e9 });
  await addMany('listEntry', {
    listId,
    text: 'Milk',
    checked: true,
    position: 1,
  });
  const ticked = await add({ checked: true });
  expect(ticked.position).toBeGreaterThan(open.position);
  expect((await add()).position).toBeGreaterThan(ticked.position);
});

test('a sync page of long records ends at the byte limit, and the next goes on from it', async () => {
  const server = await startServer();
  const [ana] = await createHousehold(server, 'Ana');
  const item = { name: 'Boiler', notes: '火'.repeat(4000) };
  for (let made = 0; made < 220; made += 1) await ana.put('item', item);
  const { changes, more } = await ana.ok('GET', '/sync');
  const bytes = Buffer.byteLength(
    changes.map(({ record }) => JSON.stringify(record)).join(''),
  );
  expect(more).toBe(true);
  expect(bytes).toBeLessThanOrEqual(SYNC_PAGE_BYTES);
  expect(bytes).toBeGreaterThan(SYNC_PAGE_BYTES - 20_000);
  expect(await ana.all('item')).toHaveLength(220);
});
