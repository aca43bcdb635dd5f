import { waitFor } from '@testing-library/react-native';
import { Linking, Platform } from 'react-native';
import {
  createHousehold,
  killApp,
  launch,
  openAs,
  openTab,
  press,
  runInBackground,
  system,
  text,
} from './support/phone';

const isAndroid = Platform.OS === 'android';

let ana;
let ben;
beforeEach(async () => {
  system.permission = 'granted';
  [ana, ben] = await createHousehold('Ana', 'Ben');
  await openAs(ben);
});

/** Returns a function that asks for alerts as the ntfy app does. */
async function subscribe() {
  const { url } = await ben.ok('POST', '/account/phone-alerts');
  const poll = () =>
    fetch(`${url}/json?poll=1&since=all`).then(reply => reply.text());
  await poll();
  return poll;
}

async function tapTestAlert(poll) {
  await ben.ok('POST', '/account/test-notification');
  await (await fetch(JSON.parse(await poll()).click)).text();
}

test('Android is guided to allow notifications before it subscribes, and an iPhone shows a code for another phone', async () => {
  const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue(true);
  await openTab('More');
  await press(/^Settings/);
  await press(/^Notifications/);
  await press(isAndroid ? 'Ring this phone' : 'Ring an Android phone');
  await text(/Keep it to yourself/);
  await text('2. Open ntfy and allow notifications');
  expect(openURL).not.toHaveBeenCalled();
  if (isAndroid) await press('Subscribe in ntfy');
  const link =
    /^ntfy:\/\/127\.0\.0\.1:\d+\/[\da-f]{32}\?display=Household%20Chore%20List&secure=false$/;
  await waitFor(() =>
    expect(openURL.mock.calls).toEqual(
      isAndroid ? [[expect.stringMatching(link)]] : [],
    ),
  );
});

test('an Android phone leaves its reminders to alerts only after a test is tapped', async () => {
  await ana.put('checkup', {
    title: 'Filter',
    intervalCount: 3,
    intervalUnit: 'months',
    nextDue: '2099-01-01',
  });
  await waitFor(() => expect(system.scheduled.size).toBe(1));
  const poll = await subscribe();
  killApp();
  await runInBackground();
  expect(system.scheduled.size).toBe(1);
  await tapTestAlert(poll);
  killApp();
  await runInBackground();
  expect(system.scheduled.size).toBe(isAndroid ? 0 : 1);

  await ben.ok('DELETE', '/account/phone-alerts');
  await launch();
  await waitFor(() => expect(system.scheduled.size).toBe(1));
});

test('Android does not ring again for what an alert carried, and confirms it only when it is seen', async () => {
  killApp();
  const poll = await subscribe();
  await tapTestAlert(poll);
  await ana.put('buzz', { title: 'Fix sink', assigneeId: ben.id });
  await waitFor(async () => expect(await poll()).toContain('Fix sink'));
  await runInBackground();
  expect(system.alerts).toHaveLength(isAndroid ? 0 : 1);
  expect(await ben.notifications()).toHaveLength(isAndroid ? 1 : 0);

  killApp();
  await launch();
  await waitFor(async () => expect(await ben.notifications()).toEqual([]));
});
