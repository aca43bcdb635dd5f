import { DAY, SECOND } from '@household/core/models/time';
import { afterAll, beforeEach, expect, onTestFinished, test } from 'vitest';
import { emailUnconfirmed } from '../features/notifications/emailFallback';
import { createHousehold } from '../testing/apiUser';
import { linkIn } from '../testing/mailbox';
import { startTestServer } from '../testing/testServer';

const server = await startTestServer();
afterAll(() => server.close());

let ana;
let ben;
let cy;
let buzz;
let mail;
beforeEach(async () => {
  [ana, ben, cy] = await createHousehold(server, 'Ana', 'Ben', 'Cy');
  buzz = await ana.put('buzz', {
    title: 'Fix <b>sink</b>',
    notes: `${'It drips. '.repeat(30)}"Soon" & <i>please</i>`,
    dueDate: '2041-03-23',
    assigneeId: ben.id,
  });
  server.advance(30 * SECOND);
  await emailUnconfirmed(server.services);
  mail = server.mailbox.mails.findLast(each => each.to === ben.email);
});

const post = (url, form = {}, headers = {}) =>
  fetch(url, { method: 'POST', headers, body: new URLSearchParams(form) });
const status = async () => (await ana.get('buzz', buzz.id)).status;

test('the email has the due date and all the notes, and users’ text stays text', async () => {
  expect(mail.text).toContain('Due Mar 23, 2041');
  expect(mail.text).toContain(buzz.notes);
  const page = await (await fetch(linkIn(mail, 'On it'))).text();
  for (const html of [mail.html, page]) {
    expect(html).toContain('Fix &lt;b&gt;sink');
    expect(html).not.toMatch(/<b>|<i>/);
  }
});

test('a full household takes no answer by link either, and the page says why', async () => {
  const { settings } = server.services;
  const { RECORD_LIMIT } = settings;
  onTestFinished(() => Object.assign(settings, { RECORD_LIMIT }));
  settings.RECORD_LIMIT = 5;
  const reply = await post(linkIn(mail, 'Done'), { cost: '5' });
  expect(reply.status).toBe(422);
  expect(await reply.text()).toContain('limit of 5 records');
  expect(await status()).toBe('sent');
});

test('a GET changes nothing', async () => {
  const before = await ana.ok('GET', '/sync');
  for (const label of ['On it', 'Done'])
    expect((await fetch(linkIn(mail, label))).status).toBe(200);
  expect(await ana.ok('GET', '/sync')).toEqual(before);
});

test('“On it” and Done work with no sign-in, once however often they are used', async () => {
  const twice = (label, form) =>
    Promise.all(
      [1, 2].map(async () => (await post(linkIn(mail, label), form)).status),
    );
  expect(await twice('On it')).toEqual([200, 200]);
  expect(await status()).toBe('on_it');
  expect(await twice('Done', { cost: '$1,045.50' })).toEqual([200, 200]);
  expect(await twice('On it')).toEqual([200, 200]);
  expect(await status()).toBe('done');
  expect(await ana.all('cost')).toMatchObject([
    { amountCents: 104550, buzzId: buzz.id },
  ]);
  expect((await ana.notifications()).map(each => each.body)).toEqual([
    'On it',
    'done',
  ]);
});

test('a cost is read in the browser’s language, and a bad one is handed back', async () => {
  const refused = await post(linkIn(mail, 'Done'), { cost: '1.055' });
  expect([refused.status, await status()]).toEqual([422, 'sent']);
  expect(await refused.text()).toMatch(/value="1\.055".*role="alert"/s);
  await post(
    linkIn(mail, 'Done'),
    { cost: '1.055' },
    { 'accept-language': 'de-DE,de;q=0.9' },
  );
  expect(await ana.all('cost')).toMatchObject([{ amountCents: 105500 }]);
});

test('Done with no cost makes none', async () => {
  await post(linkIn(mail, 'Done'), { cost: ' ' });
  expect([await status(), await ana.all('cost')]).toEqual(['done', []]);
});

test('a cancelled buzz says so', async () => {
  await ana.ok('POST', `/buzzes/${buzz.id}/cancel`);
  const reply = await post(linkIn(mail, 'On it'));
  expect([reply.status, await status()]).toEqual([422, 'cancelled']);
  expect(await reply.text()).toContain('This buzz was cancelled.');
});

const reassign = to => ana.put('buzz', { assigneeId: to.id }, buzz.id);
const remove = () => ana.ok('DELETE', `/households/members/${ben.id}`);
const altered = (name, value) => url => url.searchParams.set(name, value());

test.each([
  ['after 14 days', () => server.advance(14 * DAY)],
  ['if signed by a clock that was ahead', () => server.advance(-365 * DAY)],
  ['with a later expiry', altered('expires', () => '9999999999999')],
  ['with another signature', altered('signature', () => 'A'.repeat(43))],
  ['with no signature', altered('signature', () => '')],
  ['for another member', altered('member', () => ana.id)],
  [
    'for another buzz',
    async url => {
      const other = await ana.put('buzz', { title: 'Mow', assigneeId: ben.id });
      Object.assign(url, { pathname: `/answer/${other.id}` });
    },
  ],
  ['after reassignment', () => reassign(cy)],
  ['after reassignment and back', () => reassign(cy).then(() => reassign(ben))],
  ['after removal', remove],
  ['after the account is deleted', () => ben.ok('POST', '/account/delete')],
])('a link is dead %s, and shows nothing', async (_when, step) => {
  const url = new URL(linkIn(mail, 'On it'));
  await step(url);
  for (const reply of [await fetch(url), await post(url)]) {
    expect(reply.status).toBe(403);
    expect(await reply.text()).toMatch(
      /^(?!.*(sink|Mow)).*This link no longer works/s,
    );
  }
  expect((await ana.all('buzz')).map(each => each.status)).not.toContain(
    'on_it',
  );
});
