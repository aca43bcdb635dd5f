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

test('a double tap acts once, and ignored taps do not extend the wait', async () => {
  await touch('Buzz', 1000);
  for (const timestamp of [1100, 1200, 1340])
    await touch('Send', timestamp, 805);
  await press('Item: No item');
  await press('Close');
  expect(screen.queryByText('Enter the title.')).toBeNull();
  await touch('Send', 1360);
  await text('Enter the title.');
});

test('a quick tap somewhere else counts', async () => {
  await touch('Buzz', 1000);
  await touch('Item: No item', 1100, 400);
  expect(await button('Close')).toBeOnTheScreen();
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
