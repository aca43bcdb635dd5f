import fc from 'fast-check';
import { expect, test } from 'vitest';
import { removeMember } from '../rules/household/departure';
import { detachOne } from '../rules/engine/cascade';
import { whoseTurn, withRotation } from '../rules/routines/rotation';
import { memoryHousehold, SEEDED } from './memoryHousehold';

const order = fc.shuffledSubarray([0, 1, 2, 3, 4], { minLength: 1 });

test('through completions and departures, turns go as in a queue', () => {
  const steps = fc.array(fc.option(fc.nat(), { freq: 2 }), { maxLength: 20 });
  fc.assert(
    fc.property(order, steps, (places, leavers) => {
      const home = memoryHousehold(5);
      let present = home.members;
      let queue = places.map(place => present[place]);
      const id = home.put('choreRule', {
        title: 'Bins',
        intervalCount: 1,
        intervalUnit: 'days',
        startDate: '2030-01-01',
        rotation: queue,
      });
      leavers.forEach(leaver => {
        if (leaver === null || present.length === 1) {
          home.act('completeChore', id);
          queue = [...queue.slice(1), queue[0]];
        } else {
          const gone = present[leaver % present.length];
          home.run(draft => removeMember(draft, gone));
          home.run(draft =>
            detachOne(draft, { type: 'choreRule', id }, 'membership', gone),
          );
          present = present.filter(userId => userId !== gone);
          queue = queue.filter(userId => userId !== gone);
          if (queue.length === 0) queue = [present[0]];
        }
        const chore = home.get('choreRule', id);
        expect(whoseTurn(chore)).toBe(queue[0]);
        expect(chore.rotation.toSorted()).toEqual(queue.toSorted());
        expect(
          home.all('membership').filter(each => each.role === 'owner'),
        ).toMatchObject([{ userId: present[0] }]);
      });
    }),
    SEEDED,
  );
});

test('an edited rotation always has someone next, and it is the same one if they remain', () => {
  const names = order.map(places => places.map(String));
  fc.assert(
    fc.property(names, fc.nat(), names, (rotation, turn, edited) => {
      const before = { rotation, turnIndex: turn % rotation.length };
      const next = whoseTurn(withRotation(before, edited));
      expect(edited).toContain(next);
      expect(next === whoseTurn(before)).toBe(
        edited.includes(whoseTurn(before)),
      );
    }),
    SEEDED,
  );
});
