import { expect, test } from 'vitest';
import {
  recentTrend,
  totalsBy,
  totalsByMonthUntil,
} from '../rules/costs/costTotals';
import { removeMember } from '../rules/household/departure';
import { withDefaults } from '../rules/engine/recordDefinitions';
import { anonymise } from '../rules/household/erasure';
import { isCovered } from '../rules/stuff/items';
import { memoryHousehold } from './memoryHousehold';

const pump = { description: 'Pump', amountCents: 100 };
const sums = subtotals => subtotals.map(({ key, cents }) => [key, cents]);

test('a new cost is paid by whoever entered it, unless it says otherwise, and an old one by nobody', () => {
  const home = memoryHousehold(2);
  const [ana, ben] = home.members;
  const payerOf = fields =>
    home.get('cost', home.put('cost', { ...pump, ...fields })).paidBy;
  expect(payerOf({})).toBe(ana);
  expect(payerOf({ paidBy: ben })).toBe(ben);
  expect(payerOf({ paidBy: null })).toBeNull();
  expect(() =>
    payerOf({ paidBy: '00000000-0000-4000-8000-999999999999' }),
  ).toThrow('not in this household');
  expect(withDefaults('cost', pump)).toMatchObject({
    paidBy: null,
    provider: '',
  });
});

test('a payer stays on a cost after leaving, until they delete their account', () => {
  const home = memoryHousehold(2);
  const [, ben] = home.members;
  const id = home.put('cost', { ...pump, paidBy: ben });
  home.run(draft => removeMember(draft, ben));
  home.put('cost', { notes: 'Still leaks' }, id);
  expect(home.get('cost', id).paidBy).toBe(ben);
  home.run(draft => anonymise(draft, 'cost', id, ben));
  expect(home.get('cost', id)).toMatchObject({ ...pump, paidBy: null });
});

test('costs add up by payer, and by provider in any spelling', () => {
  const costs = [
    { amountCents: 1, paidBy: 'ana', provider: "Joe's HVAC" },
    { amountCents: 20, paidBy: null, provider: 'joe’s hvac' },
    { amountCents: 300, paidBy: 'ana', provider: '' },
  ];
  expect(sums(totalsBy('payer', costs))).toEqual([
    ['ana', 301],
    [null, 20],
  ]);
  expect(sums(totalsBy('provider', costs))).toEqual([
    ['', 300],
    ['joeshvac', 21],
  ]);
});

const edges = [
  ['2028-01-15', 1],
  ['2028-01-16', 10],
  ['2029-01-15', 100],
  ['2029-01-31', 1000],
  ['2029-02-01', 10_000],
  ['2030-01-15', 100_000],
  ['2030-02-01', 1_000_000],
].map(([date, amountCents]) => ({ date, amountCents }));

test('the last twelve months run across the new year', () => {
  const months = sums(totalsByMonthUntil(edges, '2030-01'));
  expect(months).toHaveLength(12);
  expect([months[0], months[10], months[11]]).toEqual([
    ['2029-02', 10_000],
    ['2029-12', 0],
    ['2030-01', 100_000],
  ]);
});

test('a trend sets two spans of a year side by side, with no day in both', () => {
  expect(recentTrend(edges, '2030-01-15')).toEqual({
    cents: 111_000,
    centsBefore: 110,
  });
});

test('a warranty covers the days from the purchase to its last', () => {
  const item = { purchaseDate: '2029-03-01', warrantyEnds: '2030-03-01' };
  const days = ['2029-02-28', '2029-03-01', '2030-03-01', '2030-03-02'];
  expect(days.map(day => isCovered(item, day))).toEqual([
    false,
    true,
    true,
    false,
  ]);
  expect(isCovered({ ...item, purchaseDate: null }, '2000-01-01')).toBe(true);
  expect(isCovered({ ...item, warrantyEnds: null }, '2029-06-01')).toBe(false);
});
