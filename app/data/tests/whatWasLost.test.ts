import { randomUUID } from 'node:crypto';
import { expect, test, vi } from 'vitest';
import { typedFieldsOf } from '../notSaved/whatWasLost';

vi.mock('../../utils/deviceLocale', () => ({ locale: 'en-US' }));
vi.mock('../../utils/deviceTime', () => ({}));

const id = randomUUID();
const tap = { at: '2027-01-06T12:00:00.000Z', date: '2027-01-06' };

test('the reason for a hand-back counts as typed, though it is optional', () => {
  const body = { ...tap, text: 'Away until Friday' };
  expect(typedFieldsOf({ name: 'declineBuzz', id, body })).toEqual(['text']);
});

test('a Done’s amount and words count as typed, but not its ids, days or blanks', () => {
  const body = {
    ...tap,
    costCents: 4500,
    costId: id,
    costDescription: 'New valve',
    provider: 'Joe’s HVAC',
    providerPhone: '',
    itemId: id,
    costDate: '2027-01-05',
    costNotes: 'Paid cash',
    paidBy: id,
  };
  expect(typedFieldsOf({ name: 'finishBuzz', id, body })).toEqual([
    'costCents',
    'costDescription',
    'provider',
    'costNotes',
  ]);
});
