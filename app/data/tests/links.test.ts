import { SEEDED } from '@household/core/tests/memoryHousehold';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { callAddress, splitAtLinks } from '../links';

test.each([
  ['Call (608) 555-0142.', ['tel:6085550142']],
  ['Ring +44 20 7946 0958 first', ['tel:+442079460958']],
  ['See https://example.com/a?b=1&c=2.', ['https://example.com/a?b=1&c=2']],
  ['<https://example.com>', ['https://example.com']],
  ['(www.example.com)', ['http://www.example.com']],
  ['Ask sam@example.com', ['mailto:sam@example.com']],
  ['file:///etc/hosts or intent://scan or data:text/html,hi', []],
  ['Model SHX-878, 16×25×1, $1,234.56 on 2026-03-23', []],
])('the links in %s', (text, addresses) => {
  expect(splitAtLinks(text).flatMap(piece => piece.address ?? [])).toEqual(
    addresses,
  );
});

test('no text is lost or repeated around links', () => {
  const unit = fc.constantFrom(
    ...['example.com', 'https://', '608-555-0142', 'a@', '&amp;', '&lt;'],
    ...' <>()./\n😀é',
  );
  fc.assert(
    fc.property(fc.string({ unit }), text => {
      const pieces = splitAtLinks(text);
      expect(pieces.map(piece => piece.text).join('')).toBe(text);
    }),
    { ...SEEDED, numRuns: 2000 },
  );
});

test.each([
  ['(608) 555-0142', 'tel:6085550142'],
  ['+44 (0)20 7946 0958', 'tel:+442079460958'],
  ['Office: 555-0142 ext 12', 'tel:5550142'],
  ['０３－１２３４－５６７８', 'tel:0312345678'],
  ['ask Sam', null],
])('%s is called as %s', (phone, address) => {
  expect(callAddress(phone)).toBe(address);
});
