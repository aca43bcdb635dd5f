import { fireEvent, screen, within } from '@testing-library/react-native';
import {
  KeyboardAvoidingView,
  Platform,
  ScrollView,
  StyleSheet,
  TextInput,
} from 'react-native';
import {
  hosts,
  layOut,
  pressBackButton,
  setKeyboard,
} from './support/controls';
import {
  button,
  createHousehold,
  field,
  fill,
  frame,
  gone,
  insets,
  openAs,
  press,
  setAppState,
  synced,
  system,
  text,
  happen,
} from './support/phone';

const android = Platform.OS === 'android';
const DISCARD = 'Discard what you typed?';

let ana;

beforeEach(async () => {
  system.permission = 'granted';
  [ana] = await createHousehold('Ana');
  await openAs(ana);
});

afterEach(() => setKeyboard(0));

async function openDoneSheet() {
  await ana.put('buzz', { title: 'Fix sink', assigneeId: ana.id });
  await press('Done: Fix sink');
  await fill('Cost (optional)', '45');
}

/** All the padding between a control and the bottom of its window. */
function roomBelow(control) {
  let room = 0;
  for (let node = control; node && node.type !== 'Modal'; node = node.parent) {
    if (typeof node.type === 'string')
      room += StyleSheet.flatten(node.props.style)?.paddingBottom ?? 0;
  }
  return room;
}

test.each([
  ['Pacific/Honolulu', '2027-03-23T22:00:00Z'],
  ['Pacific/Auckland', '2027-03-22T23:00:00Z'],
])('23 March in the date dialog is 23 March in %s', async (zone, noon) => {
  system.timeZone = zone;
  await setAppState('active');
  await press('Buzz');
  await fill('Title', 'Fix sink');
  await press('Due date: No date');
  const timestamp = Date.parse(noon);
  if (android) {
    await happen(() =>
      system.dateDialog.close({ action: 'dateSetAction', timestamp }),
    );
  } else {
    const [calendar] = hosts('RNDateTimePicker');
    fireEvent(calendar, 'change', { nativeEvent: { timestamp } });
    await press('Set date');
  }

  await press('Due date: Mar 23, 2027');
  if (android) {
    expect(system.dateDialog.value).toBe(timestamp);
    await happen(() => system.dateDialog.close({ action: 'dismissedAction' }));
  } else {
    expect(hosts('RNDateTimePicker')[0].props.date).toBe(timestamp);
    await press('Close');
  }
  await press('Send');
  await synced(ana, 'buzz', [{ dueDate: '2027-03-23' }]);
});

test('going back from an editor closes its sheet first, then asks before losing text', async () => {
  // On iOS, going back is the sheet's Close button and then a swipe, which the system cancels and reports.
  const swipe = () =>
    happen(() =>
      hosts('RNSScreen')
        .at(-1)
        .props.onNativeDismissCancelled({ nativeEvent: { dismissCount: 1 } }),
    );
  const goBack = android ? pressBackButton : swipe;
  await press('Buzz');
  await fill('Title', 'Fix sink');
  await press('Item: No item');
  await (android ? pressBackButton() : press('Close'));
  expect(hosts('Modal')).toHaveLength(0);

  await goBack();
  await press('Keep editing');
  expect(await field('Title')).toHaveDisplayValue('Fix sink');
  await goBack();
  await press('Discard');
  await gone('New buzz');
  await button('Buzz');
});

test('a question about a sheet’s typed cost opens from inside that sheet', async () => {
  await openDoneSheet();
  await pressBackButton();
  const [sheet] = hosts('Modal');
  expect(within(sheet).getByText(DISCARD)).toBeOnTheScreen();
  await pressBackButton();
  expect(await field('Cost (optional)')).toHaveDisplayValue('45');
  await pressBackButton();
  await press('Discard');
  expect(hosts('Modal')).toHaveLength(0);
});

test('a toast stays on top while sheets open and close', async () => {
  await openDoneSheet();
  const { endToast, showNews } = jest.requireActual('../interaction/toasts');
  // Cancel the toast's timer, so that the toast stays however slow the machine is.
  const timers = jest.spyOn(globalThis, 'setTimeout');
  await happen(() => showNews('Hello'));
  timers.mock.results.forEach(({ value }) => clearTimeout(value));
  timers.mockRestore();
  await press('Item: No item');
  expect(within(hosts('Modal')[1]).getByText('Hello')).toBeOnTheScreen();
  await pressBackButton();
  await press('Close');
  await press('Discard');
  await text('Hello');
  await happen(endToast);
  await gone('Hello');
});

test.each([
  ['a page', () => press('Buzz'), 'Send'],
  ['a sheet', openDoneSheet, 'Mark done'],
])(
  'the main button of %s clears the home bar, then the keyboard',
  async (_where, open, name) => {
    await open();
    await layOut(
      screen
        .UNSAFE_getAllByType(KeyboardAvoidingView)
        .at(-1)
        .findByType('View'),
      frame.height,
    );
    expect(roomBelow(await button(name))).toBe(insets.bottom);
    await setKeyboard(300);
    expect(roomBelow(await button(name))).toBe(300);
    await setKeyboard(0);
    expect(roomBelow(await button(name))).toBe(insets.bottom);
  },
);

test('a focused field that the keyboard would hide is scrolled into view', async () => {
  await press('Buzz');
  await field('Notes (optional)');
  const [top, height, visible] = [400, 88, 300];
  const focused = jest
    .spyOn(TextInput.State, 'currentlyFocusedInput')
    .mockReturnValue({
      measureLayout: (_within, measured) => measured(0, top, 358, height),
    });
  const page = screen.UNSAFE_getAllByType(ScrollView).at(-1);
  await setKeyboard(300);
  await layOut(page, visible);
  focused.mockRestore();

  const [{ y }] = page.instance.scrollTo.mock.lastCall;
  expect(y).toBeLessThanOrEqual(top);
  expect(y + visible).toBeGreaterThan(top + height);
});

test('every screen starts below the status bar and beside a notch', async () => {
  const [safeArea] = hosts('RNCSafeAreaView');
  expect(safeArea.props.edges).toMatchObject({
    top: 'additive',
    left: 'additive',
    right: 'additive',
  });
  expect(
    within(safeArea).getByRole('heading', { name: 'Home' }),
  ).toBeOnTheScreen();
});
