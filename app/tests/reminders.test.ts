import { screen, waitFor } from '@testing-library/react-native';
import { deliverScheduled } from './support/nativeNotifications';
import {
  alerted,
  backend,
  createHousehold,
  fill,
  killApp,
  launch,
  openAs,
  press,
  runInBackground,
  setAppState,
  setClocks,
  synced,
  system,
  text,
  happen,
} from './support/phone';

const DUE = 'Due: Filter | This checkup is due.';

let ana;
let ben;
const checkup = (nextDue, more = {}) =>
  ana.put('checkup', {
    title: 'Filter',
    intervalCount: 3,
    intervalUnit: 'months',
    nextDue,
    ...more,
  });
const scheduledTimes = () =>
  [...system.scheduled.values()].map(({ trigger }) =>
    new Date(trigger.timestamp).toISOString(),
  );
const scheduledFor = (...times) =>
  waitFor(() => expect(scheduledTimes()).toEqual(times));
const allConfirmed = () =>
  waitFor(async () => expect(await ben.notifications()).toEqual([]));

async function serverReminds() {
  await globalThis.outside.sendDueReminders(backend.server.services);
  expect(backend.server.gateway.sent).toContainEqual(
    expect.objectContaining({ userId: ben.id }),
  );
}

beforeEach(async () => {
  setClocks('2026-10-30T16:00:00Z');
  system.permission = 'granted';
  [ana, ben] = await createHousehold('Ana', 'Ben');
  await openAs(ben);
  await waitFor(async () =>
    expect((await ben.ok('GET', '/account')).user.timeZone).toBe(
      'America/New_York',
    ),
  );
});

test('mine are scheduled for 09:00 on both sides of a clock change', async () => {
  await checkup('2026-10-30');
  await checkup('2026-10-31');
  await checkup('2026-11-02', { assigneeId: ana.id });
  await checkup('2026-11-01', { assigneeId: ben.id });
  await scheduledFor('2026-10-31T13:00:00.000Z', '2026-11-01T14:00:00.000Z');
});

test('they are cancelled on a phone that is signed out from another device', async () => {
  await checkup('2026-10-31');
  await scheduledFor('2026-10-31T13:00:00.000Z');
  await ben.ok('POST', '/auth/sign-out-others');
  await text('Send me a code');
  await scheduledFor();
});

describe('each is shown once', () => {
  beforeEach(async () => {
    await checkup('2026-10-31');
    await scheduledFor('2026-10-31T13:00:00.000Z');
  });

  test('when the phone’s own goes off first, with the app closed', async () => {
    killApp();
    system.appState = 'background';
    setClocks('2026-10-31T13:00:01Z');
    deliverScheduled();
    await serverReminds();
    await launch();
    await allConfirmed();
    expect(system.alerts).toEqual([DUE]);
  });

  test('when the phone still holds its own after 09:00', async () => {
    killApp();
    setClocks('2026-10-31T13:10:00Z');
    await serverReminds();
    await launch();
    await alerted(DUE);
    await happen(() => deliverScheduled());
    expect(system.alerts).toEqual([DUE]);
  });

  test('when the server’s comes first, because the phone’s clock is slow', async () => {
    backend.server.setTime('2026-10-31T13:00:01Z');
    await serverReminds();
    await alerted(DUE);
    await allConfirmed();
    killApp();
    await runInBackground();
    expect(scheduledTimes()).toEqual([]);
    expect(system.alerts).toEqual([DUE]);
  });
});

test('the background task moves one that someone else has completed', async () => {
  const { id } = await checkup('2026-10-31');
  await scheduledFor('2026-10-31T13:00:00.000Z');
  killApp();
  await ana.ok('POST', `/checkups/${id}/complete`);
  await runInBackground();
  await scheduledFor('2027-01-31T14:00:00.000Z');
});

test('a change of time zone moves 09:00, today and the day of a cost', async () => {
  await ana.put('buzz', {
    title: 'Fix sink',
    assigneeId: ben.id,
    dueDate: '2026-10-31',
  });
  await checkup('2026-11-05');
  await text('Due tomorrow');
  await setAppState('background');
  system.timeZone = 'Pacific/Auckland';
  await setAppState('active');

  await text('Due today');
  await scheduledFor('2026-10-30T20:00:00.000Z', '2026-11-04T20:00:00.000Z');
  await press('On it: Fix sink');
  await press('Done: Fix sink');
  await fill('Cost (optional)', '45');
  await press('Mark done');
  await synced(ana, 'cost', [{ date: '2026-10-31' }]);
  await waitFor(async () =>
    expect((await ben.ok('GET', '/account')).user.timeZone).toBe(
      'Pacific/Auckland',
    ),
  );
  expect(screen.queryByText('Due today')).toBeNull();
});
