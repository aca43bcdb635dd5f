import fc from 'fast-check';
import { expect, test } from 'vitest';
import { isJarFull, isTicked } from '../rules/kids/jar';
import { memoryHousehold, SEEDED } from './memoryHousehold';

const step = fc.record({
  name: fc.constantFrom(
    'tickKidChore',
    'tickKidChore',
    'untickKidChore',
    'emptyJar',
  ),
  chore: fc.nat(2),
  // Out of order, as they come from phones that were offline.
  date: fc.constantFrom('2029-05-01', '2029-05-02', '2029-05-03'),
});

test('the jar holds one token for each chore and day, and gives back only what it holds', () => {
  const steps = fc.array(step, { maxLength: 40, size: 'max' });
  fc.assert(
    fc.property(fc.integer({ min: 1, max: 5 }), steps, (jarTarget, taken) => {
      const home = memoryHousehold();
      const kidId = home.put('kid', { name: 'Kit', jarTarget });
      const chores = [true, true, false].map(repeatDaily =>
        home.put('kidChore', { kidId, title: 'Tidy', repeatDaily }),
      );
      const [counted, inJar, spent] = [new Set(), new Set(), new Set()];
      let rewards = 0;
      taken.forEach(({ name, chore, date }) => {
        const token = `${chore} ${date}`;
        const kid = home.get('kid', kidId);
        const ticked = () =>
          isTicked(home.get('kidChore', chores[chore]), date);
        const wasTicked = ticked();
        if (name !== 'emptyJar') {
          [1, 2].forEach(() => home.act(name, chores[chore], { date }));
          expect(ticked()).toBe(name === 'tickKidChore');
          if (wasTicked && !ticked() && !spent.has(token))
            [counted, inJar].forEach(set => set.delete(token));
          const oneOffHasEarned =
            chore === 2 && [...inJar, ...spent].some(t => t.startsWith('2 '));
          if (
            !wasTicked &&
            ticked() &&
            !counted.has(token) &&
            !oneOffHasEarned
          ) {
            counted.add(token);
            if (inJar.size < jarTarget) inJar.add(token);
          }
        } else if (isJarFull(kid)) {
          [1, 2].forEach(() =>
            home.act(name, kidId, { note: 'Park', jarRound: kid.jarRound }),
          );
          inJar.forEach(earned => spent.add(earned));
          inJar.clear();
          rewards += 1;
        }
        expect(home.get('kid', kidId).jarCount).toBe(inJar.size);
        expect(home.all('jarReward')).toHaveLength(rewards);
      });
    }),
    SEEDED,
  );
});

test('a one-off chore that is unticked the next day and ticked again earns one point', () => {
  const home = memoryHousehold();
  const kidId = home.put('kid', { name: 'Kit' });
  const id = home.put('kidChore', { kidId, title: 'Wash the car' });
  home.act('tickKidChore', id, { date: '2029-05-01' });
  ['2029-05-02', '2029-05-02', '2029-05-03'].forEach(date => {
    home.act('untickKidChore', id, { date });
    home.act('tickKidChore', id, { date });
    expect(home.get('kidChore', id).doneOn).toBe(date);
    expect(home.get('kid', kidId).jarCount).toBe(1);
  });
});
