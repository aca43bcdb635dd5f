import fc from 'fast-check';
import { expect, test } from 'vitest';
import { addAttachment } from '../rules/stuff/attachments';
import { memoryHousehold, SEEDED } from './memoryHousehold';

test('however merges and late costs interleave, each cost and note ends on the item that absorbed its own', () => {
  const place = fc.nat(4);
  fc.assert(
    fc.property(fc.array(fc.tuple(place, place, place)), steps => {
      const home = memoryHousehold();
      const ids = [0, 1, 2, 3, 4].map(n =>
        home.put('item', { name: 'Fan', notes: `Note ${n}` }),
      );
      let homes = [...ids];
      steps.forEach(([from, into, billed]) => {
        if (from !== into && home.get('item', ids[from])) {
          home.act('mergeItem', ids[from], { intoId: ids[into] });
          homes = homes.map(id => (id === ids[from] ? homes[into] : id));
        }
        home.put('cost', {
          description: 'Belt',
          amountCents: billed,
          itemId: ids[billed],
        });
      });
      expect(home.all('item')).toHaveLength(new Set(homes).size);
      expect(home.all('cost').map(cost => cost.itemId)).toEqual(
        steps.map(([, , billed]) => homes[billed]),
      );
      homes.forEach((id, n) =>
        expect(home.get('item', id).notes).toContain(`Note ${n}`),
      );
    }),
    SEEDED,
  );
});

test('a merge may not take an item past 50 files', () => {
  const home = memoryHousehold();
  const ids = ['Fan', 'fan'].map(name => home.put('item', { name }));
  const file = { mime: 'application/pdf', sizeBytes: 1, storageKey: 'key' };
  for (let n = 0; n < 51; n += 1) {
    const upload = { id: `file-${n}`, kind: 'manual', itemId: ids[n % 2] };
    home.run(draft => addAttachment(draft, upload, file));
  }
  expect(() => home.act('mergeItem', ids[0], { intoId: ids[1] })).toThrow(
    'Together they have 51 files',
  );
});
