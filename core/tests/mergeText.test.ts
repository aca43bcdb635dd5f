import fc from 'fast-check';
import { expect, test } from 'vitest';
import { mergeText } from '../rules/engine/mergeText';
import { memoryHousehold, SEEDED } from './memoryHousehold';

test.each([
  ['both write the first notes', '', 'Oil it', 'Call Joe', 'Oil it\nCall Joe'],
  ['both add a line', 'A', 'A\nB', 'A\nC', 'A\nB\nC'],
  ['both add the same line', 'A', 'A\nB', 'A\nB\nC', 'A\nB\nC'],
  ['one removes a line', 'A\nB', 'B', 'A\nB\nC', 'B\nC'],
  ['one clears the notes', 'A', '', 'A\nB', 'B'],
  ['they change neighbouring lines', 'A\nB', 'A\nY', 'X\nB', 'X\nY'],
  ['one corrects the last line', 'No 16', 'No 16\nB', 'No 20', 'No 20\nB'],
  ['both change one word', 'No 16', 'No 18', 'No 20', 'No 18\nNo 20'],
  ['one edits what the other removes', 'A\nB', 'A', 'A\nB too', 'A\nB too'],
  [
    'both add to a paragraph',
    'Old.',
    'Old. Needs oil.',
    'Old. Needs air.',
    'Old. Needs oil. Needs air.',
  ],
  ['an edit is sent twice', 'Old.', 'Old. A. B.', 'Old. B.', 'Old. A. B.'],
])('%s', (_name, base, earlier, later, merged) => {
  expect(mergeText(base, earlier, later)).toBe(merged);
});

const words = fc.array(fc.constantFrom('oil ', 'belt ', 'the ', '\n'), {
  maxLength: 15,
});
const splices = fc.array(
  fc.tuple(fc.nat(15), fc.nat(2), fc.constantFrom(' ', '\n')),
  { maxLength: 4 },
);

test('two edits of the notes keep every new word once, whichever arrives first', () => {
  fc.assert(
    fc.property(words, splices, splices, (original, ...changes) => {
      const base = { notes: original.join('') };
      const edits = changes.map((made, who) => ({
        base,
        updatedAt: `2029-05-0${who + 2}T00:00:00Z`,
        notes: made
          .reduce(
            (text, [at, removed, gap], n) =>
              text.toSpliced(at, removed, `new${who}${n}${gap}`),
            original,
          )
          .join(''),
      }));
      const [one, other] = [edits, edits.toReversed()].map(arriving => {
        const home = memoryHousehold();
        const updatedAt = '2029-05-01T00:00:00Z';
        const id = home.put('item', { name: 'Mower', ...base, updatedAt });
        arriving.forEach(edit => home.put('item', edit, id));
        return home.get('item', id).notes;
      });
      const newWords = text => (text.match(/new\d+/g) ?? []).sort();
      expect(one).toBe(other);
      expect(newWords(one)).toEqual(newWords(edits[0].notes + edits[1].notes));
    }),
    { ...SEEDED, numRuns: 1000 },
  );
});
