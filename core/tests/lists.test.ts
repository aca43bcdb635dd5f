import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import {
  inListOrder,
  POSITION_GAP,
  positionsAfterMove,
} from '../rules/lists/lists';
import {
  isOnShoppingList,
  listsForParts,
  restockingOf,
} from '../rules/stuff/restocking';
import { memoryHousehold, SEEDED } from './memoryHousehold';

const listAt = positions =>
  inListOrder(
    positions.map((position, index) => ({ id: `e${index}`, position })),
  );
const idsOf = entries => entries.map(entry => entry.id);
const applied = (entries, moves) =>
  inListOrder(
    entries.map(entry => moves.find(move => move.id === entry.id) ?? entry),
  );

describe('moving an entry', () => {
  test('gives the order asked for, however crowded the positions', () => {
    const crowded = fc.array(fc.integer({ min: -3, max: 6 }), {
      minLength: 1,
      maxLength: 14,
    });
    fc.assert(
      fc.property(crowded, fc.nat(), fc.nat(), (positions, a, b) => {
        const entries = listAt(positions);
        const [from, to] = [a % entries.length, b % entries.length];
        const wanted = idsOf(entries);
        wanted.splice(to, 0, ...wanted.splice(from, 1));
        const moves = positionsAfterMove(entries, from, to);
        expect(idsOf(applied(entries, moves))).toEqual(wanted);
        expect(moves.every(move => Number.isInteger(move.position))).toBe(true);
      }),
      SEEDED,
    );
  });

  test.each([
    [0, 3],
    [3, 0],
    [1, 2],
    [3, 1],
  ])('from %i to %i writes only that entry', (from, to) => {
    const entries = listAt([1, 2, 3, 4].map(place => place * POSITION_GAP));
    expect(idsOf(positionsAfterMove(entries, from, to))).toEqual([`e${from}`]);
  });

  test('into a gap that runs out writes a few neighbours, not the list', () => {
    let entries = listAt(
      Array.from({ length: 500 }, (_, place) => place * POSITION_GAP),
    );
    let writes = 0;
    for (let count = 0; count < 100; count += 1) {
      const moves = positionsAfterMove(entries, 499, 250);
      const { id } = entries[499];
      entries = applied(entries, moves);
      expect(entries[250].id).toBe(id);
      writes += moves.length;
    }
    expect(writes).toBeLessThan(200);
  });
});

describe('putting a part on the shopping list', () => {
  function withFilter() {
    const home = memoryHousehold();
    const part = home.get(
      'part',
      home.put('part', { name: 'Air filter', partNumber: 'F-20' }),
    );
    function restock(low = part) {
      const [list] = listsForParts(home);
      const restocking = restockingOf(home, low, list, () =>
        crypto.randomUUID(),
      );
      if (!restocking) return;
      const { newList, entryId, entry } = restocking;
      if (newList) home.put('list', newList, entry.listId);
      home.put('listEntry', entry, entryId);
    }
    return { home, part, restock };
  }

  test('makes a list if there is none, and adds no duplicate', () => {
    const { home, restock } = withFilter();
    restock();
    restock();
    expect(home.all('list')).toMatchObject([
      { title: 'Shopping', kind: 'shopping' },
    ]);
    expect(home.all('listEntry')).toMatchObject([
      { text: 'Air filter (F-20)' },
    ]);
  });

  test('offers every shopping list until one is chosen, and ignores project lists', () => {
    const { home, restock } = withFilter();
    const project = home.put('list', { title: 'Attic', kind: 'project' });
    home.put('listEntry', { listId: project, text: 'Air filter' });
    home.put('list', { title: 'Market' });
    const hardware = home.put('list', { title: 'Hardware' });
    expect(listsForParts(home)).toHaveLength(2);
    home.put('list', { forParts: true }, hardware);
    restock();
    expect(home.children('listEntry', hardware)).toHaveLength(1);
  });

  test('tells two parts of one name apart by their items', () => {
    const { home, restock } = withFilter();
    const filters = ['Furnace', 'Mower'].map(name => {
      const itemId = home.put('item', { name });
      return home.get('part', home.put('part', { name: 'Air filter', itemId }));
    });
    const listed = () => filters.map(part => isOnShoppingList(home, part));
    restock(filters[0]);
    expect(listed()).toEqual([true, false]);
    restock(filters[1]);
    expect(listed()).toEqual([true, true]);
    expect(home.all('listEntry').map(entry => entry.text)).toEqual([
      'Air filter for Furnace',
      'Air filter for Mower',
    ]);
  });

  test('does not take the entry of a part that is the same in every word', () => {
    const { home, part, restock } = withFilter();
    const twin = home.put('part', { name: part.name, partNumber: 'F-20' });
    restock();
    expect(isOnShoppingList(home, home.get('part', twin))).toBe(false);
  });

  test('counts an entry that someone typed, and unticks one that was bought', () => {
    const { home, restock } = withFilter();
    const id = home.put('listEntry', {
      listId: home.put('list', { title: 'Shop' }),
      text: 'AIR  filter',
    });
    restock();
    expect(home.all('listEntry')).toMatchObject([{ text: 'AIR  filter' }]);
    home.put('listEntry', { checked: true }, id);
    restock();
    expect(home.all('listEntry')).toMatchObject([{ id, checked: false }]);
  });

  test('leaves its former list alone once that is a project', () => {
    const { home, restock } = withFilter();
    restock();
    home.put('list', { kind: 'project' }, home.all('list')[0].id);
    restock();
    expect(
      home.all('list').map(list => home.children('listEntry', list.id).length),
    ).toEqual([1, 1]);
  });
});
