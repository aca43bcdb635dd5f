import sharp from 'sharp';
import { afterAll, expect, test } from 'vitest';
import { createHousehold } from '../testing/apiUser';
import { startTestServer } from '../testing/testServer';
import { pdfOfSize } from '../testing/uploads';

const server = await startTestServer();
afterAll(() => server.close());
const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
const newCost = () =>
  ana.put('cost', { description: 'Igniter', amountCents: 500 });

async function upload(path, bytes, name) {
  const declared = {
    kind: 'receipt',
    mime: 'application/pdf',
    sizeBytes: bytes.length,
    name,
  };
  const { uploadUrl } = await ana.ok('POST', `${path}/attachments`, declared);
  return (await fetch(uploadUrl, { method: 'PUT', body: bytes })).json();
}

async function download(id, query = '') {
  return fetch((await ben.ok('GET', `/attachments/${id}/link${query}`)).url);
}

test('a cost and a buzz hold files, and a cost’s go with it', async () => {
  const cost = await newCost();
  const buzz = await ana.put('buzz', { title: 'Leak', assigneeId: ben.id });
  await upload(`/costs/${cost.id}`, pdfOfSize(100), 'Invoice.pdf');
  await upload(`/buzzes/${buzz.id}`, pdfOfSize(100));
  expect(await ben.all('attachment')).toMatchObject([
    { name: 'Invoice.pdf', costId: cost.id, itemId: null, buzzId: null },
    { name: '', buzzId: buzz.id, costId: null },
  ]);
  await ben.ok('DELETE', `/records/cost/${cost.id}`);
  expect(await ben.all('attachment')).toMatchObject([{ buzzId: buzz.id }]);
});

test.each([
  ['Boiler manual.pdf', 'filename="Boiler manual.pdf"'],
  ['Install guide', 'filename="Install guide.pdf"'],
  ['../run.exe', 'filename="..-run.exe.pdf"'],
  ['領収書.pdf', `filename*=UTF-8''${encodeURIComponent('領収書.pdf')}`],
  ['Ölwechsel.pdf', `filename*=UTF-8''${encodeURIComponent('Ölwechsel.pdf')}`],
  ['Half \ud83d.pdf', 'filename*='],
])(
  'renamed to %s, it downloads as a PDF of that name, and nothing else changes',
  async (name, header) => {
    const { record } = await upload(
      `/costs/${(await newCost()).id}`,
      pdfOfSize(100),
      'scan.pdf',
    );
    const renamed = await ben.put(
      'attachment',
      { name, storageKey: 'other', costId: null },
      record.id,
    );
    expect(renamed).toMatchObject({
      name,
      storageKey: record.storageKey,
      costId: record.costId,
    });
    expect(
      (await download(record.id)).headers.get('content-disposition'),
    ).toContain(header);
  },
);

test('a file cannot be made by a PUT', async () => {
  await expect(ana.put('attachment', { name: 'Nothing.pdf' })).rejects.toThrow(
    /422.*uploading/,
  );
});

test.each([
  ['\r\n', true],
  ['\ufeff', true],
  ['Content-Type: application/pdf\r\n\r\n', true],
  ['x'.repeat(1024), true],
  ['x'.repeat(1025), false],
])('a PDF with other bytes first, case %#', async (before, isAccepted) => {
  const bytes = Buffer.concat([Buffer.from(before), pdfOfSize(100)]);
  const { record, message } = await upload(
    `/costs/${(await newCost()).id}`,
    bytes,
  );
  const stored =
    record && Buffer.from(await (await download(record.id)).arrayBuffer());
  expect(stored ?? message).toEqual(
    isAccepted ? bytes : 'Only photos and PDFs',
  );
});

test('a tile is a small picture of a photo, and a PDF has none', async () => {
  const path = `/costs/${(await newCost()).id}`;
  const create = { width: 1536, height: 2048, channels: 3, background: 'teal' };
  const photo = await upload(path, await sharp({ create }).png().toBuffer());
  const tile = await download(photo.record.id, '?size=tile');
  expect(await sharp(await tile.arrayBuffer()).metadata()).toMatchObject({
    format: 'jpeg',
    width: 360,
    height: 360,
  });
  const pdf = await upload(path, pdfOfSize(100));
  expect((await download(pdf.record.id, '?size=tile')).status).toBe(422);
});

test('twelve tile requests at once are all answered, with one photo decoded at a time', async () => {
  const create = { width: 1536, height: 2048, channels: 3, background: 'teal' };
  const photo = await sharp({ create }).png().toBuffer();
  const { record } = await upload(`/costs/${(await newCost()).id}`, photo);
  let mostAtOnce = 0;
  const count = waiting => {
    mostAtOnce = Math.max(mostAtOnce, waiting, sharp.counters().process);
  };
  sharp.queue.on('change', count);
  const tiles = await Promise.all(
    Array.from({ length: 12 }, () => download(record.id, '?size=tile')),
  );
  sharp.queue.off('change', count);
  expect(tiles.map(tile => tile.status)).toEqual(Array(12).fill(200));
  expect(mostAtOnce).toBeLessThanOrEqual(1);
});
