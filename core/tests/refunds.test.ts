import fc from 'fast-check';
import { expect, test } from 'vitest';
import { memoryHousehold, SEEDED } from './memoryHousehold';

function roof() {
  const home = memoryHousehold();
  const id = home.put('cost', {
    description: 'Roof',
    amountCents: 1000,
    updatedAt: '2020-01-01T00:00:00Z',
  });
  return { home, id, base: home.get('cost', id) };
}

test('a refund lowers the amount once, and cannot be more than was paid', () => {
  const { home, id, base } = roof();
  home.put('cost', { refundedCents: 300 }, id);
  home.put('cost', { refundedCents: 300 }, id);
  for (const edit of [{ refundedCents: 1001 }, { amountCents: 299, base }])
    expect(() => home.put('cost', edit, id)).toThrow('more than what was paid');
  expect(home.get('cost', id)).toMatchObject({
    amountCents: 700,
    refundedCents: 300,
  });
});

test('an amount is stored as sent when it comes with its refund, or from a client that knows of no refunds', () => {
  const { home, id } = roof();
  home.put('cost', { amountCents: 1000, refundedCents: 300 }, id);
  expect(home.get('cost', id).amountCents).toBe(1000);
  home.put('cost', { amountCents: 900, base: { amountCents: 1000 } }, id);
  expect(home.get('cost', id)).toMatchObject({
    amountCents: 900,
    refundedCents: 300,
  });
});

test('a refund of a cost that a restored backup lacks makes the cost again, lowered', () => {
  const { id, base } = roof();
  const restored = memoryHousehold();
  restored.put('cost', { refundedCents: 300, base }, id);
  expect(restored.get('cost', id)).toMatchObject({
    amountCents: 700,
    refundedCents: 300,
  });
});

test('the latest refund and the latest amount paid both stand, in any order of arrival', () => {
  const edit = fc.oneof(
    fc.record({ refundedCents: fc.nat(500) }),
    fc.record({ amountCents: fc.integer({ min: 500, max: 2000 }) }),
  );
  fc.assert(
    fc.property(fc.array(fc.tuple(edit, fc.nat()), { maxLength: 8 }), edits => {
      const { home, id, base } = roof();
      edits
        .map(([fields, arrival], second) => ({
          arrival,
          body: { ...fields, base, updatedAt: `2021-01-01T00:00:0${second}Z` },
        }))
        .sort((a, b) => a.arrival - b.arrival)
        .forEach(({ body }) => home.put('cost', body, id));
      const { amountCents: paid, refundedCents } = Object.assign(
        {},
        base,
        ...edits.map(([fields]) => fields),
      );
      expect(home.get('cost', id)).toMatchObject({
        amountCents: paid - refundedCents,
        refundedCents,
      });
    }),
    SEEDED,
  );
});
