import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import {
  button,
  createHousehold,
  field,
  fill,
  happen,
  openAs,
  press,
  setClocks,
  synced,
  system,
  text,
} from './support/phone';

test('a cost is typed on the decimal keypad, charted and shared', async () => {
  setClocks('2030-06-15T16:00:00Z');
  const [ana] = await createHousehold('Ana');
  await ana.put('cost', {
    description: 'Pump',
    amountCents: 9000,
    date: '2030-03-01',
  });
  await openAs(ana);
  await press(/This year/);
  await press('Add cost');
  expect(await field('Amount')).toHaveProp('inputMode', 'decimal');
  await fill('Amount', '45');
  await fill('Description', 'Spüle');
  await press('Save');
  await button('No item, $135.00, 2 repairs · 100%');
  await synced(ana, 'cost', [{}, { amountCents: 4500, date: '2030-06-15' }]);

  await happen(() => fireEvent.press(screen.getByText('By date')));
  const chart = await field('Costs by month');
  await happen(() =>
    fireEvent(chart, 'layout', { nativeEvent: { layout: { width: 360 } } }),
  );
  const colourAt = await globalThis.outside.drawCanvas(
    screen.UNSAFE_getByType('Canvas').props,
  );
  // The top line stands for $100, 140 points above zero. Each month is 30 wide.
  const [march, april, june] = [75, 105, 165];
  expect([13, 14, 139].map(y => colourAt(march, y))).toEqual([
    'clear',
    '1a73e8',
    '1a73e8',
  ]);
  expect([76, 77].map(y => colourAt(june, y))).toEqual(['clear', '1a73e8']);
  expect(colourAt(april, 139)).toBe('clear');
  expect([2, 6].map(x => colourAt(x, 0))).toEqual(['e0e0e0', 'clear']);
  await press('June 2030: $45.00');
  await text('June 2030 only');

  await press('Import, export and report');
  await press('Export CSV');
  await waitFor(() => expect(system.shared).toHaveLength(1));
  const [{ uri, mimeType, bytes }] = system.shared;
  expect(decodeURI(uri)).toMatch(/\/Costs - June 2030 - Maple Street\.csv$/);
  expect(mimeType).toBe('text/csv');
  expect(bytes.toString()).toContain('2030-06-15,Spüle,,,45.00,USD');
});
