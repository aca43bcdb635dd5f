import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import { ApiUser } from '@household/server/testing/apiUser';
import { startSampleServer } from '@household/server/testing/sampleServer';
import { pdfOfSize } from '@household/server/testing/uploads';
import { buildSync } from 'esbuild';
import { button, expect, test, text, webFolder } from './support/fixtures';

/** A second tab that holds a database open as release 0.1.0 did, and never lets go. Gives a function that adds rows. */
async function openReleasedTab(page, name, stores) {
  const tab = await page.context().newPage();
  await tab.goto('/manifest.json');
  const db = await tab.evaluateHandle(
    ([wanted, storeNames]) =>
      new Promise(resolve => {
        const request = indexedDB.open(wanted, 1);
        request.onupgradeneeded = () =>
          storeNames.forEach(store => request.result.createObjectStore(store));
        request.onsuccess = () => resolve(request.result);
      }),
    [name, stores],
  );
  const put = (store, key, value) =>
    db.evaluate(
      (open, row) =>
        new Promise(resolve => {
          const tx = open.transaction(row.store, 'readwrite');
          const bytes =
            Array.isArray(row.value) && new Uint8Array(row.value).buffer;
          tx.objectStore(row.store).put(bytes || row.value, row.key);
          tx.oncomplete = () => resolve(null);
        }),
      { store, key, value },
    );
  return { tab, put };
}

test('what version 1 stored in a browser opens whole, with its unsent writes', async ({
  browser,
  server,
}) => {
  const sample = readFileSync(
    new URL('samples/browser-v1.json', import.meta.url),
    'utf8',
  );
  const storageState = JSON.parse(
    sample.replaceAll('https://home.example.com', server.url),
  );
  const page = await browser.newPage({ storageState });
  // The sample's session is unknown to this server, so the app is kept offline.
  await page.route('**/*', route =>
    route.request().resourceType() === 'fetch'
      ? route.abort()
      : route.continue(),
  );
  await page.goto(`${server.url}/buzzes`);
  await expect(button(page, /^Buy salt/)).toContainText('Waiting to sync');
  await expect(button(page, /^Fix sink/)).toContainText('Done');
  await expect(button(page, 'On it: Bins')).toBeVisible();
  await page.goto(
    `${server.url}/edit/cost?id=01a2e9b1-1343-75fe-8b2e-abd4b340b250`,
  );
  await expect(page.getByLabel('Amount', { exact: true })).toHaveValue('45.00');
  await page.close();
});

test('what version 2 stored in a browser opens whole, and its unsent work is sent', async ({
  browser,
}) => {
  const sample = name =>
    fileURLToPath(new URL(`samples/${name}`, import.meta.url));
  const server = await startSampleServer(sample('browser-v2-server.tar.gz'), {
    webFolder,
  });
  const storageState = JSON.parse(
    readFileSync(sample('browser-v2.json'), 'utf8').replaceAll(
      'https://home.example.com',
      server.url,
    ),
  );
  const page = await browser.newPage({ storageState });
  await page.goto(`${server.url}/not-saved`);
  await expect(text(page, 'Not today.')).toBeVisible();
  const ana = new ApiUser(
    server.url,
    await page.evaluate(() => localStorage.getItem('household/sessionToken')),
  );
  const synced = (type, records) =>
    expect.poll(() => ana.all(type)).toMatchObject(records);
  await synced('attachment', [{ name: 'manual.pdf', sizeBytes: 100 }]);
  await synced('part', []);
  await synced('item', [{ name: 'Boiler', make: 'Vaillant' }]);
  await synced('cost', [{ amountCents: 1999 }, { amountCents: 4500 }]);
  await synced('buzz', [
    { title: 'Buy salt' },
    { title: 'Fix sink', status: 'done' },
  ]);
  await page.close();
  await server.close();
});

test('a write and an upload from a version 1 tab that is still open are sent', async ({
  members,
}) => {
  const [{ page, api, link }] = await members('Ana');
  const { householdId } = await api.ok('GET', '/account');
  const scope = [link.url, api.id, householdId].join(' ');
  const [key, itemId, id] = [randomUUID(), randomUUID(), randomUUID()];
  const at = new Date().toISOString();
  const change = {
    name: 'put',
    type: 'item',
    id: itemId,
    body: { name: 'Boiler', updatedAt: at },
  };
  const records = await openReleasedTab(page, 'household', []);
  const uploads = await openReleasedTab(page, 'household-uploads', [
    'uploads',
    'bytes',
  ]);
  await records.put('queue', key, { key, scope, order: 1, at, change });
  await uploads.put('bytes', [scope, id], [...pdfOfSize(100)]);
  await uploads.put('uploads', [scope, id], {
    id,
    itemId,
    kind: 'manual',
    mime: 'application/pdf',
    sizeBytes: 100,
    createdAt: at,
  });
  await page.reload();
  await expect
    .poll(() => api.all('attachment'))
    .toMatchObject([{ id, itemId, kind: 'manual' }]);
  expect(await api.all('item')).toMatchObject([{ name: 'Boiler' }]);
});

test('a migration waits for an older tab, keeps its last write, and is undone if it fails', async ({
  openDevice,
}) => {
  const { page } = await openDevice();
  const { outputFiles } = buildSync({
    entryPoints: [
      fileURLToPath(
        new URL('../app/storage/browserDatabase.ts', import.meta.url),
      ),
    ],
    bundle: true,
    write: false,
    globalName: 'storage',
    footer: { js: 'window.storage = storage;' },
  });
  const old = await openReleasedTab(page, 'trial', ['queue']);
  await page.evaluate(outputFiles[0].text);
  const migrate = fails =>
    page.evaluate(async mustFail => {
      const shout = async tx => {
        const queue = tx.objectStore('queue');
        await queue.put((await queue.get('last')).toUpperCase(), 'last');
        if (mustFail) throw new Error('Cut short');
      };
      const db = await window.storage.openBrowserDatabase('trial', [
        () => null,
        shout,
      ]);
      return db.get('queue', 'last');
    }, fails);
  const failing = migrate(true).catch(error => error.message);
  await old.put('queue', 'last', 'buy salt');
  await old.tab.close();
  expect(await failing).toContain('Cut short');
  expect(await migrate(false)).toBe('BUY SALT');
});

test('a tab lets a newer build upgrade the stores, and offers to reload', async ({
  members,
}) => {
  const [{ page }] = await members('Ana');
  await page.evaluate(
    () =>
      new Promise(resolve => {
        indexedDB.open('household', 1000).onsuccess = () => resolve(null);
      }),
  );
  await button(page, 'A new version is ready. Tap to reload.').click();
  await expect(text(page, /data from a newer version/)).toBeVisible();
});
