import { DAY, HOUR, MINUTE } from '@household/core/models/time';
import { expect, onTestFinished, test, vi } from 'vitest';
import { cleanUp } from '../features/upkeep/cleanUp';
import { mendTimes } from '../features/upkeep/mendTimes';
import { advanceTrustedTime, initTrustedTime } from '../services/trustedTime';
import { emailUnconfirmed } from '../features/notifications/emailFallback';
import { sendDueReminders } from '../features/notifications/reminderJob';
import { listenForAlerts, switchAlertsOn, trayOf } from '../testing/alertPhone';
import { ApiUser, createHousehold, signIn } from '../testing/apiUser';
import { openLiveSocket } from '../testing/liveSocket';
import { startTestServer } from '../testing/testServer';
import { visitorFrom } from '../testing/visitor';

const YEAR = 366 * DAY;

async function startHome(env, options) {
  const server = await startTestServer(env, options);
  onTestFinished(() => server.close());
  const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
  await initTrustedTime(server.services);
  async function whileOffBy(error, task) {
    server.advance(error);
    await advanceTrustedTime(server.services);
    await mendTimes(server.services);
    await task();
    server.advance(-error);
    await mendTimes(server.services);
  }
  return { server, ana, ben, whileOffBy };
}

/** Moves the machine's own clock, which libraries read too. */
function machineClock() {
  vi.useFakeTimers({
    toFake: ['Date'],
    shouldAdvanceTime: true,
    advanceTimeDelta: 20,
  });
  onTestFinished(() => vi.useRealTimers());
  return error => vi.setSystemTime(Date.now() + error);
}

const statusOf = async who => (await who.call('GET', '/account')).status;

test.each([
  ['ahead', YEAR],
  ['behind', -50 * YEAR],
])(
  'a clock that is far %s signs nobody out and deletes nothing',
  async (_how, error) => {
    const { server, ana, ben, whileOffBy } = await startHome();
    await ana.put('buzz', { title: 'Fix sink', assigneeId: ben.id });
    let cy;
    await whileOffBy(error, async () => {
      await cleanUp(server.services);
      expect(await statusOf(ana)).toBe(200);
      cy = await signIn(server, 'Cy');
    });
    await advanceTrustedTime(server.services);
    await cleanUp(server.services);
    expect(await Promise.all([ana, ben, cy].map(statusOf))).toEqual([
      200, 200, 200,
    ]);
    expect(await ben.notifications()).toHaveLength(1);
  },
);

test('a year that has really passed ends a session once the server has run for a while', async () => {
  const { server, ana, whileOffBy } = await startHome();
  // Its use while the clock was wrong does not give it a second year.
  await whileOffBy(YEAR, () => statusOf(ana));
  server.advance(YEAR);
  for (let step = 0; step < YEAR / (6 * HOUR); step += 1)
    await advanceTrustedTime(server.services);
  expect(await statusOf(ana)).toBe(401);
});

test('codes and invites from a clock that was ahead neither block nor linger', async () => {
  const { server, ana, whileOffBy } = await startHome();
  const visitor = visitorFrom(server);
  await whileOffBy(YEAR, async () => {
    await Promise.all([1, 2, 3, 4, 5].map(() => visitor.start(ana.email)));
    await ana.ok('POST', '/households/invite');
  });
  expect(
    (await visitor.verify(ana.email, server.mailbox.codeFor(ana.email))).status,
  ).toBe(422);
  expect((await signIn(server, 'Ana', ana.email)).id).toBe(ana.id);
  const { expiresAt } = await ana.ok('GET', '/households/invite');
  expect(Math.floor((Date.parse(expiresAt) - Date.now() + MINUTE) / DAY)).toBe(
    7,
  );
});

test('a nudge or a test from a clock that was ahead does not stand in the way of the next', async () => {
  const { ana, ben, whileOffBy } = await startHome();
  const { id } = await ana.put('buzz', { title: 'Fix', assigneeId: ben.id });
  const statuses = () =>
    Promise.all(
      [`/buzzes/${id}/nudge`, '/account/test-notification'].map(
        async path => (await ana.call('POST', path, {})).status,
      ),
    );
  await whileOffBy(YEAR, statuses);
  expect(await statuses()).toEqual([200, 200]);
  expect((await statuses())[0]).toBe(422);
});

test('an alert from a clock that was ahead does not wait a year for an open app', async () => {
  const { ana, ben, whileOffBy } = await startHome();
  const topic = await switchAlertsOn(ben);
  await openLiveSocket(ben);
  await whileOffBy(YEAR, () =>
    ana.put('buzz', { title: 'Fix sink', assigneeId: ben.id }),
  );
  const phone = await listenForAlerts(topic);
  onTestFinished(phone.close);
  await expect.poll(() => trayOf(phone)).toHaveLength(1);
});

test('an email that was due a year on goes now', async () => {
  const { server, ana, ben, whileOffBy } = await startHome();
  await whileOffBy(YEAR, () =>
    ana.put('buzz', { title: 'Fix sink', assigneeId: ben.id }),
  );
  await emailUnconfirmed(server.services);
  expect(server.mailbox.mails.at(-1)).toMatchObject({
    to: ben.email,
    subject: expect.stringContaining('Fix sink'),
  });
});

test('a reminder that went out early still comes on its day', async () => {
  const { server, ana, whileOffBy } = await startHome();
  const nextDue = new Date(Date.now() + 30 * DAY).toISOString().slice(0, 10);
  await ana.put('checkup', {
    title: 'Filter',
    intervalCount: 3,
    intervalUnit: 'months',
    nextDue,
    assigneeId: ana.id,
  });
  await whileOffBy(YEAR, () => sendDueReminders(server.services));
  await sendDueReminders(server.services);
  expect(server.gateway.sentTo(ana.id)).toHaveLength(1);
  server.setTime(`${nextDue}T09:00:00Z`);
  await sendDueReminders(server.services);
  expect(server.gateway.sentTo(ana.id)).toHaveLength(2);
});

test('a rate limit that was reached a year on is lifted', async () => {
  const server = await startTestServer({ RATE_LIMIT: '1' });
  onTestFinished(() => server.close());
  const jump = machineClock();
  const ask = async () =>
    (await new ApiUser(server.url).call('GET', '/health')).status;
  jump(YEAR);
  expect([await ask(), await ask()]).toEqual([200, 429]);
  jump(-YEAR);
  expect([await ask(), await ask(), await ask()]).toEqual([200, 200, 429]);
});

test('jobs that ran a year on go on running', async () => {
  const { server, ana, ben } = await startHome({}, { runJobs: true });
  const jump = machineClock();
  async function buzzIsEmailed(title) {
    await ana.put('buzz', { title, assigneeId: ben.id });
    server.advance(MINUTE);
    await expect
      .poll(() => server.mailbox.mails.at(-1).subject, { timeout: 20_000 })
      .toContain(title);
  }
  jump(YEAR);
  await buzzIsEmailed('Fix sink');
  jump(-YEAR);
  await buzzIsEmailed('Oil gate');
});
