import { once } from 'node:events';
import http from 'node:http';
import { HOUR } from '@household/core/models/time';
import { expect, onTestFinished, test } from 'vitest';
import { openLocalFeed } from '../testing/localFeed';
import { openMailbox } from '../testing/mailbox';
import { scratchHost } from '../testing/scratchHost';

async function opened(opening) {
  const service = await opening;
  onTestFinished(() => service.close());
  return service;
}

async function serving() {
  const host = await scratchHost();
  const server = await host.serve();
  const { port: PORT } = new URL(server.url);
  const check = (env, ...args) =>
    host.run(['check', ...args], { PORT, ...env });
  return { server, check };
}

/** It passes requests on, as a proxy does, but no WebSocket. */
async function openProxy(target) {
  const proxy = http.createServer((request, response) => {
    const headers = { 'x-forwarded-for': '192.0.2.1' };
    http.get(target + request.url, { headers }, reply =>
      reply.pipe(response.writeHead(reply.statusCode, reply.headers)),
    );
  });
  await once(proxy.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => proxy.close().closeAllConnections());
  return `http://127.0.0.1:${proxy.address().port}`;
}

test('a sound set-up passes, sends its test email and shows the feed’s low', async () => {
  const { check } = await serving();
  const mailbox = await opened(openMailbox());
  const feed = await opened(openLocalFeed());
  feed.forecast({ [new Date(Date.now() + HOUR).toISOString()]: 21.5 });
  const { code, output } = await check(
    { SMTP_URL: mailbox.url, FORECAST_URL: feed.url, FORECAST_UNIT: 'C' },
    'ana@example.com',
  );
  expect(output).toMatch(/ok +Disk .* MB free/);
  expect(output).toMatch(/ok +Forecast .* is 71 °F/);
  expect(mailbox.mails).toMatchObject([{ to: 'ana@example.com' }]);
  expect(code).toBe(0);
});

test('a proxy that is not trusted, or drops WebSockets, is named', async () => {
  const { server, check } = await serving();
  const { code, output } = await check({
    PUBLIC_URL: await openProxy(server.url),
  });
  expect(output).toMatch(/MEND +Address .* passes no WebSocket/);
  expect(output).toMatch(/MEND +Proxy .* Set TRUST_PROXY=127\.0\.0\.1/);
  expect(code).toBe(1);
});

test('each part that is down is named, and the rest are still tried', async () => {
  const { server, check } = await serving();
  const feed = await opened(openLocalFeed());
  const mailbox = await openMailbox();
  await Promise.all([server.stop(), mailbox.close()]);
  const { code, output } = await check({
    SMTP_URL: mailbox.url.replace('//', '//me:hunter2@'),
    FORECAST_URL: feed.url,
    DATA_DIR: 'missing',
  });
  expect(output.match(/(?<=MEND +)\w+/g)).toEqual([
    'Address',
    'Disk',
    'Mail',
    'Forecast',
  ]);
  expect(output).not.toContain('hunter2');
  expect(code).toBe(1);
});
