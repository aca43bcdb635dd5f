import { randomBytes } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import { MINUTE, SECOND } from '@household/core/models/time';
import { createHousehold } from '@household/server/testing/apiUser';
import { attach, filesOnDisk } from '@household/server/testing/uploads';
import {
  button,
  card,
  expect,
  field,
  offlineBanner,
  tab,
  test,
  text,
  toast,
} from './support/fixtures';
import { cameraPhoto, describePicture } from './support/photos';
import { attachFile, chooseFile, pdfFile } from './support/steps';

const MB = 1024 * 1024;
const files = page => card(page, 'Attachments');
const sentTile = (page, name) =>
  button(page, new RegExp(`^${name}, \\w+ \\d+$`));

async function openFurnace(owner, ...others) {
  const item = await owner.api.put('item', { name: 'Furnace' });
  for (const { page } of [owner, ...others]) {
    await page.goto(`/item/${item.id}`);
    await expect(files(page)).toContainText('Keep its photos');
  }
  return item;
}

async function downloaded(page) {
  const saving = page.waitForEvent('download');
  await button(page, 'Download').click();
  return readFile(await (await saving).path());
}

test('acceptance check 5: attachments', async ({ server, members }) => {
  const [ana, ben] = await members('Ana', 'Ben');
  await openFurnace(ana, ben);
  const photo = await cameraPhoto(ana.page, {
    width: 4032,
    height: 3024,
    megabytes: 12,
    orientation: 6,
  });
  expect(photo.buffer.length).toBeGreaterThanOrEqual(12 * MB);
  await attachFile(ana.page, 'Choose a photo', photo);

  await sentTile(ben.page, photo.name).click();
  const picture = ben.page.getByRole('img', {
    name: `${photo.name} of Furnace`,
  });
  expect(await describePicture(picture)).toEqual({
    width: 1536,
    height: 2048,
    red: ['top right'],
  });
  const stored = await downloaded(ben.page);
  expect(photo.buffer.includes('Exif\0\0')).toBe(true);
  expect(stored.includes('Exif\0\0')).toBe(false);

  await button(ana.page, 'Add attachment').click();
  await chooseFile(ana.page, 'Choose a PDF', pdfFile(25 * MB));
  await expect(text(ana.page, 'A file can be 20 MB at most.')).toBeVisible();
  expect(await ana.api.all('attachment')).toMatchObject([
    { kind: 'photo', mime: 'image/jpeg', sizeBytes: stored.length },
  ]);
  expect(await filesOnDisk(server)).toHaveLength(1);
});

test('files keep their names, a tile fetches a small picture, and the viewer zooms and renames', async ({
  members,
}) => {
  const [ana, { page }] = await members('Ana', 'Ben');
  await openFurnace(ana, { page });
  const sizes = [];
  page.on('request', request => {
    const { pathname, searchParams } = new URL(request.url());
    if (pathname.startsWith('/files/')) sizes.push(searchParams.get('size'));
  });
  const names = ['Boiler manual.pdf', 'Install guide.pdf'];
  await attachFile(
    ana.page,
    'Choose a PDF',
    names.map(name => ({ ...pdfFile(), name })),
  );
  const photo = await cameraPhoto(ana.page);
  await attachFile(ana.page, 'Choose a photo', photo);
  for (const name of names) await expect(sentTile(page, name)).toBeVisible();
  await expect(sentTile(page, photo.name).locator('img')).toBeVisible();
  expect(sizes).toEqual(['tile']);

  await sentTile(page, photo.name).click();
  const picture = page.getByRole('img', { name: /of Furnace$/ });
  await expect(async () => {
    await page.mouse.dblclick(195, 350, { delay: 30 });
    await expect
      .poll(async () => (await picture.boundingBox()).width, {
        timeout: SECOND,
      })
      .toBeGreaterThan(800);
  }).toPass();

  await button(page, 'Rename').click();
  await field(page, 'Name').fill('Rating plate');
  await button(page, 'Save').click();
  await expect(sentTile(ana.page, 'Rating plate')).toBeVisible();
  const saving = page.waitForEvent('download');
  await button(page, 'Download').click();
  expect((await saving).suggestedFilename()).toBe('Rating plate.jpg');
});

test('a receipt of exactly 20 MB comes back byte for byte, and can be deleted', async ({
  server,
  members,
}) => {
  const [ana, ben] = await members('Ana', 'Ben');
  await openFurnace(ana, ben);
  const pdf = pdfFile(20 * MB);
  await button(ana.page, 'Add attachment').click();
  await ana.page.getByRole('radio', { name: 'Receipt' }).click();
  await chooseFile(ana.page, 'Choose a PDF', pdf);

  await button(ben.page, 'Rename, share or delete manual.pdf').click();
  await expect(text(ben.page, /^Added by Ana .* 20 MB$/)).toBeVisible();
  expect((await downloaded(ben.page)).equals(pdf.buffer)).toBe(true);
  await button(ben.page, 'Delete receipt').click();
  await expect(files(ben.page)).toContainText('Keep its photos');
  await expect(files(ana.page)).toContainText('Keep its photos');
  expect(await filesOnDisk(server)).toHaveLength(1);
});

test('what is no photo or PDF is refused, whatever it is called', async ({
  members,
}) => {
  const [{ page, api }] = await members('Ana');
  await openFurnace({ page, api });
  const svg = '<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>';
  const file = (name, mimeType) => ({
    name,
    mimeType,
    buffer: Buffer.from(svg),
  });
  await button(page, 'Add attachment').click();
  for (const [source, chosen, problem] of [
    ['Choose a photo', file('a.svg', 'image/svg+xml'), 'Only photos and PDFs'],
    ['Choose a photo', file('a.jpg', 'image/jpeg'), /cannot be read/],
    ['Choose a photo', file('a.txt', 'text/plain'), 'Only photos and PDFs'],
    ['Choose a PDF', { ...pdfFile(), buffer: Buffer.alloc(0) }, /is empty/],
    ['Choose a PDF', file('a.zip', 'application/zip'), 'Only photos and PDFs'],
  ]) {
    await chooseFile(page, source, chosen);
    await expect(page.getByRole('alert')).toContainText(problem);
  }

  await chooseFile(page, 'Choose a PDF', file('a.pdf', 'application/pdf'));
  await expect(
    toast(page, 'A manual was not added. Only photos and PDFs'),
  ).toBeVisible();
  await expect(button(page, 'a.pdf, Not saved')).toBeVisible();
  expect(await api.all('attachment')).toEqual([]);
});

test('a waiting upload counts towards an item’s 50 files', async ({
  members,
}) => {
  const [ana] = await members('Ana');
  const item = await openFurnace(ana);
  for (let count = 0; count < 49; count += 1) await attach(ana.api, item.id);
  await expect(sentTile(ana.page, 'Manual')).toHaveCount(49);
  ana.link.setOffline(true);
  await attachFile(ana.page, 'Choose a PDF', pdfFile());
  await button(ana.page, 'Add attachment').click();
  await button(ana.page, 'Take a photo').click();
  await expect(
    text(ana.page, 'An item can have 50 files at most.'),
  ).toBeVisible();
});

test('files added offline to a new item survive a restart, and two tabs add each once', async ({
  server,
  openDevice,
}) => {
  const [api] = await createHousehold(server, 'Ana');
  const { page, link } = await openDevice(api, { serviceWorkers: 'allow' });
  await page.evaluate(() => navigator.serviceWorker.ready);
  link.setOffline(true);
  await page.goto('/edit/item');
  await field(page, 'Name').fill('Mower');
  await button(page, 'Save').click();
  await attachFile(page, 'Take a photo', await cameraPhoto(page));
  await attachFile(page, 'Choose a PDF', pdfFile());

  await page.reload();
  const second = await page.context().newPage();
  await second.goto(page.url());
  await expect(button(page, /, Waiting$/)).toHaveCount(2);
  await button(second, 'Photo, Waiting').click();
  const picture = second.getByRole('img', { name: 'Photo of Mower' });
  expect(await describePicture(picture)).toMatchObject({ width: 400 });

  link.setOffline(false);
  await expect(sentTile(page, 'manual.pdf')).toBeVisible({ timeout: MINUTE });
  await expect(text(second, /^Added by you/)).toBeVisible();
  expect(await api.all('attachment')).toHaveLength(2);
  expect(await filesOnDisk(server)).toHaveLength(2);
});

test('an upload outlasts a proxy’s refusal, a dead link, a false yes and a lost reply', async ({
  server,
  members,
}) => {
  const [ana] = await members('Ana');
  await openFurnace(ana);
  const mishaps = [
    route => route.fulfill({ status: 413, json: { message: 'Too large' } }),
    route => {
      server.advance(6 * MINUTE);
      return route.continue();
    },
    route => route.fulfill({ status: 200, body: 'Welcome to our Wi-Fi' }),
    route => {
      ana.link.lostReplies = 1;
      return route.continue();
    },
  ];
  await ana.page.route('**/files/**', route =>
    (mishaps.shift() ?? (() => route.continue()))(route),
  );
  await attachFile(ana.page, 'Choose a PDF', pdfFile());
  await expect(sentTile(ana.page, 'manual.pdf')).toBeVisible();
  expect(mishaps).toEqual([]);
  expect(await filesOnDisk(server)).toHaveLength(1);
});

test('a waiting upload can be deleted, and one whose item is gone says so', async ({
  server,
  members,
}) => {
  const [ana] = await members('Ana');
  const item = await openFurnace(ana);
  ana.link.setOffline(true);
  await expect(offlineBanner(ana.page)).toBeVisible();
  await attachFile(ana.page, 'Choose a PDF', pdfFile());
  await attachFile(ana.page, 'Choose a photo', await cameraPhoto(ana.page));
  await button(ana.page, 'Rename, share or delete manual.pdf').click();
  await button(ana.page, 'Delete manual').click();
  await button(ana.page, 'Delete').click();
  await expect(button(ana.page, /, Waiting$/)).toHaveCount(1);

  await ana.api.ok('DELETE', `/records/item/${item.id}`);
  await button(ana.page, 'Back').click();
  await expect(tab(ana.page, 'Stuff')).toBeVisible();
  ana.link.setOffline(false);
  await expect(toast(ana.page, 'A photo was not added.')).toBeVisible();
  expect(await filesOnDisk(server)).toEqual([]);
});

test('the receipt of a refused Done is kept, and follows its cost', async ({
  members,
}) => {
  const [{ page, api, link }] = await members('Ana');
  const { id } = await api.put('buzz', {
    title: 'Fix sink',
    assigneeId: api.id,
  });
  await button(page, 'Done: Fix sink').waitFor();
  link.setOffline(true);
  await button(page, 'Done: Fix sink').click();
  await field(page, 'Cost (optional)').fill('45');
  await button(page, 'Receipts, notes and more').click();
  await chooseFile(page, 'Choose a PDF', pdfFile());
  await button(page, 'Mark done').click();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await api.ok('POST', `/buzzes/${id}/cancel`);
  link.setOffline(false);

  await page.goto('/not-saved');
  await expect(text(page, /manual\.pdf/)).toBeVisible();
  await button(page, 'Keep the cost: Fix sink').click();
  await expect.poll(() => api.all('attachment')).toHaveLength(1);
  const [cost] = await api.all('cost');
  expect(await api.all('attachment')).toMatchObject([
    { costId: cost.id, name: 'manual.pdf' },
  ]);
});

test('an upload may be slow, and starts again only once it has stalled', async ({
  members,
}) => {
  const [ana] = await members('Ana');
  const { page } = ana;
  await page.clock.install();
  await openFurnace(ana);
  const held = [];
  await page.route('**/files/**', route => held.push(route));
  await attachFile(page, 'Choose a PDF', pdfFile());
  await expect.poll(() => held.length).toBe(1);
  await page.clock.fastForward(30 * SECOND);
  await held[0].continue();
  await expect(sentTile(page, 'manual.pdf')).toHaveCount(1);
  expect(held).toHaveLength(1);

  await attachFile(page, 'Choose a PDF', pdfFile());
  await expect.poll(() => held.length).toBe(2);
  await page.clock.fastForward(3 * MINUTE);
  await expect.poll(() => held.length).toBe(3);
  await held[2].continue();
  await expect(sentTile(page, 'manual.pdf')).toHaveCount(2);
});

test('a browser with no room for the file says so', async ({ members }) => {
  const [ana] = await members('Ana');
  const { page, link } = ana;
  const tools = await page.context().newCDPSession(page);
  // An open database remembers how much room it had, so the app starts again with none.
  await page.goto('/health');
  await tools.send('Storage.clearDataForOrigin', {
    origin: link.url,
    storageTypes: 'indexeddb',
  });
  await tools.send('Storage.overrideQuotaForOrigin', {
    origin: link.url,
    quotaSize: MB,
  });
  await openFurnace(ana);
  // The browser compresses what it stores, so these bytes are random.
  const buffer = Buffer.concat([pdfFile().buffer, randomBytes(5 * MB)]);
  await button(page, 'Add attachment').click();
  await chooseFile(page, 'Choose a PDF', { ...pdfFile(), buffer });
  await expect(page.getByRole('dialog')).toContainText('storage is full');
});

const testElsewhere = test.extend({
  serverEnv: ({ feed }, use) => use({ PUBLIC_URL: feed.url }),
});

testElsewhere(
  'files travel by the device’s own address for the server',
  async ({ members, feed }) => {
    const [ana, ben] = await members('Ana', 'Ben');
    await openFurnace(ana, ben);
    await attachFile(ana.page, 'Choose a PDF', pdfFile());
    await button(ben.page, 'Rename, share or delete manual.pdf').click();
    expect(await downloaded(ben.page)).toEqual(pdfFile().buffer);
    expect(feed.requests).toEqual([]);
  },
);
