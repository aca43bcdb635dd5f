import { once } from 'node:events';
import net from 'node:net';
import { setTimeout as sleep } from 'node:timers/promises';
import { expect, onTestFinished, test } from 'vitest';
import { emailUnconfirmed } from '../features/notifications/emailFallback';
import { ApiUser, createHousehold, signIn } from '../testing/apiUser';
import { openLiveSocket, titlesHeard } from '../testing/liveSocket';
import { beginRequest } from '../testing/rawRequest';
import { scratchHost } from '../testing/scratchHost';
import { startTestServer } from '../testing/testServer';
import {
  askToUpload,
  attach,
  filesOnDisk,
  pdfOfSize,
} from '../testing/uploads';

const onPostgres = process.env.TEST_DATABASE === 'postgres';

async function startServer(...args) {
  const server = await startTestServer(...args);
  onTestFinished(() => server.close());
  return server;
}

async function sendRepair(server) {
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  const item = await ana.put('item', { name: 'Sink', category: 'home' });
  const buzz = await ana.put('buzz', { title: 'Fix sink', assigneeId: ben.id });
  const donePath = `/buzzes/${buzz.id}/done`;
  const finish = () =>
    ben.call('POST', donePath, { costCents: 4500 }, { 'idempotency-key': 'k' });
  return { ana, ben, item, donePath, finish };
}

/** Stands between a server and its database, so that the way can be cut. */
async function openRelay(address) {
  const target = new URL(address);
  const sockets = new Set();
  const relay = net.createServer(near => {
    const far = net.connect(target.port, target.hostname);
    near.pipe(far).pipe(near);
    [near, far].forEach(socket =>
      sockets.add(socket.on('error', () => undefined)),
    );
  });
  await once(relay.listen(0, '127.0.0.1'), 'listening');
  const { port } = relay.address();
  const cut = () => {
    relay.close();
    sockets.forEach(socket => socket.destroy());
  };
  onTestFinished(cut);
  return {
    url: Object.assign(new URL(address), { port }).href,
    cut,
    mend: () => once(relay.listen(port, '127.0.0.1'), 'listening'),
  };
}

test.runIf(onPostgres)(
  'a dropped database is named, and the server carries on when it is back',
  async () => {
    const host = await scratchHost();
    const relay = await openRelay(host.env.DATABASE_URL);
    const server = await host.serve({ DATABASE_URL: relay.url });
    const { ana, ben, finish } = await sendRepair(server);
    const early = await openLiveSocket(ana);

    const underWay = Array.from({ length: 40 }, () =>
      ben.call('PUT', '/account', { displayName: 'Ben' }),
    );
    await Promise.race(underWay);
    relay.cut();
    (await Promise.all(underWay)).forEach(({ status }) =>
      expect([200, 503]).toContain(status),
    );
    const down = {
      status: 503,
      body: { message: expect.stringContaining('database') },
    };
    expect(await finish()).toMatchObject(down);
    expect(await ana.call('GET', '/health')).toMatchObject(down);
    expect(await (await openLiveSocket(ana)).closed).toBe(1013);

    // Long enough for some attempts to reconnect to fail.
    await sleep(2500);
    await relay.mend();
    // It may have missed news, so it is told to connect again.
    expect(await early.closed).toBe(1013);
    const live = await openLiveSocket(ana);
    expect((await finish()).status).toBe(200);
    await expect
      .poll(() => titlesHeard(live))
      .toEqual(['Ben finished: Fix sink']);
    expect(await ana.all('cost')).toHaveLength(1);
  },
);

test('a failing mail server is named, holds up no buzz and locks nobody out', async () => {
  const server = await startServer();
  const { ana, finish } = await sendRepair(server);
  server.mailbox.refusing = true;
  for (let tries = 0; tries < 6; tries += 1) {
    expect(
      await ana.call('POST', '/auth/start', { email: ana.email }),
    ).toMatchObject({
      status: 503,
      body: { message: expect.stringContaining('could not be emailed') },
    });
  }
  expect((await finish()).status).toBe(200);
  server.advance(31_000);
  await emailUnconfirmed(server.services);
  expect(await ana.notifications()).toMatchObject([{ body: 'done' }]);
  server.mailbox.refusing = false;
  expect((await signIn(server, 'Ana', ana.email)).id).toBe(ana.id);
});

test.skipIf(onPostgres)(
  'a mail server that never answers holds up nothing else',
  async () => {
    const silent = net.createServer();
    await once(silent.listen(0, '127.0.0.1'), 'listening');
    onTestFinished(() => silent.close());
    const host = await scratchHost();
    const first = await host.serve();
    const { ben, finish } = await sendRepair(first);
    await first.stop();
    ben.url = (
      await host.serve({
        SMTP_URL: `smtp://127.0.0.1:${silent.address().port}`,
      })
    ).url;
    const waiting = new ApiUser(ben.url).call('POST', '/auth/start', {
      email: ben.email,
    });
    await once(silent, 'connection');
    expect((await finish()).status).toBe(200);
    expect((await waiting).status).toBe(503);
  },
);

test.each([
  ['breaks off', request => request.destroy()],
  ['stalls', () => undefined],
])(
  'an upload that %s leaves no file, and can be made again',
  async (_how, fail) => {
    const server = await startServer({}, { stallTime: 3000 });
    const { ana, item } = await sendRepair(server);
    const { uploadUrl } = await askToUpload(ana, item.id);
    const upload = await beginRequest('PUT', uploadUrl, ana, {
      'content-length': 100_000,
    });
    upload.request.write(pdfOfSize(50_000));
    await expect.poll(() => filesOnDisk(server)).toHaveLength(1);
    fail(upload.request);
    expect(await upload.status).toBeNull();
    await expect.poll(() => filesOnDisk(server)).toEqual([]);
    expect(await ana.all('attachment')).toEqual([]);
    expect(await attach(ana, item.id)).toMatchObject({ sizeBytes: 100 });
  },
);

test('SIGTERM lets a write under way finish, closes live connections and exits cleanly', async () => {
  const host = await scratchHost();
  const server = await host.serve();
  const { ana, ben, donePath } = await sendRepair(server);
  const live = await openLiveSocket(ana);
  const write = await beginRequest('POST', server.url + donePath, ben);
  const ending = server.stop('SIGTERM');
  await live.closed;
  write.request.end('{"costCents":4500}');
  expect(await write.status).toBe(200);
  expect(await ending).toMatchObject({
    code: 0,
    output: expect.not.stringContaining('"level"'),
  });
  ana.url = (await host.serve()).url;
  expect(await ana.all('cost')).toHaveLength(1);
});
