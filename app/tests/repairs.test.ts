import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Linking } from 'react-native';
import {
  createHousehold,
  happen,
  openAs,
  press,
  setClocks,
  system,
} from './support/phone';

test('a cost calls its provider and opens a link, and the report is shared as a PDF', async () => {
  setClocks('2030-06-15T16:00:00Z');
  const opened = jest.spyOn(Linking, 'openURL').mockResolvedValue(true);
  const [ana] = await createHousehold('Ana');
  await ana.put('cost', {
    description: 'Spüle',
    amountCents: 9000,
    provider: 'Acme',
    providerPhone: '(608) 555-0142',
    notes: 'Parts from https://example.com/tap.',
  });
  await openAs(ana);
  await press(/This year/);
  await press('Import, export and report');
  await press('Home report');
  await press('Make the report');
  await waitFor(() => expect(system.shared).toHaveLength(1));
  const [{ uri, mimeType, bytes }] = system.shared;
  expect(decodeURI(uri)).toMatch(/\/Repair history - Maple Street\.pdf$/);
  expect(mimeType).toBe('application/pdf');
  expect(bytes.toString()).toContain('<td>Spüle');

  await press(/^No item/);
  await press(/^Spüle/);
  await press('Call Acme');
  await happen(() =>
    fireEvent.press(screen.getByText('https://example.com/tap')),
  );
  expect(opened.mock.calls).toEqual([
    ['tel:6085550142'],
    ['https://example.com/tap'],
  ]);
});
