import fc from 'fast-check';
import { expect, test } from 'vitest';
import { DAY } from '../models/time';
import { dueAfter } from '../rules/routines/schedule';
import { memoryHousehold, SEEDED } from './memoryHousehold';

const iso = time => new Date(time).toISOString().slice(0, 10);
const anyDay = fc.integer({ min: 0, max: 50_000 }).map(days => iso(days * DAY));
const monthEnd = fc
  .tuple(fc.integer({ min: 0, max: 1600 }), fc.integer({ min: -2, max: 0 }))
  .map(([month, date]) => iso(Date.UTC(1970, month + 1, date)));
const day = fc.oneof(anyDay, monthEnd);
const intervalUnit = fc.constantFrom('days', 'weeks', 'months', 'years');

function byCalendar(from, count, unit) {
  const days = { days: 1, weeks: 7 }[unit];
  if (days) return iso(Date.parse(from) + count * days * DAY);
  const [year, month, date] = from.split('-').map(Number);
  const target = month - 1 + count * (unit === 'years' ? 12 : 1);
  return iso(
    Math.min(Date.UTC(year, target, date), Date.UTC(year, target + 1, 0)),
  );
}

test('the next due date is an interval after the later of due and done, clamped to its month', () => {
  const repeating = fc.record({
    nextDue: day,
    intervalCount: fc.integer({ min: 1, max: 99 }),
    intervalUnit,
  });
  fc.assert(
    fc.property(repeating, day, (rule, doneOn) => {
      const from = [rule.nextDue, doneOn].sort()[1];
      expect(dueAfter(rule, doneOn)).toBe(
        byCalendar(from, rule.intervalCount, rule.intervalUnit),
      );
    }),
    { ...SEEDED, numRuns: 2000 },
  );
});

test('however phones repeat each other, a due date is completed once and time only moves on', () => {
  const taps = fc
    .array(fc.tuple(fc.nat(), day), { maxLength: 20 })
    .map(all => all.toSorted(([, a], [, b]) => a.localeCompare(b)));
  fc.assert(
    fc.property(day, intervalUnit, taps, (nextDue, unit, tapped) => {
      const home = memoryHousehold();
      const id = home.put('checkup', {
        title: 'Filter',
        nextDue,
        intervalCount: 1,
        intervalUnit: unit,
      });
      const dues = [nextDue];
      tapped.forEach(([seen, date]) => {
        const dueDate = dues[seen % dues.length];
        home.act('completeCheckup', id, {
          dueDate,
          date,
          at: `${date}T12:00:00Z`,
        });
        if (dueDate === dues.at(-1) || date >= dues.at(-1))
          dues.push(byCalendar([dues.at(-1), date].sort()[1], 1, unit));
        expect(home.get('checkup', id).nextDue).toBe(dues.at(-1));
      });
      const log = home.all('completion');
      expect(log.map(entry => entry.dueDate)).toEqual(dues.slice(0, -1));
      expect(home.get('checkup', id).lastDoneAt).toBe(
        log
          .map(entry => entry.doneAt)
          .sort()
          .at(-1) ?? null,
      );
    }),
    SEEDED,
  );
});

test('undoing each completion in turn passes through the same dates and turns', () => {
  const days = fc.array(day, { maxLength: 10 });
  fc.assert(
    fc.property(day, intervalUnit, days, (startDate, unit, dates) => {
      const home = memoryHousehold(3);
      const id = home.put('choreRule', {
        title: 'Bins',
        startDate,
        intervalCount: 1,
        intervalUnit: unit,
        rotation: home.members,
      });
      const states = dates.map(date => {
        const { nextDue, turnIndex } = home.get('choreRule', id);
        home.act('completeChore', id, { date });
        return { nextDue, turnIndex };
      });
      states.toReversed().forEach(state => {
        [1, 2].forEach(() =>
          home.act('undoChore', id, { dueDate: state.nextDue }),
        );
        expect(home.get('choreRule', id)).toMatchObject(state);
      });
      expect(home.all('completion')).toEqual([]);
    }),
    SEEDED,
  );
});
