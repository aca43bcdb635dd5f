import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { rm, symlink, writeFile } from 'node:fs/promises';
import http from 'node:http';
import { json } from 'node:stream/consumers';
import {
  MAX_FILE_BYTES,
  MAX_HOUSEHOLD_FILE_BYTES,
} from '@household/core/models/limits';
import { HOUR, MINUTE } from '@household/core/models/time';
import { attachmentProblems } from '@household/core/rules/stuff/attachments';
import {
  afterAll,
  beforeEach,
  describe,
  expect,
  onTestFinished,
  test,
  vi,
} from 'vitest';
import { reserveFile, sweepFiles } from '../features/attachments/fileLedger';
import * as fileStore from '../features/attachments/fileStore';
import { createHousehold } from '../testing/apiUser';
import { startTestServer } from '../testing/testServer';
import {
  askToUpload,
  attach,
  filesOnDisk,
  pdfOfSize,
} from '../testing/uploads';

const PNG = Buffer.from(
  'iVBORw0KGgoAAAANSUhEUgAAAAEAAAABCAYAAAAfFcSJAAAADUlEQVR42mNk+M9QDwADhgGAWjR9awAAAABJRU5ErkJggg==',
  'base64',
);

const server = await startTestServer();
const { database, settings } = server.services;
afterAll(() => server.close());

let ana;
let ben;
let item;
beforeEach(async () => {
  await rm(fileStore.pathOfFile(settings, ''), {
    recursive: true,
    force: true,
  });
  [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  item = await ana.put('item', { name: 'Boiler' });
});

const files = () => filesOnDisk(server);
const declare = (fields, who = ana) =>
  who.call('POST', `/items/${item.id}/attachments`, {
    kind: 'manual',
    mime: 'application/pdf',
    sizeBytes: 100,
    ...fields,
  });
const urlFor = async (who = ana, declared = {}) =>
  (await askToUpload(who, item.id, declared)).uploadUrl;
const linkTo = async (who, { id }) =>
  (await who.ok('GET', `/attachments/${id}/link`)).url;

async function send(url, body = pdfOfSize(100), headers = {}) {
  const response = await fetch(url, { method: 'PUT', body, headers });
  return { status: response.status, ...(await response.json()) };
}

/** An upload of no stated length, held open after its first bytes. */
async function beginUpload(url) {
  const request = http.request(url, { method: 'PUT' });
  request.on('error', () => undefined).write(pdfOfSize(100));
  await expect.poll(files).toHaveLength(1);
  return {
    request,
    async finish(rest = '') {
      const [response] = await once(request.end(rest), 'response');
      return { status: response.statusCode, ...(await json(response)) };
    },
  };
}

async function deleteForGood(type, { id }) {
  await ana.ok('DELETE', `/records/${type}/${id}`);
  await ana.ok('DELETE', `/deleted/${type}/${id}`);
}

async function expectNothingStored() {
  await expect.poll(files).toEqual([]);
  expect(await ana.all('attachment')).toEqual([]);
}

describe('uploading', () => {
  test('the attachment exists once its bytes do, and describes them', async () => {
    const url = await urlFor(ana, { kind: 'receipt' });
    expect(await ben.all('attachment')).toEqual([]);
    const { record } = await send(url, PNG, {
      'content-type': 'application/json',
    });
    expect(record).toMatchObject({
      itemId: item.id,
      kind: 'receipt',
      mime: 'image/png',
      sizeBytes: PNG.length,
      createdBy: ana.id,
    });
    expect(await ben.all('attachment')).toEqual([record]);
    const download = await fetch(await linkTo(ben, record));
    expect(Buffer.from(await download.arrayBuffer())).toEqual(PNG);
  });

  test.each([
    [{ mime: 'image/svg+xml' }, 'Only photos and PDFs'],
    [{ mime: 'text/plain' }, 'Only photos and PDFs'],
    [{ sizeBytes: MAX_FILE_BYTES + 1 }, 'A file can be 20 MB at most.'],
    [{ sizeBytes: 0 }, 'That file is empty.'],
    [{ kind: 'poem' }, 'Choose photo, receipt or manual.'],
  ])('declaring %j is refused', async (fields, message) => {
    expect(await declare(fields)).toMatchObject({
      status: 422,
      body: { message },
    });
  });

  test('a declared type may have capitals and parameters', async () => {
    expect((await declare({ mime: 'Image/JPEG; q=1' })).status).toBe(200);
  });

  test.each([
    '<svg xmlns="http://www.w3.org/2000/svg"/>',
    '<html><script>alert(1)</script>',
    'PK\x03\x04',
    '',
  ])('the bytes %j are refused, whatever was declared', async text => {
    expect(await send(await urlFor(), Buffer.from(text))).toEqual({
      status: 422,
      message: 'Only photos and PDFs',
    });
    await expectNothingStored();
  });

  test('20 MB fits and one byte more does not, with or without a length', async () => {
    const refused = { status: 422, message: attachmentProblems.size };
    expect(await send(await urlFor(), pdfOfSize(MAX_FILE_BYTES + 1))).toEqual(
      refused,
    );
    const upload = await beginUpload(await urlFor());
    expect(await upload.finish(Buffer.alloc(MAX_FILE_BYTES - 99))).toEqual(
      refused,
    );
    await expectNothingStored();
    expect(await attach(ana, item.id, pdfOfSize(MAX_FILE_BYTES))).toMatchObject(
      { sizeBytes: MAX_FILE_BYTES },
    );
  });

  test('an item takes 50 files, also when more arrive at once', async () => {
    const urls = await Promise.all(Array.from({ length: 55 }, () => urlFor()));
    const replies = await Promise.all(urls.map(url => send(url)));
    expect(replies.filter(reply => reply.status !== 200)).toEqual(
      Array(5).fill({
        status: 422,
        message: 'An item can have 50 files at most.',
      }),
    );
    const attachments = await ana.all('attachment');
    expect((await files()).sort()).toEqual(
      attachments.map(each => each.storageKey).sort(),
    );
    expect((await declare({})).status).toBe(422);
    expect((await declare({ attachmentId: attachments[0].id })).status).toBe(
      200,
    );
  });

  test('a household’s files have a limit, and deleting for good makes room', async () => {
    const big = await attach(ana, item.id);
    const earlyUrl = await urlFor();
    await database.write(({ db }) =>
      db
        .updateTable('files')
        .set({ sizeBytes: MAX_HOUSEHOLD_FILE_BYTES - 99 })
        .where('storageKey', '=', big.storageKey)
        .execute(),
    );
    expect((await declare({})).body.message).toBe(attachmentProblems.space);
    expect((await send(earlyUrl)).message).toBe(attachmentProblems.space);
    await deleteForGood('attachment', big);
    expect((await send(earlyUrl)).status).toBe(200);
  });

  test('a repeat has no second effect, even after a delete', async () => {
    const attachmentId = randomUUID();
    const url = await urlFor(ana, { attachmentId });
    const [first, second] = await Promise.all([send(url), send(url)]);
    expect(second).toEqual(first);
    expect(await send(await urlFor(ana, { attachmentId }), PNG)).toEqual(first);
    expect(await files()).toEqual([first.record.storageKey]);
    await ben.ok('DELETE', `/records/attachment/${attachmentId}`);
    expect(await send(url)).toEqual({ status: 200, record: null });
    await ben.ok('DELETE', `/deleted/attachment/${attachmentId}`);
    expect(await send(url)).toEqual({ status: 200, record: null });
    await expectNothingStored();
  });

  test('an id cannot be taken for another item', async () => {
    const other = await attach(
      ana,
      (await ana.put('item', { name: 'Car' })).id,
    );
    expect((await declare({ attachmentId: other.id })).status).toBe(422);
  });

  test('a broken upload leaves nothing, and can be sent again', async () => {
    const url = await urlFor();
    (await beginUpload(url)).request.destroy();
    await expectNothingStored();
    expect((await send(url)).status).toBe(200);
  });

  test.runIf(process.platform === 'linux')(
    'a full disk is an error to retry, and leaves nothing',
    async () => {
      await deleteForGood('attachment', await attach(ana, item.id));
      const { storeFile } = fileStore;
      vi.spyOn(fileStore, 'storeFile').mockImplementationOnce(
        async (where, key, body) => {
          await symlink('/dev/full', fileStore.pathOfFile(where, key));
          return storeFile(where, key, body);
        },
      );
      const url = await urlFor();
      expect((await send(url, pdfOfSize(1_000_000))).status).toBe(507);
      expect(server.logLines.at(-1)).toContain('ENOSPC');
      await expectNothingStored();
      expect((await send(url)).status).toBe(200);
    },
  );

  test.each([
    ['its sender is removed', 403, () => `/households/members/${ben.id}`],
    ['its item is deleted', 404, () => `/records/item/${item.id}`],
  ])('an upload is refused if meanwhile %s', async (_what, status, path) => {
    const upload = await beginUpload(await urlFor(ben));
    await ana.ok('DELETE', path());
    expect((await upload.finish()).status).toBe(status);
    await expectNothingStored();
  });

  test('an upload that outlives the sweep is not recorded without its file', async () => {
    const upload = await beginUpload(await urlFor());
    server.advance(3 * HOUR);
    await sweepFiles(server.services);
    expect((await upload.finish()).status).toBeGreaterThanOrEqual(500);
    await expectNothingStored();
  });
});

describe('links', () => {
  test('a file can never run as a page', async () => {
    const { headers } = await fetch(
      await linkTo(ana, await attach(ana, item.id)),
    );
    expect(Object.fromEntries(headers)).toMatchObject({
      'content-type': 'application/pdf',
      'x-content-type-options': 'nosniff',
      'content-security-policy': expect.stringContaining('sandbox'),
      'content-disposition': expect.stringMatching(
        /^attachment; filename="manual-\w{8}\.pdf"$/,
      ),
    });
  });

  test('both kinds last five minutes', async () => {
    const link = await linkTo(ana, await attach(ana, item.id));
    const uploadUrl = await urlFor();
    server.advance(4 * MINUTE);
    expect((await fetch(link)).status).toBe(200);
    server.advance(MINUTE);
    expect((await fetch(link)).status).toBe(403);
    expect((await send(uploadUrl)).status).toBe(403);
  });

  test('a link dies when its signer leaves', async () => {
    const link = await linkTo(ben, await attach(ana, item.id));
    await ben.ok('POST', '/households/leave');
    expect((await fetch(link)).status).toBe(403);
  });

  test('a link is good only as it was signed', async () => {
    const [first, second] = [
      await attach(ana, item.id),
      await attach(ana, item.id),
    ];
    const link = await linkTo(ben, first);
    const changed = [
      link.replace(first.id, second.id),
      link.replace(ben.id, ana.id),
      link.replace('expires=', 'expires=9'),
      link.slice(0, -1),
      link.split('?')[0],
      await urlFor(ana, { attachmentId: first.id }),
    ];
    for (const url of changed) expect((await fetch(url)).status).toBe(403);
    expect((await send(link)).status).toBe(403);
  });

  test('links start with PUBLIC_URL, or else the request’s origin', async () => {
    expect(new URL(await urlFor()).origin).toBe(server.url);
    const named = await startTestServer({
      PUBLIC_URL: 'https://home.example/',
      SIGN_UP: 'open',
    });
    onTestFinished(() => named.close());
    const [cy] = await createHousehold(named, 'Cy');
    const { id } = await cy.put('item', { name: 'Mower' });
    expect((await askToUpload(cy, id)).uploadUrl).toMatch(
      /^https:\/\/home\.example\/files\//,
    );
  });
});

describe('removal', () => {
  test.each([
    ['attachment', file => deleteForGood('attachment', file)],
    ['item', () => deleteForGood('item', item)],
    ['household', () => ana.ok('DELETE', '/households')],
  ])(
    'a file is erased with its %s, and a neighbour’s stays',
    async (_what, erase) => {
      const [cy] = await createHousehold(server, 'Cy');
      const neighbours = await attach(
        cy,
        (await cy.put('item', { name: 'Car' })).id,
      );
      await erase(await attach(ben, item.id));
      await expect.poll(files).toEqual([neighbours.storageKey]);
    },
  );

  test('the sweep clears what a dying process left, and nothing else', async () => {
    const [kept, deleted] = [
      await attach(ana, item.id),
      await attach(ana, item.id),
    ];
    vi.spyOn(fileStore, 'removeFiles').mockResolvedValueOnce();
    await deleteForGood('attachment', deleted);
    const partial = await database.write(tx =>
      reserveFile(tx, item.householdId, 100, server.services.now()),
    );
    await writeFile(fileStore.pathOfFile(settings, partial), '%PDF');
    expect(await files()).toHaveLength(3);
    await sweepFiles(server.services);
    expect((await files()).sort()).toEqual([kept.storageKey, partial].sort());
    server.advance(3 * HOUR);
    await sweepFiles(server.services);
    expect(await files()).toEqual([kept.storageKey]);
  });
});
