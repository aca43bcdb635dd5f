import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { mount, startProcess } from './appProcess';
import { backend, createHousehold } from './backend';
import { respondTo } from './nativeNotifications';
import { runTasks } from './nativeTasks';
import { moveApp, system } from './system';

export { killApp } from './appProcess';
export { backend, createHousehold, system };

export const insets = { top: 47, bottom: 34, left: 0, right: 0 };
export const frame = { x: 0, y: 0, width: 390, height: 844 };

export const button = name => screen.findByRole('button', { name });
export const field = label => screen.findByLabelText(label);
export const text = words => screen.findByText(words);

/** Does something to the app and lets it react. An async `act` would clash with the server's own timing. */
export async function happen(event) {
  act(() => {
    event();
  });
  await new Promise(setImmediate);
}

export async function press(name) {
  const target = await screen.findByRole('button', { name, disabled: false });
  await happen(() => fireEvent.press(target));
}

export async function fill(label, typed) {
  const input = await field(label);
  await happen(() => fireEvent.changeText(input, typed));
}

export async function openTab(name) {
  fireEvent.press(await screen.findByLabelText(new RegExp(`^${name}(,|$)`)));
}

export const gone = words =>
  waitFor(() => expect(screen.queryByText(words)).toBeNull());

export const setAppState = state => happen(() => moveApp(state));

/** Opens the app from its icon. */
export async function launch() {
  const App = startProcess();
  await setAppState('active');
  mount(<App />);
  fireEvent(screen.root, 'insetsChange', { nativeEvent: { insets, frame } });
}

export async function signInAs(email, address = backend.link.url) {
  await fill('Email', email);
  await fill('Server address', address);
  await press('Send me a code');
  await text(/We emailed a 6-digit code/);
  await fill('Code', backend.server.mailbox.codeFor(email));
  await press('Sign in');
}

/** Launches the app and signs this member in, ending on Home. */
export async function openAs(member) {
  await launch();
  await signInAs(member.email);
  await button('Buzz');
}

/** Sets the phone's clock and the server's, which run on from there. */
export function setClocks(instant) {
  system.clockOffset += Date.parse(instant) - Date.now();
  backend.server.setTime(instant);
}

/** Wakes the app for its background task, with no screen. Gives the task's result. */
export async function runInBackground() {
  system.appState = 'background';
  startProcess();
  return (await runTasks())[0];
}

export const alerted = words =>
  waitFor(() => expect(system.alerts).toContain(words));

export const tapNotification = (title, buttonTitle) =>
  happen(() => respondTo(title, buttonTitle));

/** Waits until the server's records of a type, as this member sees them, match. */
export const synced = (member, type, records) =>
  waitFor(async () => expect(await member.all(type)).toMatchObject(records));
