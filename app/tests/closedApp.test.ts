import { screen, waitFor } from '@testing-library/react-native';
import { BackgroundTaskResult } from 'expo-background-task';
import { DeviceEventEmitter } from 'react-native';
import {
  alerted,
  backend,
  button,
  createHousehold,
  field,
  fill,
  gone,
  killApp,
  launch,
  openAs,
  openTab,
  press,
  runInBackground,
  setAppState,
  synced,
  system,
  tapNotification,
  text,
  happen,
} from './support/phone';

const BUZZED = 'Ana buzzed you: Fix sink';
const OFFLINE = 'Offline – changes will sync';

let ana;
let ben;
let cy;
const buzz = (title, to = ben) => ana.put('buzz', { title, assigneeId: to.id });

beforeEach(async () => {
  system.permission = 'granted';
  [ana, ben, cy] = await createHousehold('Ana', 'Ben', 'Cy');
  await openAs(ben);
});

test('the background task shows a buzz once, with no screen and the phone locked', async () => {
  expect([...system.tasks.values()]).toEqual([{ minimumInterval: 15 }]);
  killApp();
  system.locked = true;
  await buzz('Fix sink');
  expect(await runInBackground()).toBe(BackgroundTaskResult.Success);
  expect(system.alerts).toEqual([BUZZED]);
  expect(await ben.notifications()).toEqual([]);

  killApp();
  await runInBackground();
  expect(system.alerts).toEqual([BUZZED]);
});

test('the background task sends what was tapped offline, once there is a signal', async () => {
  await buzz('Fix sink');
  await button('On it: Fix sink');
  backend.link.setOffline(true);
  await press('On it: Fix sink');
  await button('Done: Fix sink');
  killApp();
  expect(await runInBackground()).toBe(BackgroundTaskResult.Failed);

  killApp();
  backend.link.setOffline(false);
  await runInBackground();
  expect(await ana.all('buzz')).toMatchObject([{ status: 'on_it' }]);
});

test('the background task takes a cancelled buzz and its reply out of the tray', async () => {
  const trayTitles = () =>
    [...system.tray.values()].map(({ content }) => content.title);
  killApp();
  await buzz('Bins');
  const { id } = await buzz('Fix sink');
  await ana.ok('POST', `/buzzes/${id}/reply`, { text: 'The left one' });
  await runInBackground();
  expect(trayTitles()).toHaveLength(3);

  killApp();
  await ana.ok('POST', `/buzzes/${id}/cancel`);
  await runInBackground();
  await waitFor(() =>
    expect(trayTitles()).toEqual([
      'Ana buzzed you: Bins',
      'Ana cancelled: Fix sink',
    ]),
  );
});

test('a tap from a cold start opens its buzz over Home, and only once', async () => {
  await buzz('Fix sink');
  await alerted(BUZZED);
  killApp();
  await tapNotification(BUZZED);
  await launch();
  await text(/From Ana to you/);
  await press('Back');
  await button('On it: Fix sink');
  expect(system.lastResponse).toBeNull();
});

test('“On it” from a cold start waits for a cache that still has the buzz with someone else', async () => {
  const { id } = await buzz('Fix sink', cy);
  await press('View all buzzes');
  await text('Fix sink');
  killApp();
  const [[name, database]] = system.databases;
  const earlier = database.serialize();
  await ana.put('buzz', { assigneeId: ben.id }, id);
  await runInBackground();
  killApp();
  system.databases.set(name, new globalThis.outside.Database(earlier));

  backend.link.setOffline(true);
  await tapNotification(BUZZED, 'On it');
  await launch();
  await text(/From Ana to Cy/);
  backend.link.setOffline(false);
  await synced(ana, 'buzz', [{ status: 'on_it', assigneeId: ben.id }]);
});

test('a tap opens its buzz over another, whose half-typed reply stays', async () => {
  await buzz('Bins');
  await press(/^Bins/);
  await fill('Reply', 'Tomorrow');
  await buzz('Fix sink');
  await alerted(BUZZED);
  await tapNotification(BUZZED);
  await text('Fix sink');
  await press('Back');
  expect(await field('Reply')).toHaveDisplayValue('Tomorrow');
});

test.each([
  ['returning to the app', () => setAppState('active')],
  [
    'a change of network',
    () =>
      happen(() =>
        DeviceEventEmitter.emit('netInfo.networkStatusDidChange', {
          type: 'cellular',
          isConnected: true,
        }),
      ),
  ],
])('%s replaces a socket that died without a word', async (_what, wake) => {
  await buzz('Bins');
  await alerted('Ana buzzed you: Bins');
  await setAppState('background');
  const dead = system.sockets.at(-1);
  dead.removeAllListeners().on('error', () => undefined);
  await buzz('Fix sink');

  await wake();
  await alerted(BUZZED);
  await button('On it: Fix sink');
  expect(system.sockets.at(-1)).not.toBe(dead);
  await gone(OFFLINE);
});

test('signing out takes away what is shown and scheduled', async () => {
  await ana.put('buzz', {
    title: 'Fix sink',
    assigneeId: ben.id,
    dueDate: '2099-01-01',
  });
  await alerted(BUZZED);
  await waitFor(() => expect(system.scheduled.size).toBe(1));
  await openTab('More');
  await press(/^Household settings|^Settings/);
  await press('Sign out');
  await button('Send me a code');
  await waitFor(() => expect(system.keychain.size).toBe(0));
  expect([system.tray.size, system.scheduled.size]).toEqual([0, 0]);
  expect(screen.queryByText('Fix sink')).toBeNull();
});
