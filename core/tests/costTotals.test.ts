import fc from 'fast-check';
import { expect, test } from 'vitest';
import { MAX_AMOUNT_CENTS } from '../models/limits';
import { itemCategory } from '../models/records';
import {
  costsIn,
  totalOf,
  totalsBy,
  totalsByMonthUntil,
  totalsByYear,
} from '../rules/costs/costTotals';
import { addToDay } from '../rules/days';
import { deleteRecord } from '../rules/engine/deletions';
import { removeMember } from '../rules/household/departure';
import { memoryHousehold, SEEDED } from './memoryHousehold';

const YEARS = ['2027', '2028', '2029'];
const TODAY = '2029-06-15';

const categories = fc.array(fc.constantFrom(...itemCategory.options), {
  minLength: 1,
  maxLength: 5,
});
const bills = fc.array(
  fc.record({
    amountCents: fc.oneof(
      fc.nat(50_000),
      fc.integer({ min: 0, max: MAX_AMOUNT_CENTS }),
    ),
    date: fc.nat(1095).map(days => addToDay('2027-01-01', days, 'days')),
    item: fc.nat(5),
    fromBuzz: fc.boolean(),
  }),
  { maxLength: 25 },
);

function furnished(kinds, paid) {
  const home = memoryHousehold(2);
  const items = kinds.map(category =>
    home.put('item', { name: 'Thing', category }),
  );
  paid.forEach(({ amountCents, date, item, fromBuzz }) => {
    const itemId = items[item] ?? null;
    if (!fromBuzz) {
      home.put('cost', { description: 'Repair', amountCents, date, itemId });
      return;
    }
    const buzz = home.put('buzz', {
      title: 'Fix',
      itemId,
      assigneeId: home.members[0],
    });
    home.act('finishBuzz', buzz, { costCents: amountCents, date });
  });
  return { home, items };
}

const sum = rows =>
  rows.reduce((all, row) => all + BigInt(row.cents ?? row.amountCents), 0n);

function expectEverySplitToAddUp(home, paid) {
  const all = home.all('cost');
  YEARS.forEach(year => {
    const expected = sum(
      paid.filter(
        ({ date }) => date >= `${year}-01-01` && date <= `${year}-12-31`,
      ),
    );
    const costs = costsIn(all, year);
    expect(BigInt(totalOf(costs))).toBe(expected);
    expect(sum(totalsBy('item', costs, home))).toBe(expected);
    expect(sum(totalsBy('category', costs, home))).toBe(expected);
    expect(sum(totalsByMonthUntil(all, `${year}-12`))).toBe(expected);
  });
  expect(sum(totalsByYear(all, TODAY))).toBe(sum(paid));
}

test('item, category and month totals each add up to the year’s', () => {
  fc.assert(
    fc.property(categories, bills, (kinds, paid) => {
      const { home, items } = furnished(kinds, paid);
      expectEverySplitToAddUp(home, paid);
      const rows = totalsBy('item', home.all('cost'), home);
      expect(rows).toEqual(rows.toSorted((a, b) => b.cents - a.cents));
      rows.forEach(({ key, cents }) =>
        expect(BigInt(cents)).toBe(
          sum(paid.filter(({ item }) => (items[item] ?? null) === key)),
        ),
      );
    }),
    SEEDED,
  );
});

test('deleting an item or the member who paid changes no total', () => {
  fc.assert(
    fc.property(categories, bills, (kinds, paid) => {
      const { home, items } = furnished(kinds, paid);
      home.run(draft => deleteRecord(draft, 'item', items[0], {}));
      home.run(draft => removeMember(draft, home.members[0]));
      expect(home.get('item', items[0])).toBeUndefined();
      expect(home.all('membership')).toHaveLength(1);
      expectEverySplitToAddUp(home, paid);
    }),
    SEEDED,
  );
});

const costsOf = byDay =>
  Object.entries(byDay).map(([date, amountCents]) => ({ date, amountCents }));

test('months and years with no costs are there, as zero', () => {
  const costs = costsOf({
    '2026-01-31': 10000,
    '2026-12-31': 2000,
    '2028-01-01': 1,
  });
  expect(
    totalsByMonthUntil(costs, '2026-12').map(month => month.cents),
  ).toEqual([10000, ...Array(10).fill(0), 2000]);
  expect(
    totalsByYear(costs, TODAY).map(({ key, cents }) => [key, cents]),
  ).toEqual([
    ['2026', 12000],
    ['2027', 0],
    ['2028', 1],
    ['2029', 0],
  ]);
});
