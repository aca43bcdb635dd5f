import { formatAmount } from '@household/core/rules/money';
import { SEEDED } from '@household/core/tests/memoryHousehold';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { search } from '../search';
import { searchable, searchCosts } from '../costSearch';

const finds = (query, text) =>
  search([{ text }], query, row => row.text).length === 1;

test.each([
  ["sam's", 'Sam’s bike'],
  ['Sam’s', "sam's bike"],
  ['sams', 'Sam´s bike'],
  ['shx878', 'SHX-878'],
  ['shx-878', 'SHX878'],
  ['grosser', 'Großer Schrank'],
  ['GROẞER', 'Grosser Schrank'],
  ['soren lodz', 'Łódź, Søren'],
  ['“cafe”', 'Café'],
  ['ｴｱｺﾝ', 'エアコン'],
  ['кран', 'Кран'],
])('%s finds %s', (query, text) => {
  expect(finds(query, text)).toBe(true);
});

test.each([
  ['sam car', 'Sam’s bike'],
  ['кран', 'Boiler'],
  ['🔧', 'Boiler'],
])('%s does not find %s', (query, text) => {
  expect(finds(query, text)).toBe(false);
});

const cost = (description, amountCents, more = {}) => ({
  description,
  amountCents,
  provider: '',
  notes: '',
  ...more,
});
const entries = searchable(
  [
    cost('Roof', 123456),
    cost('Pump', 4500, { itemId: 'washer' }),
    cost('Seal', 4599, { provider: 'O’Neil & Sons', notes: 'Invoice A-17' }),
    cost('Tyres', 45000),
    cost('Brakes', 14500),
  ],
  [{ id: 'washer', name: 'Dishwasher' }],
);

test.each([
  ['en-US', 'USD', '$1,234.56', ['Roof']],
  ['en-US', 'USD', '1,234.56', ['Roof']],
  ['en-US', 'USD', '1234', ['Roof']],
  ['fr-FR', 'EUR', '1 234,56 €', ['Roof']],
  ['en-US', 'USD', '45', ['Pump', 'Seal']],
  ['en-US', 'USD', '45.00', ['Pump']],
  ['en-US', 'USD', 'dishw $45', ['Pump']],
  ['en-US', 'USD', 'oneil a17', ['Seal']],
])('in %s with %s, costs found by %s', (locale, currency, query, found) => {
  expect(
    searchCosts(entries, query, locale, currency).map(row => row.description),
  ).toEqual(found);
});

test('any amount is found as it is shown', () => {
  const homes = fc.constantFrom(
    ['en-US', 'USD'],
    ['de-DE', 'EUR'],
    ['fr-FR', 'EUR'],
    ['ja-JP', 'JPY'],
    ['de-CH', 'CHF'],
  );
  fc.assert(
    fc.property(fc.nat(1e9), homes, (cents, [locale, currency]) => {
      const only = cost('Roof', cents);
      const shown = formatAmount(cents, currency, locale);
      expect(
        searchCosts(searchable([only], []), shown, locale, currency),
      ).toEqual([only]);
    }),
    SEEDED,
  );
});
