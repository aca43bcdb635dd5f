import { readFileSync } from 'node:fs';
import { setTimeout as sleep } from 'node:timers/promises';
import tls from 'node:tls';
import { DAY, MINUTE, SECOND } from '@household/core/models/time';
import { beforeEach, expect, onTestFinished, test, vi } from 'vitest';
import { emailUnconfirmed } from '../features/notifications/emailFallback';
import { createHousehold } from '../testing/apiUser';
import { makeCertificate } from '../testing/certificate';
import { openMailbox } from '../testing/mailbox';
import { scratchHost } from '../testing/scratchHost';
import { startTestServer } from '../testing/testServer';

const { createSecureContext } = tls;
let clock;
let host;
let strict;
let greetAfter;
let mailbox;
let server;
let ana;
let ben;

/** The server's data outlasts it, so that it can be started again. */
async function serve() {
  const { host: smtp } = new URL(mailbox.url);
  const SMTP_URL = `smtp://chores:p%40ss@${smtp}?requireTLS=true`;
  server = await startTestServer(
    { ...host.env, SMTP_URL },
    { now: () => clock, sqliteFile: undefined },
  );
}

beforeEach(async () => {
  clock = Date.now();
  greetAfter = 0;
  host = await scratchHost();
  const { TLS_CERT, TLS_KEY } = makeCertificate(host.folder);
  const cert = readFileSync(TLS_CERT);
  vi.spyOn(tls, 'createSecureContext').mockImplementation(options =>
    createSecureContext({ ...options, ca: cert }),
  );
  strict = {
    cert,
    key: readFileSync(TLS_KEY),
    disabledCommands: [],
    authOptional: false,
    maxClients: 3,
    onConnect: (_session, greet) => sleep(greetAfter).then(() => greet()),
    onAuth: ({ username, password }, _session, done) =>
      password === 'p@ss'
        ? done(null, { user: username })
        : done(new Error('No')),
  };
  mailbox = await openMailbox(strict);
  await serve();
  [ana, ben] = await createHousehold({ ...server, mailbox }, 'Ana', 'Ben');
  mailbox.mails.length = 0;
  onTestFinished(async () => {
    await server.close();
    await mailbox.close();
    vi.restoreAllMocks();
  });
});

const buzz = (title = 'Fix sink') =>
  ana.put('buzz', { title, assigneeId: ben.id });
const subjects = () => mailbox.mails.map(mail => mail.subject);
function after(wait) {
  clock += wait;
  return emailUnconfirmed(server.services);
}
async function reopenMailbox(options = {}) {
  mailbox = await openMailbox(
    { ...strict, ...options },
    Number(new URL(mailbox.url).port),
  );
}

test('a burst all arrives at a server that takes three connections, and a sign-in code passes it', async () => {
  await Promise.all(Array.from({ length: 20 }, (_, n) => buzz(`Task ${n}`)));
  const burst = after(30 * SECOND);
  await ana.ok('POST', '/auth/start', { email: ana.email });
  await burst;
  expect(new Set(subjects()).size).toBe(21);
  expect(mailbox.mails).toEqual(
    Array(21).fill(expect.objectContaining({ secure: true, user: 'chores' })),
  );
  expect(mailbox.mails.at(-1).to).toBe(ben.email);
});

test('it is tried at least every minute through an outage, and arrives once after a restart', async () => {
  await buzz();
  await mailbox.close();
  for (let minutes = 1; minutes <= 6; minutes += 1) {
    await after(MINUTE);
    expect(server.gateway.emailed).toHaveLength(minutes);
  }
  await server.close();
  await reopenMailbox();
  await serve();
  await after(MINUTE);
  await after(60 * MINUTE);
  expect(subjects()).toEqual(['Ana buzzed you: Fix sink']);
});

test('a server that greets after six seconds gets its mail', async () => {
  await mailbox.close();
  await reopenMailbox();
  greetAfter = 6 * SECOND;
  await buzz();
  await after(30 * SECOND);
  expect(subjects()).toEqual(['Ana buzzed you: Fix sink']);
});

/** Makes the mail server answer 550 to the recipient or to the message. */
async function rejectMail(hook, message) {
  await mailbox.close();
  await reopenMailbox({
    async [hook](sent, _session, done) {
      await sent.toArray?.();
      done(Object.assign(new Error(message), { responseCode: 550 }));
    },
  });
}
const refusedAt = async () =>
  (await ben.ok('GET', '/account/reach')).emailRefusedAt;

test.each(['No such user', '5.1.1 That account does not exist'])(
  'an address that gets “550 %s” is not tried again',
  async message => {
    await rejectMail('onRcptTo', message);
    await buzz();
    await after(30 * SECOND);
    await after(60 * MINUTE);
    expect(server.gateway.emailed).toHaveLength(1);
    expect(server.logLines.join()).toContain('refused for good');
    expect(await refusedAt()).not.toBeNull();
  },
);

test.each([
  ['5.4.5 Daily user sending limit exceeded', 'onData'],
  ['5.7.1 Relay access denied', 'onRcptTo'],
  ['relay not permitted', 'onRcptTo'],
  ['5.1.0 Sender address rejected: User unknown', 'onRcptTo'],
])(
  'an email outlasts a day of “550 %s”, and Settings is told meanwhile',
  async (message, hook) => {
    await rejectMail(hook, message);
    await buzz();
    await after(30 * SECOND);
    await after(DAY);
    expect(await refusedAt()).toBe(new Date(clock).toISOString());
    await mailbox.close();
    await reopenMailbox();
    await after(10 * MINUTE);
    await after(10 * MINUTE);
    expect(subjects()).toEqual(['Ana buzzed you: Fix sink']);
    expect(await refusedAt()).toBeNull();
  },
);

test('an email that is still rejected after four days is given up', async () => {
  await rejectMail('onData', '5.7.1 Looks like spam');
  await buzz();
  for (const wait of [30 * SECOND, 4 * DAY, DAY]) await after(wait);
  expect(server.gateway.emailed).toHaveLength(2);
});

test('what is cancelled or corrected within thirty seconds is not mailed, and a later change is', async () => {
  await ana.ok('POST', `/buzzes/${(await buzz()).id}/cancel`);
  const { id } = await buzz('Pay $500');
  await after(10 * SECOND);
  await ana.put('buzz', { title: 'Pay $50' }, id);
  await after(20 * SECOND);
  await after(20 * SECOND);
  expect(subjects()).toEqual(['Ana buzzed you: Pay $50']);
  expect(await ben.notifications()).toMatchObject([{ body: 'Pay $50' }]);

  await ana.put('buzz', { dueDate: '2041-03-23' }, id);
  await after(30 * SECOND);
  await ana.ok('POST', `/buzzes/${id}/cancel`);
  await after(30 * SECOND);
  expect(subjects().slice(1)).toEqual([
    'Ana changed a buzz: Pay $50',
    'Ana cancelled: Pay $50',
  ]);
  expect(mailbox.mails[1].text).toContain('Now due Mar 23, 2041.');
});
