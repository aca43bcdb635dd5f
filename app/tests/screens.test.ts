import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { linking } from '../screens/addresses';
import { hosts } from './support/controls';
import {
  backend,
  button,
  field,
  fill,
  happen,
  openAs,
  press,
  synced,
  system,
} from './support/phone';

let owner;
let ids;

beforeEach(async () => {
  system.permission = 'granted';
  ({ owner, ids } = await globalThis.outside.createFullHousehold(
    backend.server,
  ));
  await openAs(owner);
  // The navigator takes no link until its effects have run. Reading the permission is among them.
  const { usePermission } = jest.requireActual('../notifications/permission');
  await waitFor(() =>
    expect(usePermission.getState().permission).toBe('granted'),
  );
});

function open(path) {
  const [, listener] = Linking.addEventListener.mock.lastCall;
  return happen(() => listener({ url: linking.prefixes[0] + path }));
}

const title = () => screen.queryAllByRole('heading')[0]?.props.children;

test('every screen opens on a full household', async () => {
  const { Tabs, ...stack } = linking.config.screens;
  const queries = {
    ListEntryEditor: `?id=${ids.listEntry}`,
    KidChoreEditor: `?kidId=${ids.kid}`,
  };
  const titles = {};
  for (const [name, path] of Object.entries({ ...stack, ...Tabs.screens })) {
    const type = path.split('/')[0].replace('chore', 'choreRule');
    await open(path.replace(':id', ids[type]) + (queries[name] ?? ''));
    await waitFor(() => expect(screen.queryByText('Loading…')).toBeNull());
    titles[name] = title();
    expect([name, screen.queryByText(/^This was deleted/)]).toEqual([
      name,
      null,
    ]);
    if (name in stack) await press('Back');
  }
  // An address that opened nothing would have left Home on show.
  expect(
    Object.keys(titles).filter(name =>
      ['Home', undefined].includes(titles[name]),
    ),
  ).toEqual(['Home']);
});

test('a list can be added to and ticked, with its drag handles', async () => {
  await open(`list/${ids.list}`);
  await screen.findByTestId('drag-handle', { includeHiddenElements: true });
  await fill('New entry', 'Milk');
  await press('Add entry');
  fireEvent.press(await screen.findByRole('checkbox', { name: 'Milk' }));
  await synced(owner, 'listEntry', [
    { checked: false },
    { text: 'Milk', checked: true },
  ]);
});

test('the keyboard’s return key adds each pasted line as an entry', async () => {
  await open(`list/${ids.list}`);
  await fill('New entry', 'Rice\nBeans');
  const box = await field('New entry');
  await happen(() => fireEvent(box, 'submitEditing'));
  await synced(owner, 'listEntry', [{}, { text: 'Rice' }, { text: 'Beans' }]);
});

test('Costs draws a bar for the month that has a cost', async () => {
  await open('costs');
  fireEvent.press(await screen.findByRole('radio', { name: 'By date' }));
  const month = await button(/\d{4}: \$45\.00$/);
  await happen(() =>
    fireEvent(month, 'layout', { nativeEvent: { layout: { width: 340 } } }),
  );
  const bars = hosts('skRRect');
  expect(bars).toHaveLength(1);
});

test('Costs shares its year as a CSV file', async () => {
  await open('costs');
  await press('Import, export and report');
  await press('Export CSV');
  await waitFor(() => expect(system.shared).toHaveLength(1));
  const [{ uri, mimeType, bytes }] = system.shared;
  expect([uri.slice(-4), mimeType]).toEqual(['.csv', 'text/csv']);
  expect(bytes.toString()).toContain('Zanzibar Büro 🐝,Home,45.00,USD');
});
