import { expect, test } from 'vitest';
import { withoutTitle } from '../rules/household/erasure';

test.each([
  ['Fix sink', 'Fix sink', 'Removed'],
  ['FIX SINK, then fix sink', 'Fix sink', 'Removed, then Removed'],
  ['Tape for the tap', 'tap', 'Tape for the Removed'],
  ['Étape', 'tape', 'Étape'],
  ['Parts (1/2") $&', '(1/2") $&', 'Parts Removed'],
  ['İzmir: ΟΔΟΣ 5', 'οδος', 'İzmir: Removed 5'],
])('“%s” without the title “%s” is “%s”', (text, title, erased) => {
  expect(withoutTitle(text, title)).toBe(erased);
  expect(withoutTitle(erased, title)).toBe(erased);
});
