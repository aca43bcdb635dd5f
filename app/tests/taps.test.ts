import { fireEvent, screen } from '@testing-library/react-native';
import { hosts } from './support/controls';
import {
  button,
  createHousehold,
  fill,
  gone,
  happen,
  openAs,
  press,
  text,
} from './support/phone';

let ana;

beforeEach(async () => {
  [ana] = await createHousehold('Ana');
  await openAs(ana);
});

/** A touch as the system reports it, timed from when the phone started. */
async function touch(name, timestamp, pageY = 780) {
  const control = await button(name);
  await happen(() =>
    fireEvent.press(control, { nativeEvent: { pageX: 200, pageY, timestamp } }),
  );
}

test('what comes under a finger ignores it until it rests, but not a tap elsewhere', async () => {
  await touch('Buzz', 1000);
  for (const timestamp of [1100, 1400, 1700])
    await touch('Send', timestamp, 790);
  await touch('Item: No item', 1800, 400);
  await press('Close');
  expect(screen.queryByText('Enter the title.')).toBeNull();
  await touch('Send', 1900);
  await text('Enter the title.');
});

test('a control that a sync brings or moves ignores a touch for a moment, and one that stays does not', async () => {
  const now = jest.spyOn(performance, 'now').mockReturnValue(5000);
  const link = await button('View all buzzes');
  const view = link.parent.instance;
  // The new buzz's row pushes it down.
  view.getBoundingClientRect = () => ({
    x: 0,
    y: screen.queryByText('Bins') ? 80 : 0,
  });
  await ana.put('buzz', { title: 'Bins', assigneeId: ana.id });
  await touch('On it: Bins', 5100, 200);
  await touch('View all buzzes', 5200, 400);
  await touch('Buzz', 5300);
  await button('Send');
  await press('Back');
  await touch('View all buzzes', 5600, 400);
  await text('All buzzes');
  await button('On it: Bins');
  now.mockRestore();
});

test('a question with a typed word takes no yes without it, in a sheet that turns with the phone', async () => {
  const { confirmFirst } = jest.requireActual('../context/confirmation');
  let answer;
  await happen(() => {
    answer = confirmFirst({
      title: 'Sure?',
      message: 'It all goes.',
      yes: 'Go ahead',
      typedWord: 'delete',
    });
  });
  await fill('Type delete to confirm', 'delet');
  expect(await button('Go ahead')).toBeDisabled();
  expect(hosts('Modal')[0].props.supportedOrientations).toEqual(
    expect.arrayContaining(['portrait', 'landscape']),
  );
  await fill('Type delete to confirm', 'Delete ');
  await press('Go ahead');
  await gone('Sure?');
  expect(await answer).toBe(true);
});
