import fc from 'fast-check';
import { expect, test } from 'vitest';
import { pagesOf } from '../../utils/photoPages';

test.each([
  ['a screenshot of one screen', 1170, 2532, [946]],
  ['a panorama', 12000, 3000, [2048]],
  ['a small till receipt', 300, 2048, [300]],
  ['a scrolling screenshot', 1170, 12660, Array(7).fill(1170)],
])('%s', (_name, width, height, widths) => {
  expect(pagesOf({ width, height }).map(page => page.size.width)).toEqual(
    widths,
  );
});

test('the pages of any picture overlap, cover all of it and fit in 2048 px', () => {
  const edge = max => fc.integer({ min: 1, max });
  fc.assert(
    fc.property(edge(6000), edge(60000), (width, height) => {
      let covered = 0;
      pagesOf({ width, height }).forEach(({ crop, size }) => {
        expect(Math.max(size.width, size.height)).toBeLessThanOrEqual(2048);
        expect(crop.originY).toBeLessThanOrEqual(Math.max(0, covered - 90));
        expect(crop.width).toBe(width);
        covered = crop.originY + crop.height;
      });
      expect(covered).toBe(height);
    }),
    { seed: 20270106, numRuns: 300 },
  );
});
