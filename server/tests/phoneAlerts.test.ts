import { randomUUID } from 'node:crypto';
import { DAY, MINUTE, SECOND } from '@household/core/models/time';
import {
  afterAll,
  beforeEach,
  describe,
  expect,
  onTestFinished,
  test,
} from 'vitest';
import { OPEN_APP_GRACE } from '../features/notifications/alerts/alertFeed';
import { emailUnconfirmed } from '../features/notifications/emailFallback';
import { sendDueReminders } from '../features/notifications/reminderJob';
import { MAX_LIVE_PER_USER } from '../features/sync/liveRoute';
import {
  listenForAlerts,
  pollAlerts,
  switchAlertsOn,
  tapOnIt,
  tapTestAlert,
  trayOf,
} from '../testing/alertPhone';
import { createHousehold, signIn } from '../testing/apiUser';
import { openLiveSocket } from '../testing/liveSocket';
import { startTestServer } from '../testing/testServer';

// The clock stands still, so that every alert of a test falls in one millisecond.
let clock = Date.now();
const server = await startTestServer({}, { now: () => clock });
afterAll(() => server.close());

let ana;
let ben;
let cy;
let topic;
beforeEach(async () => {
  [ana, ben, cy] = await createHousehold(server, 'Ana', 'Ben', 'Cy');
  topic = await switchAlertsOn(ben);
});

async function listen(...how) {
  const phone = await listenForAlerts(...how);
  onTestFinished(phone.close);
  return phone;
}
const buzz = (title = 'Fix sink', to = ben) =>
  ana.put('buzz', { title, assigneeId: to.id });
const titles = events => events.flatMap(event => event.title ?? []);
const shows = (phone, wanted) =>
  expect.poll(() => titles(trayOf(phone))).toEqual(wanted);
const delivery = ({ id }) =>
  expect.poll(async () => (await ana.get('buzz', id)).delivery);
const statusOf = async (url, options?) => (await fetch(url, options)).status;

describe.each(['json', 'ws'])('over %s', over => {
  test('a buzz rings, its button answers it, and the sender hears back', async () => {
    expect(await statusOf(`${topic}/auth`)).toBe(200);
    const bens = await listen(topic, over);
    const anas = await listen(await switchAlertsOn(ana), over);
    const sent = await buzz();
    await shows(bens, ['Ana buzzed you: Fix sink']);
    const [alert] = trayOf(bens);
    expect(alert).toMatchObject({
      id: expect.stringMatching(/^[\da-z]{12}$/),
      topic: topic.split('/').at(-1),
      priority: 4,
      click: `${server.url}/buzz/${sent.id}`,
      actions: [{ id: 'on-it', action: 'http', label: 'On it', clear: true }],
    });
    await delivery(sent).toBe('alerted');

    expect((await tapOnIt(alert)).status).toBe(200);
    await shows(bens, []);
    await ben.ok('POST', `/buzzes/${sent.id}/done`);
    await expect
      .poll(() => trayOf(anas).map(each => each.message))
      .toEqual(['On it', 'done']);
  });

  test('what was missed comes on reconnecting, once and in order', async () => {
    await buzz('One');
    const before = await listen(topic, over);
    const withdrawn = await buzz('Two');
    await shows(before, ['Ana buzzed you: One', 'Ana buzzed you: Two']);
    await delivery(withdrawn).toBe('alerted');
    before.close();
    await before.closed;
    await ana.put('buzz', { assigneeId: cy.id }, withdrawn.id);
    await buzz('Three');

    const after = await listen(topic, over, before.events.at(-1).id);
    await expect
      .poll(() => titles(after.events))
      .toEqual(['Ana reassigned a buzz: Two', 'Ana buzzed you: Three']);
    expect(
      titles(trayOf({ events: [...before.events, ...after.events] })),
    ).not.toContain('Ana buzzed you: Two');
    expect(await pollAlerts(topic, after.events.at(-1).id)).toEqual([]);
  });

  test.each([
    ['switches them off', () => ben.ok('DELETE', '/account/phone-alerts')],
    ['takes a new secret', () => switchAlertsOn(ben)],
    ['signs out everywhere', () => ben.ok('POST', '/auth/sign-out')],
    ['leaves', () => ben.ok('POST', '/households/leave')],
    ['is removed', () => ana.ok('DELETE', `/households/members/${ben.id}`)],
    ['deletes their account', () => ben.ok('POST', '/account/delete')],
  ])('the topic dies at once when its member %s', async (_what, step) => {
    const phone = await listen(topic, over);
    await step();
    await phone.closed;
    await expect(listenForAlerts(topic, over)).rejects.toThrow('403');
    expect(await statusOf(`${topic}/auth`)).toBe(403);
  });
});

describe('an alert', () => {
  test.each([
    [
      'is cancelled',
      id => ana.ok('POST', `/buzzes/${id}/cancel`),
      ['Ana cancelled: Fix sink'],
    ],
    ['is handed back', id => ben.ok('POST', `/buzzes/${id}/decline`), []],
    ['is finished in the app', id => ben.ok('POST', `/buzzes/${id}/done`), []],
    [
      'is seen in the app',
      async () =>
        ben.ok(
          'POST',
          `/notifications/${(await ben.notifications())[0].id}/received`,
        ),
      [],
    ],
  ])('is withdrawn when its buzz %s', async (_what, step, left) => {
    const phone = await listen(topic);
    const sent = await buzz();
    await delivery(sent).toBe('alerted');
    await step(sent.id);
    await shows(phone, left);
  });

  test('of a reply has no “On it”, and is neither kept nor emailed once its buzz is cancelled', async () => {
    const { id } = await buzz();
    await ana.ok('POST', `/buzzes/${id}/reply`, { text: 'Today, please' });
    const events = await pollAlerts(topic);
    expect(events[1]).toMatchObject({ message: 'Today, please', actions: [] });
    await ana.ok('POST', `/buzzes/${id}/cancel`);
    events.push(...(await pollAlerts(topic, events[1].id)));
    expect(titles(trayOf({ events }))).toEqual(['Ana cancelled: Fix sink']);
    clock += 10 * MINUTE;
    await emailUnconfirmed(server.services);
    expect(
      titles(server.gateway.emailed.filter(each => each.userId === ben.id)),
    ).toEqual(['Ana cancelled: Fix sink']);
  });

  test('has the words of the moment, and none comes of a buzz that came and went', async () => {
    await ana.ok('POST', `/buzzes/${(await buzz()).id}/cancel`);
    await ana.put('buzz', { title: 'Pay $50' }, (await buzz('Pay $500')).id);
    expect(await pollAlerts(topic)).toMatchObject([
      { title: 'Ana buzzed you: Pay $50' },
    ]);
  });

  test('that was lost in a dead connection comes again to a phone that has had none', async () => {
    await buzz();
    const [lost] = await pollAlerts(topic);
    const phone = await listen(topic, 'json', 'none');
    await expect
      .poll(() => trayOf(phone).map(each => each.id))
      .toEqual([lost.id]);
  });

  test('waits for an open app, and does not ring for what that confirms', async () => {
    const phone = await listen(topic);
    const { socket } = await openLiveSocket(ben);
    onTestFinished(() => socket.close());
    await buzz('Seen');
    await ben.ok(
      'POST',
      `/notifications/${(await ben.notifications())[0].id}/received`,
    );
    await buzz('Unseen');
    expect(await pollAlerts(topic)).toEqual([]);
    clock += OPEN_APP_GRACE;
    await shows(phone, ['Ana buzzed you: Unseen']);
    expect(phone.events.map(each => each.event)).toEqual(['open', 'message']);
  });

  async function isEmailedAfter(wait, { id }) {
    clock += wait;
    await emailUnconfirmed(server.services);
    return server.gateway.emailed.some(each => each.data.recordId === id);
  }

  test('to a tested phone puts off the email to within ten minutes', async () => {
    await tapTestAlert(ben, topic);
    const sent = await buzz();
    await pollAlerts(topic);
    expect(await isEmailedAfter(9 * MINUTE, sent)).toBe(false);
    expect(await isEmailedAfter(MINUTE, sent)).toBe(true);
  });

  test('to an untested phone does not put off the email, which says how to change that', async () => {
    const sent = await buzz();
    expect(await pollAlerts(topic)).toHaveLength(1);
    expect(await isEmailedAfter(30 * SECOND, sent)).toBe(true);
    expect(
      server.mailbox.mails.findLast(mail => mail.to === ben.email).text,
    ).toContain('send yourself a test');
  });

  test('comes for a reminder, but not for one’s own tap', async () => {
    const dueDate = new Date(clock + DAY).toISOString().slice(0, 10);
    await ben.put('buzz', { title: 'Fix sink', assigneeId: ben.id, dueDate });
    clock += 2 * DAY;
    await sendDueReminders(server.services);
    expect(titles(await pollAlerts(topic))).toEqual(['Due: Fix sink']);
  });

  test('opens the Android app where its member is signed in to that', async () => {
    await ben.ok('POST', '/devices', { token: 'phone', opensAppLinks: true });
    const { id } = await buzz();
    expect(await pollAlerts(topic)).toMatchObject([
      {
        click: `householdchorelist://buzz/${id}`,
        actions: [{ label: 'On it' }, { url: `${server.url}/buzz/${id}` }],
      },
    ]);
  });
});

describe('the topic', () => {
  test('is stored only as a hash, is never logged, and takes no messages', async () => {
    const key = { 'idempotency-key': randomUUID() };
    const { url } = (await ben.call('POST', '/account/phone-alerts', {}, key))
      .body;
    await buzz();
    for (const [method, path] of [
      ['POST', ''],
      ['PUT', ''],
      ['POST', '/json'],
      ['GET', '/publish?message=Hello'],
    ]) {
      expect(await statusOf(url + path, { method })).toBe(404);
    }
    expect(titles(await pollAlerts(url))).toEqual(['Ana buzzed you: Fix sink']);
    const { db } = server.services.database;
    const rows = await Promise.all(
      ['phoneAlerts', 'writes', 'notifications'].map(table =>
        db.selectFrom(table).selectAll().execute(),
      ),
    );
    expect(JSON.stringify([rows, server.logLines])).not.toContain(
      url.split('/').at(-1),
    );
  });

  test('works beside replaced ones and another member’s, joined by commas', async () => {
    const urls = [
      topic,
      await switchAlertsOn(ben),
      await switchAlertsOn(ben),
      await switchAlertsOn(cy),
    ];
    const names = urls.map(url => url.split('/').at(-1));
    const phone = await listen(`${server.url}/${names.join()}`);
    await buzz('For Ben');
    await buzz('For Cy', cy);
    await expect
      .poll(() => trayOf(phone).map(each => each.topic))
      .toEqual(names.slice(2));
  });

  test('loses no alert to a `since` that belongs to the phone’s other topic', async () => {
    const cys = await switchAlertsOn(cy);
    await buzz('For Ben');
    clock += SECOND;
    await buzz('For Cy', cy);
    const [{ id: since }] = await pollAlerts(cys);
    const both = `${topic},${cys.split('/').at(-1)}`;
    await shows(await listen(both, 'json', since), ['Ana buzzed you: For Ben']);
  });

  test('outlasts signing out of a laptop, but not of the Android app', async () => {
    await ben.ok('POST', '/devices', { token: 'phone', opensAppLinks: true });
    const laptop = await signIn(server, 'Ben', ben.email);
    await signIn(server, 'Ben', ben.email);
    await laptop.ok('POST', '/auth/sign-out');
    expect(await statusOf(`${topic}/auth`)).toBe(200);
    await ben.ok('POST', '/auth/sign-out');
    expect(await statusOf(`${topic}/auth`)).toBe(403);
  });

  test('stays dead when its member joins again', async () => {
    await ben.ok('POST', '/households/leave');
    const { inviteCode } = await ana.ok('GET', '/households/invite');
    await ben.ok('POST', '/households/join', { code: inviteCode });
    expect(await statusOf(`${topic}/auth`)).toBe(403);
  });

  test('takes as many connections as the app may have', async () => {
    await Promise.all(
      Array.from({ length: MAX_LIVE_PER_USER }, () => listen(topic)),
    );
    await expect(listenForAlerts(topic)).rejects.toThrow('429');
  });
});

test('Settings is told what reaches me, and a test goes both ways at once', async () => {
  const reach = () => ben.ok('GET', '/account/reach');
  expect(await reach()).toEqual({
    phoneAlerts: 'waiting',
    phoneTested: false,
    phoneConnectedAt: null,
    email: 'on',
    emailRefusedAt: null,
  });
  const phone = await listen(topic);
  const phoneConnectedAt = new Date(clock).toISOString();
  await expect
    .poll(reach)
    .toMatchObject({ phoneAlerts: 'on', phoneConnectedAt });

  await ben.ok('POST', '/account/test-notification');
  expect((await ben.call('POST', '/account/test-notification')).status).toBe(
    429,
  );
  await shows(phone, ['This is your test']);
  await emailUnconfirmed(server.services);
  expect(
    server.mailbox.mails.filter(mail => mail.to === ben.email).at(-1).subject,
  ).toBe('This is your test');
  expect(await ben.notifications()).toEqual([]);

  expect(JSON.stringify(server.mailbox.mails)).not.toContain('/answer/test');
  expect((await reach()).phoneTested).toBe(false);
  const page = await fetch(trayOf(phone)[0].click);
  expect(await page.text()).toContain('Your phone rings');
  expect((await reach()).phoneTested).toBe(true);

  clock += DAY + SECOND;
  await ben.ok('PUT', '/account', { emailFallback: false });
  expect(await reach()).toMatchObject({
    phoneAlerts: 'waiting',
    phoneConnectedAt,
    email: 'off',
  });
});

test('a test proves only the topic that it was sent to, and only while it is fresh', async () => {
  await tapTestAlert(ben, topic);
  const [{ click }] = await pollAlerts(topic);
  await switchAlertsOn(cy);
  expect(await statusOf(click.replace(ben.id, cy.id))).toBe(403);
  const renewed = await switchAlertsOn(ben);
  expect(await statusOf(click)).toBe(403);
  expect((await ben.ok('GET', '/account/reach')).phoneTested).toBe(false);
  clock += 2 * MINUTE;
  expect(await pollAlerts(renewed)).toEqual([]);
});

test('a server that stops breaks its WebSockets, which is what makes the Android app come back', async () => {
  const other = await startTestServer();
  const [solo] = await createHousehold(other, 'Dee');
  const url = await switchAlertsOn(solo);
  const [socket, stream] = [await listen(url, 'ws'), await listen(url)];
  await other.close();
  await stream.closed;
  expect(await socket.closed).toBe(1006);
});

test.runIf(process.env.TEST_DATABASE === 'postgres')(
  'an app that is open on one process holds back the alerts of another that started later',
  async () => {
    const { socket } = await openLiveSocket(ben);
    const { DATABASE_URL } = server.services.settings;
    const other = await startTestServer({ DATABASE_URL }, { now: () => clock });
    onTestFinished(() => other.close());
    const there = topic.replace(server.url, other.url);
    await buzz();
    expect(await pollAlerts(there)).toEqual([]);
    socket.close();
    await expect.poll(() => pollAlerts(there)).toHaveLength(1);
  },
);
