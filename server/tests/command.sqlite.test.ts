import { mkdirSync, readdirSync, statSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import Sqlite from 'better-sqlite3';
import { expect, test } from 'vitest';
import { readSettings, requireEncryption } from '../system/settings';
import { makeCertificate } from '../testing/certificate';
import { scratchHost } from '../testing/scratchHost';

/** One line that starts with these words, and no stack trace. */
const stoppedWith = words => ({
  code: 1,
  output: expect.stringMatching(new RegExp(`^${words}.*\\n$`)),
});

test.each([
  ['PORT', { PORT: '80a' }],
  ['PORT', { PORT: '65536' }],
  ['PUBLIC_URL', { PUBLIC_URL: 'chores.example.com' }],
  ['PUBLIC_URL', { PUBLIC_URL: 'https://example.com/chores' }],
  ['TRUST_PROXY', { TRUST_PROXY: 'true' }],
  ['TRUST_PROXY', { TRUST_PROXY: '127.0.0.1, proxy.lan' }],
  ['TRUST_PROXY', { TRUST_PROXY: '10.0.0.0/33' }],
  ['TRUST_PROXY', { TRUST_PROXY: '0.0.0.0/0' }],
  ['TLS_KEY', { TLS_CERT: 'server.crt' }],
  ['TLS_CERT', { TLS_KEY: 'server.key' }],
  ['DATABASE_URL', { DATABASE_URL: 'mysql://localhost/home' }],
  ['SMTP_URL', { SMTP_URL: 'smtp:mail.example.com' }],
  ['SMTP_URL', { SMTP_URL: 'smtp://me:100%@localhost' }],
  ['MAIL_FROM', { SMTP_URL: 'smtps://mail.example.com' }],
  ['MAIL_FROM', { MAIL_FROM: 'Chores' }],
  ['FORECAST_URL', { FORECAST_URL: 'ftp://example.com' }],
  ['FORECAST_TIMES', { FORECAST_TIMES: 'hours[.time' }],
  ['FORECAST_TEMPS', { FORECAST_TEMPS: '$.hours' }],
  ['RATE_LIMIT', { RATE_LIMIT: '0' }],
  ['HOST', { HOST: '0.0.0.0' }],
  ['HOST', { HOST: '0.0.0.0', PUBLIC_URL: 'https://example.com' }],
  [
    'HOST',
    { HOST: '::', PUBLIC_URL: 'http://example.com', TRUST_PROXY: '::1' },
  ],
])('%s is named for %j', (name, env) => {
  expect(() => requireEncryption(readSettings(env))).toThrow(
    new RegExp(`^${name} `),
  );
});

test('settings are taken as people type them', () => {
  const settings = readSettings({
    HOST: '0.0.0.0',
    PORT: ' 8080 ',
    PUBLIC_URL: 'HTTPS://Chores.Example.com/ ',
    TRUST_PROXY: '10.0.0.0/8, ::1,loopback',
    SMTP_URL: 'smtps://me%40example.com:p%40ss@mail.example.com',
    MAIL_FROM: 'Our home <chores@example.com>',
    FORECAST_TEMPS: 'map(&to_number(@), hourly.temperature)',
    DATABASE_URL: '',
  });
  expect(() => requireEncryption(settings)).not.toThrow();
  expect(settings).toMatchObject({
    PORT: 8080,
    PUBLIC_URL: 'https://chores.example.com',
  });
});

test('a setting that fails only when it is used stops the server by name', async () => {
  const host = await scratchHost();
  const { port } = new URL((await (await scratchHost()).serve()).url);
  const [good, other] = ['good', 'other'].map(name =>
    makeCertificate(host.folder, name),
  );
  const broken = path.join(host.folder, 'broken');
  mkdirSync(broken);
  writeFileSync(path.join(broken, 'household.sqlite'), 'Not a database');
  for (const [words, env] of [
    ['PORT', { PORT: port }],
    ['TLS_CERT', { ...good, TLS_CERT: 'missing.crt' }],
    ['TLS_CERT', { ...good, TLS_CERT: good.TLS_KEY }],
    ['TLS_KEY', { ...good, TLS_KEY: good.TLS_CERT }],
    ['TLS_KEY is not the key', { ...good, TLS_KEY: other.TLS_KEY }],
    ['DATA_DIR', { DATA_DIR: path.join(good.TLS_KEY, 'data') }],
    ['The database in DATA_DIR', { DATA_DIR: broken }],
    // It answers, but not as PostgreSQL.
    [
      'The database at DATABASE_URL',
      { DATABASE_URL: `postgres://me:hunter2@127.0.0.1:${port}/home` },
    ],
  ]) {
    const ending = await host.run([], env);
    expect(ending).toEqual(stoppedWith(words));
    expect(ending.output).not.toContain('hunter2');
  }
});

test('start-up says where the data is and when it is new, and keeps it private', async () => {
  const host = await scratchHost();
  const { DATA_DIR } = host.env;
  mkdirSync(DATA_DIR);
  expect((await host.run([])).output).toContain(`Data: ${DATA_DIR} (new`);
  expect(await host.run([])).toEqual({
    code: 0,
    output: expect.stringContaining(`Data: ${DATA_DIR}\n`),
  });
  readdirSync(DATA_DIR).forEach(name =>
    expect(statSync(path.join(DATA_DIR, name)).mode.toString(8)).toMatch(/00$/),
  );
});

test('a second server on the same SQLite folder is refused', async () => {
  const host = await scratchHost();
  await host.serve();
  expect(await host.run([])).toEqual(stoppedWith('DATA_DIR .* in use'));
});

test('a database from a newer release is refused', async () => {
  const host = await scratchHost();
  await host.run([]);
  new Sqlite(path.join(host.env.DATA_DIR, 'household.sqlite'))
    .exec("update meta set value = '999' where name = 'version'")
    .close();
  expect(await host.run([])).toEqual(
    stoppedWith('The database is version 999'),
  );
});

test('.env gives what the environment leaves out, even as Notepad saves it', async () => {
  const host = await scratchHost();
  writeFileSync(path.join(host.folder, '.env'), '\ufeffRATE_LIMIT=lots\r\n');
  expect(await host.run([])).toEqual(stoppedWith('RATE_LIMIT'));
  expect(await host.run([], { RATE_LIMIT: '5' })).toMatchObject({ code: 0 });
});

test('--help lists the commands and settings, and a slip points to it', async () => {
  const host = await scratchHost();
  expect(await host.run(['--help'], { PORT: 'wrong' })).toEqual({
    code: 0,
    output: expect.stringMatching(/backup FILE[^]*restore FILE[^]*DATA_DIR/),
  });
  for (const slip of [['bakup', 'x'], ['backup'], ['--port=80']]) {
    expect(await host.run(slip)).toEqual(stoppedWith('.*--help'));
  }
});
