import { randomUUID } from 'node:crypto';
import { readdir, readFile } from 'node:fs/promises';
import path from 'node:path';
import { sql } from 'kysely';
import { afterEach, beforeEach, expect, test } from 'vitest';
import { sweepFiles } from '../features/attachments/fileLedger';
import { finishRemovals } from '../features/removals/removalJob';
import { createHousehold, signIn } from '../testing/apiUser';
import { startTestServer } from '../testing/testServer';
import { attach, filesOnDisk, pdfOfSize } from '../testing/uploads';

const onSqlite = process.env.TEST_DATABASE !== 'postgres';

let server;
let ana;
let ben;
let anasFile;
let bensBuzz;
let anasBuzz;

const keyed = (who, method, url, body = {}, key = randomUUID()) =>
  who.call(method, url, body, { 'idempotency-key': key });
const finishBensBuzz = () =>
  keyed(
    ana,
    'POST',
    `/buzzes/${bensBuzz.id}/done`,
    { costCents: 4500 },
    'done',
  );

// All that Ben writes holds the word "zebra", and his name is "Benedict".
beforeEach(async () => {
  server = await startTestServer({}, { sqliteFile: undefined });
  [ana, ben] = await createHousehold(server, 'Ana', 'Benedict');
  const item = await ana.put('item', { name: 'Boiler' });
  anasFile = await attach(ana, item.id);
  await attach(ben, item.id);
  bensBuzz = await ben.put('buzz', {
    title: 'Feed (the) zebra',
    notes: 'A zebra eats hay',
    assigneeId: ana.id,
  });
  await finishBensBuzz();
  const [cost] = await ana.all('cost');
  await keyed(ana, 'PUT', `/records/cost/${cost.id}`, {
    description: `Hay: ${cost.description}`,
    updatedAt: '2999-01-01T00:00:00Z',
  });
  await ben.put('buzz', { title: 'Wash the zebra', assigneeId: ana.id });
  anasBuzz = await ana.put('buzz', { title: 'Fix sink', assigneeId: ben.id });
  await keyed(ben, 'POST', `/buzzes/${anasBuzz.id}/reply`, {
    text: 'After the zebra',
  });
  await ana.ok('POST', `/buzzes/${anasBuzz.id}/reply`, { text: 'Thanks' });
  await ben.ok('POST', `/buzzes/${anasBuzz.id}/done`);
  const chore = await ana.put('choreRule', {
    title: 'Bins',
    intervalCount: 1,
    intervalUnit: 'weeks',
    startDate: '2026-01-01',
    rotation: [ben.id, ana.id],
  });
  await ben.ok('POST', `/chores/${chore.id}/complete`);
});
afterEach(() => server.close());

async function tablesHolding(text) {
  const { db } = server.services.database;
  const found = [];
  for (const { name } of await db.introspection.getTables()) {
    const { rows } = await sql`select * from ${sql.table(name)}`.execute(db);
    if (JSON.stringify(rows).includes(text)) found.push(name);
  }
  return found;
}

async function filesHolding(text) {
  const folder = server.services.settings.DATA_DIR;
  const names = (await readdir(folder)).filter(name => name.includes('sqlite'));
  expect(names).toContain('household.sqlite');
  const contents = await Promise.all(
    names.map(name => readFile(path.join(folder, name))),
  );
  return names.filter((_name, index) => contents[index].includes(text));
}

async function attachTo(who, address) {
  const { uploadUrl } = await who.ok('POST', `${address}/attachments`, {
    kind: 'receipt',
    mime: 'application/pdf',
    sizeBytes: 100,
    name: 'zebra.pdf',
  });
  await fetch(uploadUrl, { method: 'PUT', body: pdfOfSize(100) });
}

const erase = () =>
  keyed(ben, 'POST', '/account/delete', { eraseContent: true });

test('deleting an account keeps what it wrote, and forgets who wrote it', async () => {
  await keyed(ben, 'POST', '/account/delete');
  expect((await ben.call('GET', '/account')).status).toBe(401);
  expect(await ana.all('completion')).toMatchObject([{ doneBy: null }]);
  expect(await ana.all('attachment')).toHaveLength(2);
  expect((await ana.notifications()).map(each => each.title)).toEqual([
    'Former member buzzed you: Wash the zebra',
    'Former member replied: Fix sink',
    'Former member finished: Fix sink',
  ]);
  expect(await tablesHolding('Benedict')).toEqual([]);
  expect(await tablesHolding(ben.email)).toEqual([]);
  expect(await tablesHolding(ben.id)).toEqual(['records']);
  expect((await signIn(server, 'Ben', ben.email)).id).not.toBe(ben.id);
});

test.each(['present', 'former'])(
  'a deletion request erases files and text in a %s household',
  async which => {
    if (which === 'former') {
      await ben.ok('POST', '/households/leave');
      await ben.ok('POST', '/households', { name: 'Flat' });
    }
    expect(await ben.ok('GET', '/account/content')).toEqual({
      files: 1,
      buzzes: 2,
      replies: 1,
    });
    expect(await tablesHolding('zebra')).toEqual([
      'notifications',
      'records',
      'writes',
    ]);
    const { cursor } = await ana.ok('GET', '/sync');
    await erase();

    expect(await tablesHolding('zebra')).toEqual([]);
    expect(await tablesHolding('Benedict')).toEqual([]);
    await expect.poll(() => filesOnDisk(server)).toEqual([anasFile.storageKey]);
    expect(await ana.all('attachment')).toEqual([anasFile]);
    const changed = await ana.all('buzz', cursor);
    expect(changed.filter(buzz => buzz.senderId === ben.id)).toMatchObject(
      Array(2).fill({ title: 'Removed', notes: '' }),
    );
    expect(await ana.all('cost', cursor)).toMatchObject([
      { description: 'Hay: Removed', amountCents: 4500 },
    ]);
    expect(await ana.ok('GET', '/account/content')).toEqual({
      files: 1,
      buzzes: 1,
      replies: 1,
    });
    expect(await tablesHolding('Thanks')).toEqual(['records']);
  },
);

test('a write replayed after the erasure has no second effect', async () => {
  await erase();
  expect((await finishBensBuzz()).status).toBe(200);
  expect(await ana.all('cost')).toHaveLength(1);
});

test('deleting a household leaves no row or file of it', async () => {
  await ana.ok('DELETE', '/households');
  await sweepFiles(server.services);
  expect(await tablesHolding(anasBuzz.householdId)).toEqual([]);
  expect(await tablesHolding(anasFile.storageKey)).toEqual([]);
  expect(await filesOnDisk(server)).toEqual([]);
});

test('an erased member’s open buzzes are cancelled, and those to them go back', async () => {
  const { id } = await ana.put('buzz', { title: 'Mow', assigneeId: ben.id });
  await erase();
  const open = (await ana.all('buzz')).filter(buzz => buzz.status !== 'done');
  expect(open.map(buzz => [buzz.title, buzz.status]).sort()).toEqual([
    ['Mow', 'sent'],
    ['Removed', 'cancelled'],
  ]);
  expect((await ana.get('buzz', id)).assigneeId).toBe(ana.id);
});

test.each(['present', 'former'])(
  'a cost forgets the %s member who paid, and the title copied into its notes',
  async which => {
    const [{ id }] = await ana.all('cost');
    await ana.put(
      'cost',
      { paidBy: ben.id, notes: 'To FEED (THE) ZEBRA, twice', provider: 'Farm' },
      id,
    );
    if (which === 'former') await ben.ok('POST', '/households/leave');
    expect((await ana.get('cost', id)).paidBy).toBe(ben.id);
    await erase();
    expect(await ana.get('cost', id)).toMatchObject({
      paidBy: null,
      notes: 'To Removed, twice',
      provider: 'Farm',
      amountCents: 4500,
    });
  },
);

test.each(['this release', '0.2.0'])(
  'an erasure finds the old title of a buzz that was retitled after its Done, under %s',
  async release => {
    const madeAt = minutesAgo =>
      new Date(Date.now() - minutesAgo * 60_000).toISOString();
    const buzz = await ben.put('buzz', {
      title: 'Shoe the zebra',
      assigneeId: ana.id,
      updatedAt: madeAt(10),
    });
    await ana.ok('POST', `/buzzes/${buzz.id}/done`, { costCents: 900 });
    const ownWords = { description: 'Nails', amountCents: 1, buzzId: buzz.id };
    await ana.put('cost', ownWords);
    for (const [title, minutesAgo] of [
      ['Shoe', 9],
      ['Call the farrier', 8],
    ]) {
      const offlineEdit = { title, base: buzz, updatedAt: madeAt(minutesAgo) };
      expect((await ben.put('buzz', offlineEdit, buzz.id)).title).toBe(title);
    }
    if (release === '0.2.0') {
      const stored = await ben.get('buzz', buzz.id);
      const data = JSON.stringify({ ...stored, formerTitles: undefined });
      await server.services.database.write(({ db }) =>
        db
          .updateTable('records')
          .set({ data })
          .where('id', '=', buzz.id)
          .execute(),
      );
    }
    await erase();
    expect(await tablesHolding('zebra')).toEqual([]);
    expect(
      (await ana.all('cost')).map(cost => cost.description).sort(),
    ).toEqual(['Hay: Removed', 'Nails', 'Removed']);
  },
);

test('an erasure takes receipts, photos on buzzes, reasons for declining and phone alerts', async () => {
  const [cost] = await ana.all('cost');
  const buzz = await ana.put('buzz', { title: 'Mow', assigneeId: ben.id });
  await attachTo(ben, `/costs/${cost.id}`);
  await attachTo(ben, `/buzzes/${buzz.id}`);
  await keyed(ben, 'POST', `/buzzes/${buzz.id}/decline`, {
    text: 'The zebra is ill',
  });
  await ben.ok('POST', '/account/phone-alerts');
  expect(await ben.ok('GET', '/account/content')).toEqual({
    files: 3,
    buzzes: 2,
    replies: 2,
  });
  await erase();
  expect(await tablesHolding('zebra')).toEqual([]);
  expect(await tablesHolding(ben.id)).toEqual(['records']);
  await expect.poll(() => filesOnDisk(server)).toEqual([anasFile.storageKey]);
});

test.runIf(onSqlite).each([
  ['small', 0],
  ['large', 1500],
])('erased text leaves a %s database’s file and its log', async (_, rows) => {
  // A row that moves between pages sometimes leaves a copy in free space. This always does.
  await server.services.database.write(async ({ db }) => {
    const filler = n => ({
      userId: ana.id,
      key: `filler ${n}`,
      stamp: 0,
      status: 200,
      reply: n % 10 ? 'horse '.repeat(20) : 'zebra '.repeat(20),
      createdAt: Date.now(),
    });
    for (let n = 0; n <= rows; n += 1)
      await db.insertInto('writes').values(filler(n)).execute();
    await sql`pragma secure_delete = off`.execute(db);
    await db
      .updateTable('writes')
      .set({ reply: '' })
      .where('reply', 'like', 'zebra%')
      .execute();
    await sql`pragma secure_delete = on`.execute(db);
  });
  const kept = await tablesHolding('horse');
  await erase();
  await server.services.database.truncateWal();
  expect(await filesHolding('zebra zebra')).toEqual(['household.sqlite']);
  await finishRemovals(server.services);
  expect(await filesHolding('zebra')).toEqual([]);
  expect(await filesHolding(ben.email)).toEqual([]);
  expect(await tablesHolding('horse')).toEqual(kept);
  expect(await tablesHolding('scrub')).toEqual([]);
});
