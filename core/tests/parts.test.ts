import fc from 'fast-check';
import { expect, test } from 'vitest';
import { MAX_QUANTITY } from '../models/limits';
import { memoryHousehold, SEEDED } from './memoryHousehold';

test('a quantity follows its adjustments, stops at 0 and ignores edits', () => {
  const steps = fc.array(fc.tuple(fc.integer({ min: -5, max: 5 }), fc.nat(99)));
  fc.assert(
    fc.property(fc.nat(5), steps, (start, taken) => {
      const home = memoryHousehold();
      const id = home.put('part', { name: 'Belt', quantity: start });
      let onHand = start;
      taken.forEach(([delta, quantity]) => {
        home.act('adjustPart', id, { delta });
        home.put('part', { quantity }, id);
        onHand = Math.max(0, onHand + delta);
        expect(home.get('part', id).quantity).toBe(onHand);
      });
    }),
    SEEDED,
  );
});

test('a quantity past the limit is refused', () => {
  const home = memoryHousehold();
  const id = home.put('part', { name: 'Belt', quantity: MAX_QUANTITY });
  expect(() => home.act('adjustPart', id, { delta: 1 })).toThrow('at most');
});

test('counts and adjustments end as if they had arrived in order', () => {
  const step = fc.oneof(
    fc.record({ quantity: fc.integer({ min: 50, max: 99 }) }),
    fc.record({ delta: fc.integer({ min: -5, max: 5 }) }),
  );
  const steps = fc.array(fc.tuple(step, fc.nat()), { maxLength: 9 });
  fc.assert(
    fc.property(steps, taken => {
      const home = memoryHousehold();
      const id = home.put('part', { name: 'Belt', quantity: 50 });
      taken
        .map(([body, arrival], index) => ({
          ...body,
          arrival,
          at: `2029-05-0${index + 1}T12:00:00Z`,
        }))
        .sort((a, b) => a.arrival - b.arrival)
        .forEach(body =>
          home.act('delta' in body ? 'adjustPart' : 'recountPart', id, body),
        );
      expect(home.get('part', id).quantity).toBe(
        taken.reduce(
          (onHand, [{ quantity, delta }]) => quantity ?? onHand + delta,
          50,
        ),
      );
    }),
    SEEDED,
  );
});
