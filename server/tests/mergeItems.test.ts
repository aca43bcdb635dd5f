import { afterAll, expect, test } from 'vitest';
import { createHousehold } from '../testing/apiUser';
import { startTestServer } from '../testing/testServer';
import { askToUpload, attach, pdfOfSize } from '../testing/uploads';

const server = await startTestServer();
afterAll(() => server.close());

const pump = { description: 'Pump', amountCents: 12000 };
const filter = {
  title: 'Clean the filter',
  intervalCount: 1,
  intervalUnit: 'months',
  nextDue: '2030-01-01',
};
const merge = (person, from, into) =>
  person.call('POST', `/items/${from.id}/merge`, { intoId: into.id });

async function twins(keptFields = {}, twinFields = {}) {
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  const kept = await ana.put('item', { name: 'Dishwasher', ...keptFields });
  const twin = await ana.put('item', { name: 'dish washer', ...twinFields });
  return { ana, ben, kept, twin };
}

test('a merge moves costs, files, checkups, parts and buzzes, fills the blanks and keeps both notes', async () => {
  const { ana, ben, kept, twin } = await twins(
    { make: 'Bosch', priceCents: 0, notes: 'Salt is under the sink.' },
    {
      category: 'home',
      make: 'Miele',
      serial: 'A1',
      priceCents: 50000,
      retiredOn: '2020-01-01',
      notes: 'The door sticks.',
    },
  );
  const itemId = twin.id;
  await ana.put('cost', { ...pump, itemId });
  await ana.put('checkup', { ...filter, itemId });
  await ana.put('part', { name: 'Seal', itemId });
  const buzz = await ben.put('buzz', {
    title: 'Leak',
    assigneeId: ben.id,
    itemId,
  });
  await ben.ok('POST', `/buzzes/${buzz.id}/done`, {});
  const file = await attach(ana, itemId);

  const { record } = (await merge(ana, twin, kept)).body;
  expect(record).toMatchObject({
    id: kept.id,
    name: 'Dishwasher',
    category: 'home',
    make: 'Bosch',
    serial: 'A1',
    priceCents: 0,
    retiredOn: null,
    notes: 'Salt is under the sink.\n\nThe door sticks.',
  });
  expect(await ben.all('item')).toEqual([record]);
  for (const type of ['cost', 'checkup', 'part', 'buzz', 'attachment'])
    expect(await ben.all(type)).toMatchObject([{ itemId: kept.id }]);
  expect(await ben.all('checkup')).toMatchObject([{ itemRetired: false }]);
  const { url } = await ben.ok('GET', `/attachments/${file.id}/link`);
  expect((await fetch(url)).status).toBe(200);
});

test('writes and uploads that were queued for a merged item reach the item that stayed, two merges later', async () => {
  const { ana, ben, kept, twin } = await twins();
  const last = await ana.put('item', { name: 'Bosch' });
  const itemId = twin.id;
  const loose = await ben.put('cost', pump);
  const buzz = await ana.put('buzz', { title: 'Leak', assigneeId: ben.id });
  const { uploadUrl } = await askToUpload(ben, itemId);
  await merge(ana, twin, kept);
  await merge(ana, kept, last);

  await ben.put('cost', { ...pump, itemId });
  await ben.put('cost', { itemId }, loose.id);
  await ben.ok('POST', `/buzzes/${buzz.id}/done`, { costCents: 1, itemId });
  await attach(ben, itemId);
  const send = () => fetch(uploadUrl, { method: 'PUT', body: pdfOfSize(100) });
  expect([(await send()).status, (await send()).status]).toEqual([200, 200]);
  const moved = { itemId: last.id };
  expect(await ana.all('cost')).toMatchObject([moved, moved, moved]);
  expect(await ana.all('attachment')).toMatchObject([moved, moved]);
});

test('an edit made before a merge still stands when it arrives after', async () => {
  const { ana, ben, kept, twin } = await twins({}, { serial: 'A1' });
  const cost = await ana.put('cost', { ...pump, itemId: twin.id });
  const { updatedAt } = cost;
  await merge(ana, twin, kept);
  await ben.put('item', { serial: 'B2', base: kept, updatedAt }, kept.id);
  await ben.put('cost', { amountCents: 5, base: cost, updatedAt }, cost.id);
  expect(await ana.all('item')).toMatchObject([{ serial: 'B2' }]);
  expect(await ana.all('cost')).toMatchObject([
    { amountCents: 5, itemId: kept.id },
  ]);
});

test('a queued edit of the merged item applies to the item that stayed, but does not rename or retire it', async () => {
  const { ana, ben, kept, twin } = await twins({ notes: 'Salt is low.' });
  await merge(ana, twin, kept);
  const edit = { serial: 'B2', notes: 'The door sticks.', base: twin };
  await ben.put('item', edit, twin.id);
  const retiring = { name: 'Duplicate', retiredOn: '2020-01-01', base: twin };
  await ben.put('item', retiring, twin.id);
  const items = await ana.all('item');
  expect(items).toMatchObject([
    { name: 'Dishwasher', retiredOn: null, serial: 'B2' },
  ]);
  expect(items[0].notes).toMatch(/^Salt is low\.\s+The door sticks\.$/);
});

test('a cost and a file that were deleted before a merge are restored to the item that stayed', async () => {
  const { ana, kept, twin } = await twins();
  const deleted = Object.entries({
    cost: await ana.put('cost', { ...pump, itemId: twin.id }),
    attachment: await attach(ana, twin.id),
  });
  for (const [type, { id }] of deleted)
    await ana.ok('DELETE', `/records/${type}/${id}`);
  await merge(ana, twin, kept);
  for (const [type, { id }] of deleted) {
    await ana.ok('POST', `/deleted/${type}/${id}/restore`, {});
    expect(await ana.all(type)).toMatchObject([{ id, itemId: kept.id }]);
  }
});

test('two members who merge a pair in opposite directions are left with one item', async () => {
  const { ana, ben, kept, twin } = await twins();
  await merge(ana, twin, kept);
  expect((await merge(ben, kept, twin)).body.record.id).toBe(kept.id);
  expect(await ana.all('item')).toMatchObject([{ id: kept.id }]);
});

test('a merge that would lose notes or leave the household is refused, and changes nothing', async () => {
  const { ana, kept, twin } = await twins(
    { notes: 'a'.repeat(3000) },
    { notes: 'b'.repeat(3000) },
  );
  const { kept: foreign } = await twins();
  await ana.put('cost', { ...pump, itemId: twin.id });
  expect((await merge(ana, twin, kept)).status).toBe(422);
  expect((await merge(ana, twin, twin)).status).toBe(422);
  expect((await merge(ana, twin, foreign)).status).toBe(403);
  expect((await merge(ana, foreign, twin)).status).toBe(403);
  expect(await ana.all('item')).toEqual([kept, twin]);
  expect(await ana.all('cost')).toMatchObject([{ itemId: twin.id }]);
});
