import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import https from 'node:https';
import { json } from 'node:stream/consumers';
import { expect, test } from 'vitest';
import { ApiUser, createHousehold } from '../testing/apiUser';
import { makeCertificate } from '../testing/certificate';
import { openLiveSocket, titlesHeard } from '../testing/liveSocket';
import { scratchHost } from '../testing/scratchHost';

test('with a certificate, a buzz and the live connection go over TLS, and plain http gets nothing', async () => {
  const host = await scratchHost();
  const plain = await host.serve();
  const [ana, ben] = await createHousehold(plain, 'Ana', 'Ben');
  await plain.stop();
  const files = makeCertificate(host.folder);
  const ca = readFileSync(files.TLS_CERT);
  const { url } = await host.serve(files);
  expect(url).toMatch(/^https:/);

  const live = await openLiveSocket({ url, token: ben.token }, { ca });
  const request = https.request(`${url}/records/buzz/${crypto.randomUUID()}`, {
    ca,
    method: 'PUT',
    headers: {
      authorization: `Bearer ${ana.token}`,
      'content-type': 'application/json',
    },
  });
  request.end(
    JSON.stringify({
      title: 'Fix sink',
      assigneeId: ben.id,
      updatedAt: new Date(),
    }),
  );
  const [reply] = await once(request, 'response');
  expect(reply.socket.getProtocol()).toBe('TLSv1.3');
  expect(reply.headers['strict-transport-security']).toMatch(/max-age/);
  expect(await json(reply)).toMatchObject({ applied: true });
  await expect
    .poll(() => titlesHeard(live))
    .toEqual(['Ana buzzed you: Fix sink']);
  await expect(
    fetch(`${url.replace('https', 'http')}/health`),
  ).rejects.toThrow();
});

test.each([
  ['a trusted proxy', '127.0.0.1', 200],
  ['anyone else', '10.0.0.1', 429],
])(
  'the client address that %s gives decides the limit: %s, %i',
  async (_who, TRUST_PROXY, status) => {
    const host = await scratchHost();
    const server = await host.serve({ TRUST_PROXY, RATE_LIMIT: '1' });
    const from = async address =>
      (
        await new ApiUser(server.url).call('GET', '/health', undefined, {
          'x-forwarded-for': address,
        })
      ).status;
    expect([await from('192.0.2.1'), await from('192.0.2.1')]).toEqual([
      200, 429,
    ]);
    expect(await from('192.0.2.2')).toBe(status);
  },
);
