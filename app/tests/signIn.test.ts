import { screen, waitFor } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { pressBackButton } from './support/controls';
import {
  backend,
  button,
  createHousehold,
  fill,
  killApp,
  launch,
  openAs,
  openTab,
  press,
  runInBackground,
  setAppState,
  signInAs,
  system,
  text,
} from './support/phone';

afterEach(() => {
  Object.assign(globalThis, { __DEV__: true });
});

test('a new user starts a household in the phone’s currency, and is still in it after a restart offline', async () => {
  system.locale = {
    languageTag: 'de-DE',
    regionCode: 'DE',
    currencyCode: 'EUR',
  };
  await launch();
  await signInAs('ana@example.com');
  await fill('Your name', 'Ana');
  await fill('Household name', 'Büro');
  await press('Create household');
  await button('Buzz');
  const [database] = system.databases.values();
  await waitFor(() =>
    expect(
      JSON.stringify(database.prepare('select json from records').all()),
    ).toContain('EUR'),
  );

  killApp();
  backend.link.setOffline(true);
  await launch();
  await text('Offline – changes will sync');
  expect(screen.getByText('Büro')).toBeOnTheScreen();
  const [{ value: token }] = system.keychain.values();
  expect([...system.preferences.values()].join()).not.toContain(token);
});

test('a release build refuses an http address, and sends nothing to it', async () => {
  await launch();
  await fill('Email', 'ana@example.com');
  await fill('Server address', backend.link.url);
  Object.assign(globalThis, { __DEV__: false });
  await press('Send me a code');
  await text(/must start with https/);
  expect(system.hosts.size).toBe(0);
});

test('a token that the keychain kept through a reinstall is erased unused', async () => {
  const [ana] = await createHousehold('Ana');
  await openAs(ana);
  killApp();
  system.preferences.clear();
  system.databases.clear();
  system.hosts.clear();
  expect(system.keychain.size).toBe(1);

  await runInBackground();
  await launch();
  await button('Send me a code');
  expect(system.keychain.size).toBe(0);
  expect(system.hosts.size).toBe(0);
});

test('going back from the code returns to the email, still filled in', async () => {
  await launch();
  await fill('Email', 'ana@example.com');
  await fill('Server address', backend.link.url);
  await press('Send me a code');
  await text('Enter your code');
  await (Platform.OS === 'android'
    ? pressBackButton()
    : press('Use another email'));
  expect(await screen.findByLabelText('Email')).toHaveDisplayValue(
    'ana@example.com',
  );
});

test('a pasted invite link gives the server and the code, and a restart costs no second code', async () => {
  const [ana] = await createHousehold('Ana');
  const { inviteCode } = await ana.ok('GET', '/households/invite');
  await launch();
  await fill('Email', 'bea@example.com');
  await fill(
    'Invite code (if you are new)',
    `Join us: ${backend.link.url}/join/${inviteCode}`,
  );
  await press('Send me a code');
  await text('Enter your code');
  killApp();
  await launch();
  await fill('Code', backend.server.mailbox.codeFor('bea@example.com'));
  await press('Sign in');
  await fill('Your name', 'Bea');
  await press('Join household');
  await button('Buzz');
  expect(await ana.all('membership')).toHaveLength(2);
});

test('a sign-out made offline reaches the server on the next return', async () => {
  const [ana] = await createHousehold('Ana');
  await openAs(ana);
  const [{ value: token }] = system.keychain.values();
  const status = async () =>
    (
      await ana.call('GET', '/account', undefined, {
        authorization: `Bearer ${token}`,
      })
    ).status;
  await openTab('More');
  await press(/^Settings/);
  await text(/^Expires/);
  await press('Show QR code');
  await screen.findByLabelText('QR code of the invite link');
  await press('Close');
  backend.link.setOffline(true);
  await press('Sign out');
  await button('Send me a code');
  expect(await status()).toBe(200);

  backend.link.setOffline(false);
  await setAppState('background');
  await setAppState('active');
  await waitFor(() => expect(system.keychain.size).toBe(0));
  expect(await status()).toBe(401);
});
