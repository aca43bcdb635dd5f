import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { afterAll, expect, test } from 'vitest';
import { routeTable } from '../assembly/routeTable';
import { createHousehold } from '../testing/apiUser';
import { nameOf } from '../testing/sampleRequests';
import { scratchHost } from '../testing/scratchHost';
import { startTestServer } from '../testing/testServer';

const webFolder = mkdtempSync(path.join(tmpdir(), 'household-web-'));
writeFileSync(path.join(webFolder, 'index.html'), '<title>App</title>');
writeFileSync(path.join(webFolder, 'worker.js'), '');
const server = await startTestServer({}, { webFolder });
afterAll(async () => {
  await server.close();
  rmSync(webFolder, { recursive: true });
});

const headersOf = async (address, url = server.url) =>
  (await fetch(url + address, { headers: { accept: 'text/html' } })).headers;

test.each(['/', '/buzz/1', '/worker.js'])(
  'the web app at %s runs only its own scripts, and stays on plain http',
  async address => {
    const headers = await headersOf(address);
    const policy = headers.get('content-security-policy').split('; ');
    expect(policy).toContain("script-src 'self'");
    expect(policy).toContain("frame-ancestors 'none'");
    expect(policy).not.toContain('upgrade-insecure-requests');
    expect(headers.get('strict-transport-security')).toBeNull();
    expect(headers.get('referrer-policy')).toBe('no-referrer');
  },
);

test.each(['/health', '/sync', '/%zz'])(
  'the reply to %s cannot run as a page',
  async address => {
    const headers = await headersOf(address);
    expect(headers.get('content-security-policy')).toContain('sandbox');
    expect(headers.get('x-content-type-options')).toBe('nosniff');
    expect(headers.get('server-time')).toMatch(/^\d+$/);
  },
);

test('a server with an https address tells browsers to keep to it', async () => {
  const host = await scratchHost();
  const { url } = await host.serve({ PUBLIC_URL: 'https://home.example' });
  expect(
    (await headersOf('/health', url)).get('strict-transport-security'),
  ).toBe('max-age=31536000');
});

test('a large sync page is compressed for clients that accept it', async () => {
  const [ana] = await createHousehold(server, 'Ana');
  const sync = encoding =>
    ana.call('GET', '/sync', undefined, { 'accept-encoding': encoding });
  expect((await sync('gzip')).headers.get('content-encoding')).toBeNull();
  for (const name of ['Boiler', 'Mower', 'Car']) {
    await ana.put('item', { name, category: 'home', notes: 'x'.repeat(4000) });
  }
  const plain = await sync('identity');
  expect(plain.headers.get('content-encoding')).toBeNull();
  for (const encoding of ['gzip', 'br']) {
    const packed = await sync(encoding);
    expect(packed.headers.get('content-encoding')).toBe(encoding);
    expect(packed.body).toEqual(plain.body);
  }
});

test('/openapi.json describes every route of the table, with its fields', async () => {
  const { paths } = await (await fetch(`${server.url}/openapi.json`)).json();
  const described = Object.entries(paths).flatMap(([url, methods]) =>
    Object.keys(methods).map(
      method => `${method.toUpperCase()} ${url.replace(/{(\w+)}/g, ':$1')}`,
    ),
  );
  expect(described.sort()).toEqual(routeTable.map(nameOf).sort());
  const { parameters, requestBody, security } = paths['/buzzes/{id}/done'].post;
  expect(parameters).toMatchObject([{ name: 'id', in: 'path' }]);
  expect(
    requestBody.content['application/json'].schema.properties,
  ).toHaveProperty('costCents');
  expect(security).toEqual([{ session: [] }]);
});
