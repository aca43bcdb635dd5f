import { DAY, HOUR, SECOND } from '@household/core/models/time';
import sharp from 'sharp';
import {
  afterAll,
  beforeEach,
  describe,
  expect,
  onTestFinished,
  test,
  vi,
} from 'vitest';
import { emailUnconfirmed } from '../features/notifications/emailFallback';
import { sign } from '../http/signatures';
import { DiskFull } from '../system/diskSpace';
import { createHousehold } from '../testing/apiUser';
import { linkIn } from '../testing/mailbox';
import { startTestServer } from '../testing/testServer';
import { pdfOfSize } from '../testing/uploads';

const server = await startTestServer();
afterAll(() => server.close());

async function nextMailTo({ email }) {
  server.advance(30 * SECOND);
  await emailUnconfirmed(server.services);
  return server.mailbox.mails.findLast(each => each.to === email);
}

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
  mail = await nextMailTo(ben);
});

const post = (url, form = {}, headers = {}) =>
  fetch(url, { method: 'POST', headers, body: new URLSearchParams(form) });
const pageOf = async reply => (await reply).text();
/** Returns the addresses in one kind of attribute of a page. */
const addressesIn = (page, attribute) =>
  [...page.matchAll(new RegExp(` ${attribute}="(.*?)"`, 'g'))].map(
    ([, value]) =>
      new URL(
        value
          .replaceAll('&amp;', '&')
          .replaceAll('&#x3D;', '=')
          .replaceAll('&#x2F;', '/'),
        linkIn(mail, 'Open it'),
      ).href,
  );
const amounts = async () =>
  (await ana.all('cost')).map(cost => cost.amountCents);
const messages = async () =>
  (await ana.all('buzzEvent')).map(event => event.text).filter(Boolean);
const status = async () => (await ana.get('buzz', buzz.id)).status;

test('the email has the due date and all the notes, and users’ text stays text', async () => {
  expect(mail.text).toContain('Due Mar 23, 2041');
  expect(mail.text).toContain(`Notes: ${buzz.notes}`);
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

test.each(['Done', 'Can’t do it'])(
  'the page that “%s” opens does not offer “On it”',
  async label => {
    const url = new URL(linkIn(mail, label));
    const page = await pageOf(fetch(url));
    expect(page).toContain(`<section id="${url.hash.slice(1)}">`);
    expect(page).not.toContain('On it');
  },
);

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
  ['after a hand-back', () => post(linkIn(mail, 'Can’t do it'))],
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

test('a link signed as release 0.2.0 signed them takes every step', async () => {
  const { joinedAt } = await ana.get('membership', ben.id);
  const expires = String(server.services.now() + DAY);
  const claims = [ben.id, buzz.householdId, joinedAt, buzz.id, buzz.assignedAt];
  const signature = sign(server.services.secret, 'answer', ...claims, expires);
  const url = `${server.url}/answer/${buzz.id}?member=${ben.id}&expires=${expires}&signature=${signature}`;
  await post(`${url}&step=on-it`);
  await post(`${url}&step=reply`, { text: 'Saturday' });
  await post(`${url}&step=done`, { cost: '45' });
  expect([await status(), await messages(), await amounts()]).toEqual([
    'done',
    ['Saturday'],
    [4500],
  ]);
});

test('the Done email says what it cost, and its link needs no sign-in', async () => {
  const item = await ana.put('item', { name: 'Sink' });
  await ana.put('cost', {
    description: 'Tap',
    amountCents: 900,
    itemId: item.id,
  });
  await ben.ok('POST', `/buzzes/${buzz.id}/done`, {
    costCents: 4500,
    itemId: item.id,
  });
  const done = await nextMailTo(ana);
  expect(done.text).toContain('It is done, and cost $45.00.');
  expect(await pageOf(fetch(linkIn(done, 'Open it')))).toMatch(
    /From you to Ben.*Cost \$45\.00/,
  );
});

async function attach({ id }, mime, body) {
  const { attachmentId, uploadUrl } = await ana.ok(
    'POST',
    `/buzzes/${id}/attachments`,
    {
      kind: mime === 'image/png' ? 'photo' : 'manual',
      mime,
      sizeBytes: body.length,
      name: '<i>Part',
    },
  );
  await pageOf(fetch(uploadUrl, { method: 'PUT', body }));
  return attachmentId;
}

test('the page shows its buzz’s photos and PDFs, and no other file', async () => {
  const create = {
    width: 8,
    height: 8,
    channels: 3,
    background: 'red',
  } as const;
  const png = await sharp({ create }).png().toBuffer();
  await attach(buzz, 'image/png', png);
  await attach(buzz, 'application/pdf', pdfOfSize(100));
  const other = await ana.put('buzz', { title: 'Gift', assigneeId: cy.id });
  const otherFileId = await attach(other, 'image/png', png);
  await ana.ok('POST', `/buzzes/${buzz.id}/nudge`);
  expect((await nextMailTo(ben)).text).toContain('has a photo and a PDF.');

  const url = linkIn(mail, 'Open it');
  const page = await pageOf(fetch(url));
  const typesOf = urls =>
    Promise.all(
      urls.map(async each => (await (await fetch(each)).blob()).type),
    );
  expect(await typesOf(addressesIn(page, 'src'))).toEqual(['image/jpeg']);
  server.advance(HOUR);
  const files = addressesIn(page, 'href').filter(each =>
    each.includes('file='),
  );
  expect(await typesOf(files)).toEqual(['image/png', 'application/pdf']);
  expect((await fetch(`${url}&file=${otherFileId}`)).status).toBe(404);
  await reassign(cy);
  expect((await fetch(files[0])).status).toBe(403);
});

test('a deleted file is not on the page or in an email, until it is restored', async () => {
  const id = await attach(buzz, 'application/pdf', pdfOfSize(100));
  const url = linkIn(mail, 'Open it');
  const download = await fetch(`${url}&file=${id}`);
  expect(await download.text()).toContain('%PDF');

  await ana.ok('DELETE', `/records/attachment/${id}`);
  await ana.ok('POST', `/buzzes/${buzz.id}/nudge`);
  expect((await nextMailTo(ben)).text).not.toContain('This buzz has');
  expect(await pageOf(fetch(url))).not.toContain(id);
  for (const each of [`${url}&file=${id}`, download.url])
    expect((await fetch(each)).status).toBe(404);

  await ana.ok('POST', `/deleted/attachment/${id}/restore`);
  expect(await pageOf(fetch(url))).toContain(id);
});

describe('a reply', () => {
  test('is sent once however often its form is, but the same words can be sent again later', async () => {
    const send = written =>
      post(linkIn(mail, 'Reply'), { text: '<i>Yes\r\nplease', written });
    await Promise.all([send(0), send(0)]);
    await ana.ok('POST', `/buzzes/${buzz.id}/reply`, { text: 'Sure?' });
    const page = await pageOf(send(0));
    expect(page).toMatch(
      /name="written" value="1".*&lt;i&gt;Yes please.*Sure\?/s,
    );
    await send(1);
    expect(await messages()).toEqual([
      '<i>Yes please',
      'Sure?',
      '<i>Yes please',
    ]);
  });

  test.each([
    ['', 'Enter the reply.'],
    ['x'.repeat(201), 'Keep the reply to 200'],
  ])(
    'that is not valid comes back with its error (%#)',
    async (text, error) => {
      const reply = await post(linkIn(mail, 'Reply'), { text });
      expect([reply.status, await messages()]).toEqual([422, []]);
      expect(await reply.text()).toMatch(
        new RegExp(`>${text}</textarea>.*${error}`, 's'),
      );
    },
  );

  test.each(['On it', 'Done', 'Can’t do it'])(
    'goes along with %s, once',
    async label => {
      const replies = await Promise.all(
        [1, 2].map(() => post(linkIn(mail, label), { text: 'Sorry' })),
      );
      expect(replies.map(reply => reply.status)).toEqual([200, 200]);
      expect(await messages()).toEqual(['Sorry']);
    },
  );

  test('to a buzz that ended meanwhile is shown as not sent', async () => {
    await ben.ok('POST', `/buzzes/${buzz.id}/done`);
    const reply = await post(linkIn(mail, 'Reply'), { text: 'Saturday' });
    expect(reply.status).toBe(422);
    expect(await reply.text()).toContain('Your reply was not sent: Saturday');
  });

  test('is all that a member who handed the buzz back can do with a later email', async () => {
    await post(linkIn(mail, 'Can’t do it'));
    expect(
      await pageOf(fetch(linkIn(await nextMailTo(ana), 'Open it'))),
    ).toContain('Ben handed it back to you');
    await ana.ok('POST', `/buzzes/${buzz.id}/reply`, { text: 'Why?' });
    const later = await nextMailTo(ben);
    const url = linkIn(later, 'Reply');
    expect(linkIn(later, 'Done')).toBe('');
    expect((await post(url.replace('step=reply', 'step=done'))).status).toBe(
      403,
    );
    await post(url, { text: 'No wrench' });
    expect([await status(), await messages()]).toEqual([
      'sent',
      ['Why?', 'No wrench'],
    ]);
  });
});

describe('a typed cost', () => {
  test.each([
    [{}, [4500]],
    [{ costCents: 4500 }, [4500]],
    [{ costCents: 1000 }, [1000, 4500]],
  ])(
    'on a buzz that was finished elsewhere with %j leaves the costs %j',
    async (done, expected) => {
      await ben.ok('POST', `/buzzes/${buzz.id}/done`, done);
      await Promise.all(
        [1, 2].map(() => post(linkIn(mail, 'Done'), { cost: '45' })),
      );
      expect(await amounts()).toEqual(expected);
    },
  );

  test.each([
    ['cancelled', 422, () => ana.ok('POST', `/buzzes/${buzz.id}/cancel`)],
    ['reassigned', 403, () => reassign(cy)],
  ])('can be kept after the buzz was %s', async (_what, code, step) => {
    await step();
    const refused = await post(linkIn(mail, 'Done'), { cost: '45' });
    const page = await refused.text();
    expect([refused.status, await amounts()]).toEqual([code, []]);
    expect(page).toMatch(/not saved yet.*value="45".*Keep the cost/s);
    const keep = addressesIn(page, 'formaction').at(-1);
    await Promise.all([1, 2].map(() => post(keep, { cost: '45' })));
    expect(await ana.all('cost')).toMatchObject([
      { amountCents: 4500, buzzId: buzz.id, paidBy: ben.id },
    ]);
  });

  test.each(['On it', 'Reply', 'Can’t do it'])(
    'stays in its field after %s',
    async label => {
      const page = await pageOf(
        post(linkIn(mail, label), { cost: '45', text: 'Hi' }),
      );
      expect(page).toContain('value="45"');
      expect(await amounts()).toEqual([]);
    },
  );

  test('stays in its field, with the reply, when the server cannot save them', async () => {
    const write = vi.spyOn(server.services.database, 'write');
    onTestFinished(() => write.mockRestore());
    write.mockRejectedValue(new DiskFull());
    const reply = await post(linkIn(mail, 'Done'), { cost: '45', text: 'Hi' });
    expect(reply.status).toBe(507);
    expect(await reply.text()).toMatch(
      /disk is full.*>Hi<\/textarea>.*value="45".*Mark done/s,
    );
  });

  test('is shown as not saved when the link has expired', async () => {
    server.advance(14 * DAY);
    const url = linkIn(mail, 'Done');
    for (const each of [url, url.replace('step=done', 'step=cost')])
      expect(await pageOf(post(each, { cost: '45' }))).toContain(
        'Your cost of 45 is not saved',
      );
    expect(await amounts()).toEqual([]);
  });
});
