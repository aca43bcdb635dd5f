import { DAY } from '@household/core/models/time';
import { afterAll, expect, test } from 'vitest';
import { cleanUp } from '../features/upkeep/cleanUp';
import { createHousehold } from '../testing/apiUser';
import { startTestServer } from '../testing/testServer';

const server = await startTestServer();
afterAll(() => server.close());

test('what has expired goes in its turn, and a late replay still has no effect', async () => {
  const { database } = server.services;
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  await ana.ok('POST', '/auth/start', { email: 'unused@example.com' });
  await ana.put('buzz', { title: 'Fix sink', assigneeId: ben.id });
  const part = await ana.put('part', { name: 'Washer' });
  const adjust = (key, delta) =>
    ana.call(
      'POST',
      `/parts/${part.id}/adjust`,
      { delta },
      { 'idempotency-key': key },
    );
  const first = await adjust('saved', 1);
  await adjust('refused', 'lots');
  const records = (await ana.ok('GET', '/sync')).changes;

  const tables = ['signInCodes', 'notifications', 'sessions', 'writes'];
  async function rowsAfter(days) {
    server.advance(days * DAY);
    await ana.ok('GET', '/account');
    await cleanUp(server.services);
    return Promise.all(
      tables.map(
        async table =>
          (await database.db.selectFrom(table).selectAll().execute()).length,
      ),
    );
  }

  expect(await rowsAfter(0)).toEqual([3, 1, 2, 2]);
  expect(await rowsAfter(29)).toEqual([0, 1, 2, 2]);
  expect((await adjust('saved', 1)).body).toEqual(first.body);

  expect(await rowsAfter(2)).toEqual([0, 1, 2, 2]);
  const late = await adjust('saved', 1);
  expect([late.status, late.body]).toEqual([
    200,
    { message: 'This change was saved earlier.' },
  ]);
  expect(late.headers.get('sync-cursor')).toBe(
    first.headers.get('sync-cursor'),
  );
  expect((await adjust('refused', 1)).status).toBe(422);

  expect(await rowsAfter(60)).toEqual([0, 0, 2, 2]);
  expect(await rowsAfter(300)).toEqual([0, 0, 1, 2]);
  expect(await rowsAfter(338)).toEqual([0, 0, 1, 2]);
  expect((await adjust('saved', 1)).status).toBe(200);
  expect(await rowsAfter(2)).toEqual([0, 0, 1, 0]);
  expect((await ana.ok('GET', '/sync')).changes).toEqual(records);
});

test('it goes on past one batch', async () => {
  const { db } = server.services.database;
  const [cy] = await createHousehold(server, 'Cy');
  const old = {
    userId: cy.id,
    stamp: 0,
    status: 200,
    reply: '{}',
    createdAt: 0,
  };
  const rows = Array.from({ length: 1200 }, (_, n) => ({
    ...old,
    key: `${n}`,
  }));
  await db.insertInto('writes').values(rows).execute();
  await cleanUp(server.services);
  expect(await db.selectFrom('writes').selectAll().execute()).toEqual([]);
});
