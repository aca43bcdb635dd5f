import { MAX_SHEET_BYTES } from '@household/core/models/limits';
import { recordSchemas } from '@household/core/models/records';
import { totalOf } from '@household/core/rules/costs/costTotals';
import { afterAll, beforeEach, expect, onTestFinished, test } from 'vitest';
import { createHousehold } from '../testing/apiUser';
import {
  repairRows,
  repairsCsv,
  sendRows,
  sendSheet,
  workbookOf,
} from '../testing/sheets';
import { startTestServer } from '../testing/testServer';
import { pdfOfSize } from '../testing/uploads';

const server = await startTestServer();
afterAll(() => server.close());

let ana;
let ben;
beforeEach(async () => {
  [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
});

const SHEET = `Date,Description,Item,Category,Amount,Paid by
2020-03-05,Igniter,furnace,,120.50,ben
2020-04-01,Oil change,Civic,Vehicle,40,Grandpa
2020-04-01,Oil change,Civic,Vehicle,40,
2020-05-01,Refund,,,-20.00,
2020-06-01,Gutters,,,80,`;

test('a preview saves nothing, and the import then adds just what it showed', async () => {
  const furnace = await ana.put('item', { name: 'Furnace' });
  const { body: preview } = await sendSheet(ana, SHEET, 'preview=true');
  expect(preview).toMatchObject({
    newItems: ['Civic'],
    problems: [{ line: 5 }],
    importId: null,
  });
  expect(await ana.all('cost')).toEqual([]);

  const { body } = await sendSheet(ana, SHEET);
  expect(body.rows).toEqual(preview.rows);
  const items = await ben.all('item');
  const costs = await ben.all('cost');
  expect(items).toMatchObject([
    furnace,
    { name: 'Civic', category: 'vehicle' },
  ]);
  expect(costs).toMatchObject([
    { amountCents: 12050, itemId: furnace.id, paidBy: ben.id },
    { amountCents: 4000, itemId: items[1].id, paidBy: null },
    { amountCents: 4000, itemId: items[1].id },
    { amountCents: 8000, itemId: null },
  ]);
  expect(costs.map(cost => recordSchemas.cost.parse(cost))).toEqual(costs);
  expect(items.map(item => recordSchemas.item.parse(item))).toEqual(items);
});

test('the same file adds nothing, even at the same moment, and a longer one adds only its new rows', async () => {
  const replies = await Promise.all(
    [ana, ben].map(who => sendSheet(who, SHEET)),
  );
  expect(replies.map(({ body }) => body.repeats).sort()).toEqual([0, 4]);
  const { body } = await sendSheet(
    ana,
    `${SHEET}\n2020-04-01,Oil change,Civic,,40,\n2020-04-01,Oil change,Van,,40,`,
  );
  expect(body.rows.map(row => row.item)).toEqual(['Civic', 'Van']);
  expect(await ana.all('cost')).toHaveLength(6);
});

test('an import starts again if its item is deleted while it is being prepared', async () => {
  const furnace = await ana.put('item', { name: 'Furnace' });
  const { database } = server.services;
  const { write } = database;
  onTestFinished(() => Object.assign(database, { write }));
  database.write = async job => {
    database.write = write;
    await ben.ok('DELETE', `/records/item/${furnace.id}`);
    return write(job);
  };
  const { body } = await sendSheet(ana, SHEET);
  expect(body.newItems).toEqual(['furnace', 'Civic']);
  expect(await ana.all('cost')).toHaveLength(4);
});

test('rows with no item go on the chosen one, and unticked lines stay out', async () => {
  const roof = await ana.put('item', { name: 'Roof' });
  await sendSheet(ana, SHEET, `itemId=${roof.id}&skip=2,3,4`);
  expect(await ana.all('cost')).toMatchObject([
    { description: 'Gutters', itemId: roof.id },
  ]);
  expect(await ana.all('item')).toHaveLength(1);
  const [eve] = await createHousehold(server, 'Eve');
  expect((await sendSheet(eve, SHEET, `itemId=${roof.id}`)).status).toBe(403);
});

test('dates that fit both orders need an answer', async () => {
  const file = 'Date,Description,Cost\n04/05/2022,Tap,5';
  expect(await sendSheet(ana, file)).toMatchObject({
    status: 422,
    body: { needs: 'dayFirst' },
  });
  await sendSheet(ana, file, 'dayFirst=true');
  expect(await ana.all('cost')).toMatchObject([{ date: '2022-05-04' }]);
});

const previewOf = async file =>
  (await sendSheet(ana, file, 'preview=true')).body;

test('checked rows go in as corrected, and a retry after a lost reply reports the same', async () => {
  const { rows, problems } = await previewOf(SHEET);
  const checked = [...rows, { ...problems[0].draft, amountCents: 2000 }];
  const send = () => sendRows(ana, checked, { 'idempotency-key': 'import' });
  const first = await send();
  expect(first.body).toMatchObject({
    added: 5,
    addedCents: 30050,
    newItems: ['furnace', 'Civic'],
  });
  expect(await send()).toEqual(first);
  const { importId } = first.body;
  expect(await ben.all('cost')).toMatchObject(Array(5).fill({ importId }));
  expect(await ben.all('item')).toMatchObject(Array(2).fill({ importId }));
  expect((await sendRows(ana, checked)).body).toMatchObject({
    added: 0,
    repeats: 5,
    importId: null,
  });
});

test('checked rows are validated, and cannot link to another household', async () => {
  const [row] = (await previewOf(SHEET)).rows;
  for (const [rows, cause] of [
    [[{ ...row, amountCents: -1 }], /negative/],
    [[{ ...row, date: null }], /real date/],
    [Array(10_001).fill(row), /10,000 rows at most/],
  ])
    expect(await sendRows(ana, rows)).toEqual({
      status: 422,
      body: { message: expect.stringMatching(cause) },
    });

  const [eve] = await createHousehold(server, 'Eve');
  const hers = await eve.put('item', { name: 'Safe' });
  await sendRows(ana, [{ ...row, item: '', itemId: hers.id, paidBy: eve.id }]);
  expect(await ana.all('cost')).toMatchObject([{ itemId: null, paidBy: null }]);
});

test('a row is known again after its cost was edited and its item renamed', async () => {
  await sendSheet(ana, SHEET);
  const [[igniter], [, civic]] = [await ana.all('cost'), await ana.all('item')];
  const updatedAt = new Date(server.services.now() + 1000).toISOString();
  server.setTime(updatedAt);
  const edit = {
    description: 'New igniter',
    amountCents: 1,
    importId: null,
    updatedAt,
  };
  expect(await ben.put('cost', edit, igniter.id)).toMatchObject({
    amountCents: 1,
    importId: igniter.importId,
  });
  await ben.put('item', { name: 'Blue car', updatedAt }, civic.id);
  expect((await sendSheet(ana, SHEET)).body).toMatchObject({
    rows: [],
    repeats: 4,
  });
});

test('a cost that was typed in is not added again, even after a refund', async () => {
  await ana.put('cost', {
    description: 'gutters',
    date: '2020-06-01',
    amountCents: 5000,
    refundedCents: 3000,
  });
  expect((await previewOf(SHEET)).repeatedRows).toMatchObject([
    { description: 'Gutters' },
  ]);
});

async function addReceipt(cost) {
  const receipt = { kind: 'receipt', mime: 'application/pdf', sizeBytes: 100 };
  const { uploadUrl } = await ben.ok(
    'POST',
    `/costs/${cost.id}/attachments`,
    receipt,
  );
  await fetch(uploadUrl, { method: 'PUT', body: pdfOfSize(100) });
}

test('an undo removes the import, but not what was done to it since', async () => {
  const own = await ana.put('cost', { description: 'Mine', amountCents: 1 });
  const { importId } = (await sendSheet(ana, SHEET)).body;
  const [, igniter, , , gutters] = await ana.all('cost');
  server.setTime(new Date(Date.now() + 1000).toISOString());
  await ben.put('cost', { notes: 'Under warranty' }, igniter.id);
  await addReceipt(gutters);

  const undo = () => ben.ok('POST', `/costs/import/${importId}/undo`);
  expect(await undo()).toEqual({ removed: 2, kept: 2 });
  expect(await undo()).toEqual({ removed: 0, kept: 2 });
  expect((await ana.all('cost')).map(cost => cost.id).sort()).toEqual(
    [own.id, igniter.id, gutters.id].sort(),
  );
  expect(await ana.all('item')).toMatchObject([{ name: 'furnace' }]);
  expect((await sendSheet(ana, SHEET)).body.rows).toHaveLength(2);
});

test('an undo erases the import’s deleted costs too, and leaves a member’s deleted work restorable', async () => {
  const { importId } = (await sendSheet(ana, SHEET)).body;
  const [igniter, , , gutters] = await ana.all('cost');
  const [, civic] = await ana.all('item');
  const own = await ana.put('cost', {
    description: 'Tyres',
    amountCents: 1,
    itemId: civic.id,
  });
  await addReceipt(gutters);
  const [receipt] = await ana.all('attachment');
  const work = [`cost/${own.id}`, `attachment/${receipt.id}`];
  for (const path of [...work, `cost/${igniter.id}`])
    await ben.ok('DELETE', `/records/${path}`);

  expect(await ana.ok('POST', `/costs/import/${importId}/undo`)).toEqual({
    removed: 2,
    kept: 1,
  });
  expect((await ana.ok('GET', '/deleted')).deleted).toHaveLength(work.length);
  for (const path of work) await ben.ok('POST', `/deleted/${path}/restore`);
  expect(await ana.all('item')).toEqual([civic]);
  expect(await ana.all('cost')).toMatchObject([
    gutters,
    { id: own.id, itemId: civic.id },
  ]);
  expect(await ana.all('attachment')).toMatchObject([{ id: receipt.id }]);
});

test('the same file brings back a deleted cost, but no deleted item whose costs are still there', async () => {
  await sendSheet(ana, SHEET);
  const [[igniter], [, civic]] = [await ana.all('cost'), await ana.all('item')];
  await ben.ok('DELETE', `/records/cost/${igniter.id}`);
  await ben.ok('DELETE', `/records/item/${civic.id}`);
  expect((await sendSheet(ana, SHEET)).body).toMatchObject({
    rows: [{ description: 'Igniter', itemId: igniter.itemId }],
    repeats: 3,
    newItems: [],
  });
  await ben.ok('POST', `/deleted/item/${civic.id}/restore`);
  const costs = await ana.all('cost');
  expect(totalOf(costs.filter(cost => cost.itemId === civic.id))).toBe(8000);
});

test('a long import is known again and undone, though both take many batches', async () => {
  const file = repairsCsv(1000);
  const unlinked = 'columns=date,description,,amount';
  await sendSheet(ana, repairsCsv(400), unlinked);
  const { importId, repeats } = (await sendSheet(ana, file)).body;
  expect(repeats).toBe(400);
  expect((await sendSheet(ben, file)).body.repeats).toBe(1000);

  const edited = (await ana.all('cost')).at(-1);
  const updatedAt = new Date(server.services.now() + 1000).toISOString();
  server.setTime(updatedAt);
  await ben.put('cost', { notes: 'Paid twice', updatedAt }, edited.id);
  expect(await ben.ok('POST', `/costs/import/${importId}/undo`)).toEqual({
    removed: 599,
    kept: 1,
  });
  expect(await ana.all('cost')).toHaveLength(401);
  expect(await ana.all('item')).toMatchObject([{ id: edited.itemId }]);
});

test('a workbook of 10,000 rows goes in whole', async () => {
  const { status } = await sendSheet(
    ana,
    await workbookOf({ Repairs: repairRows(10_000) }),
  );
  const costs = await ben.all('cost');
  expect([status, costs.length, totalOf(costs)]).toEqual([
    200, 10_000, 59_995_000,
  ]);
});

test('an import that the household has no room for adds nothing', async () => {
  const { settings } = server.services;
  const { RECORD_LIMIT } = settings;
  onTestFinished(() => Object.assign(settings, { RECORD_LIMIT }));
  settings.RECORD_LIMIT = 100;
  expect(await sendSheet(ana, repairsCsv(150))).toMatchObject({
    status: 422,
    body: { message: expect.stringMatching(/limit of 100/) },
  });
  expect([await ana.all('cost'), await ana.all('item')]).toEqual([[], []]);
});

test.each([
  [Buffer.alloc(MAX_SHEET_BYTES + 1, 'a'), '', 413, /5 MB at most/],
  ['', '', 422, /empty/],
  [SHEET, 'locale=not_a_locale', 422, /language tag/],
  [SHEET, 'columns=date,date,amount', 422, /same thing/],
])(
  'request %# is refused with the cause',
  async (file, query, status, cause) => {
    expect(await sendSheet(ana, file, query)).toEqual({
      status,
      body: { message: expect.stringMatching(cause) },
    });
  },
);
