import { once } from 'node:events';
import http from 'node:http';
import net from 'node:net';
import { text } from 'node:stream/consumers';
import { setTimeout as sleep } from 'node:timers/promises';
import { MAX_FILE_BYTES } from '@household/core/models/limits';
import { describe, expect, onTestFinished, test } from 'vitest';
import { MAX_BODY_BYTES, MAX_NESTING } from '../http/jsonBodies';
import { MAX_LIVE_PER_USER } from '../features/sync/liveRoute';
import { ApiUser, createHousehold, signIn } from '../testing/apiUser';
import { writeHouseholdPast } from '../testing/pastWriter';
import { openLiveSocket, titlesHeard } from '../testing/liveSocket';
import { beginRequest } from '../testing/rawRequest';
import { scratchHost } from '../testing/scratchHost';
import { startTestServer } from '../testing/testServer';
import { askToUpload, pdfOfSize } from '../testing/uploads';

const onPostgres = process.env.TEST_DATABASE === 'postgres';
const times = (count, make) =>
  Promise.all(Array.from({ length: count }, (_, n) => make(n)));
const refused = (status, words) => ({
  status,
  body: { message: expect.stringMatching(words) },
});
const longItem = { name: 'Boiler', category: 'home', notes: '水'.repeat(4000) };

async function startHome(...args) {
  const server = await startTestServer(...args);
  onTestFinished(() => server.close());
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  return { server, ana, ben };
}

test('size, nesting and text length are refused just past their limits', async () => {
  const { ana } = await startHome();
  const send = body => ana.call('PUT', '/account', body);
  const ofSize = bytes => ({ x: 'x'.repeat(bytes - '{"x":""}'.length) });
  const nested = levels => (levels > 0 ? { x: nested(levels - 1) } : 1);
  expect((await send(ofSize(MAX_BODY_BYTES))).status).toBe(200);
  expect(await send(ofSize(MAX_BODY_BYTES + 1))).toMatchObject(
    refused(413, /64 KB/),
  );
  expect((await send(nested(MAX_NESTING))).status).toBe(200);
  expect(await send(nested(MAX_NESTING + 1))).toMatchObject(
    refused(422, /16 levels/),
  );
  expect((await send({ displayName: 'x'.repeat(40) })).status).toBe(200);
  expect(await send({ displayName: 'x'.repeat(41) })).toMatchObject(
    refused(422, /40 characters/),
  );
});

test('a full household can read, delete and then write again, and others are not affected', async () => {
  const { server, ana } = await startHome({ RECORD_LIMIT: '20' });
  const add = who => who.put('list', { title: 'Shop', kind: 'shopping' });
  const results = await times(30, () => add(ana).catch(error => error));
  const lists = results.filter(result => result.id);
  // The household and its two memberships count too.
  expect(lists).toHaveLength(17);
  await expect(add(ana)).rejects.toThrow(/422.*limit of 20 records/);
  await add((await createHousehold(server, 'Cy'))[0]);
  await ana.ok('DELETE', `/records/list/${lists[0].id}`);
  await add(ana);
  expect(await ana.all('list')).toHaveLength(17);
});

describe('rates', () => {
  test('one user’s flood is told when to come back, and slows nobody else', async () => {
    const { ana, ben } = await startHome({ RATE_LIMIT: '60' });
    const replies = await times(70, () => ana.call('GET', '/account'));
    const slowed = replies.filter(reply => reply.status !== 200);
    expect(slowed.length).toBeGreaterThanOrEqual(10);
    expect(slowed[0]).toMatchObject(refused(429, /Try again in \d+ seconds/));
    expect(slowed[0].headers.get('retry-after')).toMatch(/^\d+$/);
    expect((await ben.call('GET', '/account')).status).toBe(200);
  });

  test('a sign-in code survives five guesses at most, and an address gets five an hour', async () => {
    const { server, ana } = await startHome();
    const { email } = ana;
    const start = () => ana.call('POST', '/auth/start', { email });
    const verify = code => ana.call('POST', '/auth/verify', { email, code });
    await start();
    await times(5, n => verify(`wrong${n}`));
    expect((await verify(server.mailbox.codeFor(email))).status).toBe(422);
    const statuses = (await times(6, start)).map(reply => reply.status);
    expect(statuses.sort()).toEqual([200, 200, 200, 200, 429, 429]);
  });

  test('guessing across many addresses is slowed by where it comes from', async () => {
    const { ana } = await startHome({ RATE_LIMIT: '1200' });
    const replies = await times(130, n =>
      ana.call('POST', '/auth/verify', {
        email: `${n}@example.com`,
        code: '1',
      }),
    );
    expect(
      replies.filter(reply => reply.status === 429).length,
    ).toBeGreaterThanOrEqual(10);
  });

  test('after ten wrong invite codes even the right one must wait', async () => {
    const { server, ana } = await startHome();
    const eve = await signIn(server, 'Eve');
    const join = code => eve.call('POST', '/households/join', { code });
    await times(10, () => join('O0O0O0'));
    const { inviteCode } = await ana.ok('GET', '/households/invite');
    expect((await join(inviteCode)).status).toBe(429);
  });
});

describe.skipIf(onPostgres)('connections', () => {
  test('live connections are limited for each user and in all, and freed on closing', async () => {
    const { ana, ben } = await startHome({
      LIVE_LIMIT: String(MAX_LIVE_PER_USER + 2),
    });
    const isTaken = async who =>
      (await openLiveSocket(who)).messages.length > 0;
    const hers = await times(MAX_LIVE_PER_USER, () => openLiveSocket(ana));
    expect(hers.filter(live => live.messages.length > 0)).toHaveLength(
      MAX_LIVE_PER_USER,
    );
    expect(await (await openLiveSocket(ana)).closed).toBe(1013);
    await expect.poll(() => isTaken(ben)).toBe(true);
    await expect.poll(() => isTaken(ben)).toBe(true);
    expect(await (await openLiveSocket(ben)).closed).toBe(1013);
    hers[0].socket.close();
    await expect.poll(() => isTaken(ana)).toBe(true);
  });

  test('2,000 live connections from one address each get their household’s buzz', async () => {
    const { server } = await startHome({ RATE_LIMIT: '100000' });
    const homes = await times(1000, n =>
      writeHouseholdPast(server.services, {
        household: { name: `Home ${n}` },
        people: ['Ana', 'Ben'].map(name => ({
          name,
          email: `${name}${n}@example.com`,
          timeZone: 'UTC',
        })),
        at: Date.now(),
      }),
    );
    const bens = [];
    for (let from = 0; from < homes.length; from += 50) {
      await times(50, async n => {
        const { members } = homes[from + n];
        const [ana, ben] = members.map(
          ({ token }) => new ApiUser(server.url, token),
        );
        await openLiveSocket(ana);
        bens[from + n] = await openLiveSocket(ben);
        await ana.put('buzz', {
          title: `${from + n}`,
          assigneeId: members[1].userId,
        });
      });
    }
    await expect
      .poll(() => bens.map(titlesHeard))
      .toEqual(homes.map((_, n) => [`Ana buzzed you: ${n}`]));
    expect(
      bens.filter(({ socket }) => socket.readyState !== socket.OPEN),
    ).toEqual([]);
  }, 180_000);

  test('an upload that keeps moving may take longer than a stalled one is given', async () => {
    const { ana } = await startHome({}, { stallTime: 3000 });
    const item = await ana.put('item', longItem);
    const { uploadUrl } = await askToUpload(ana, item.id);
    const bytes = pdfOfSize(MAX_FILE_BYTES);
    const upload = await beginRequest('PUT', uploadUrl, ana);
    for (let at = 0; at < bytes.length; at += bytes.length / 80) {
      upload.request.write(bytes.subarray(at, at + bytes.length / 80));
      await sleep(50);
    }
    upload.request.end();
    expect(await upload.status).toBe(200);
    expect(await ana.all('attachment')).toMatchObject([
      { sizeBytes: MAX_FILE_BYTES },
    ]);
  });
});

describe.skipIf(onPostgres)('with 128 MB of heap', () => {
  async function startSmall(env = {}) {
    const host = await scratchHost();
    const server = await host.serve({
      NODE_OPTIONS: '--max-old-space-size=128',
      ...env,
    });
    return [server, ...(await createHousehold(server, 'Ana', 'Ben'))];
  }

  test('huge and deep bodies are refused without being read to their end', async () => {
    const [server, ana] = await startSmall();
    const item = await ana.put('item', longItem);
    const { uploadUrl } = await askToUpload(ana, item.id);
    const url = `${server.url}/account`;
    const statusOf = async (address, headers, body) => {
      const { request, status } = await beginRequest(
        'PUT',
        address,
        ana,
        headers,
      );
      if (body) request[headers.endless ? 'write' : 'end'](body);
      return status.finally(() => request.destroy());
    };
    const claimed = { 'content-length': 1e12 };
    const deep = '['.repeat(30_000) + ']'.repeat(30_000);
    const tooLong = Buffer.alloc(MAX_BODY_BYTES + 1);
    const rounds = await times(50, () =>
      Promise.all([
        statusOf(url, claimed),
        statusOf(url, { endless: 'yes' }, tooLong),
        statusOf(url, {}, deep),
        statusOf(uploadUrl, claimed),
      ]),
    );
    rounds.forEach(statuses => expect(statuses).toEqual([413, 413, 422, 422]));
    expect(await ana.all('item')).toEqual([item]);
  });

  test('a live connection that stops reading is cut off, and others hear everything', async () => {
    const [, ana, ben] = await startSmall();
    const [stuck, reading] = await times(2, () => openLiveSocket(ben));
    stuck.socket.pause();
    for (let batch = 0; batch < 40; batch += 1) {
      await times(40, () => ana.put('item', longItem));
    }
    const heard = ({ messages }) =>
      messages.flatMap(each => each.changes ?? []).length;
    await expect.poll(() => heard(reading)).toBe(1600);
    stuck.socket.resume();
    expect(await stuck.closed).toBe(1006);
    expect(heard(stuck)).toBeLessThan(1600);
  });

  test('sync pages that nobody reads do not pile up', async () => {
    const [server, ana, ben] = await startSmall({ RATE_LIMIT: '1200' });
    for (let batch = 0; batch < 20; batch += 1) {
      await times(40, () => ana.put('item', longItem));
    }
    const headers = { authorization: `Bearer ${ben.token}` };
    const replies = await times(100, async () => {
      const [reply] = await once(
        http.get(`${server.url}/sync`, { headers }),
        'response',
      );
      return reply;
    });
    // A page that fits the system's socket buffer frees its slot unread. Many on one connection do not fit.
    const socket = net.connect(new URL(server.url).port, '127.0.0.1');
    const request = `GET /sync HTTP/1.1\r\nhost: localhost\r\nauthorization: Bearer ${ana.token}\r\n`;
    socket.write(
      `${`${request}\r\n`.repeat(39)}${request}connection: close\r\n\r\n`,
    );
    const statuses = (await text(socket)).match(/(?<=HTTP\/1.1 )\d+/g);
    expect(new Set(statuses)).toEqual(new Set(['200', '429']));
    expect(statuses.filter(status => status === '200').length).toBeLessThan(30);
    expect(await ana.all('item')).toHaveLength(800);
    replies.forEach(reply => reply.destroy());
    await expect
      .poll(async () => (await ben.call('GET', '/sync')).status)
      .toBe(200);
  });

  test('twelve syncs at once of 1,500 items with full notes fit', async () => {
    const [, ana] = await startSmall();
    for (let batch = 0; batch < 30; batch += 1) {
      await times(50, () => ana.put('item', longItem));
    }
    const pages = await times(12, () => ana.ok('GET', '/sync'));
    expect(pages).toMatchObject(Array(12).fill({ more: true }));
    expect(await ana.all('item')).toHaveLength(1500);
  });
});
