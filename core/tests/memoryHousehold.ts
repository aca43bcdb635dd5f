import { applyChange } from '../rules/engine/applyChange';
import { Draft } from '../rules/engine/draft';
import { addMember, foundHousehold } from '../rules/household/household';
import { isHistory, parentIdOf } from '../rules/engine/recordDefinitions';

export const SEEDED = { seed: 20270106, numRuns: 200 };

/** A household in a Map, to run the rules on without a server. */
export function memoryHousehold(size = 1) {
  const rows = new Map();
  let serial = 0;
  const newId = () => {
    serial += 1;
    return `00000000-0000-4000-8000-${String(serial).padStart(12, '0')}`;
  };
  const all = type =>
    [...rows.values()]
      .filter(row => row.type === type && row.record)
      .map(row => row.record);
  const records = {
    all,
    get: (type, id) => rows.get(`${type}/${id}`)?.record ?? undefined,
    deletedAt: (type, id) => rows.get(`${type}/${id}`)?.deletedAt,
    tombstone(type, id) {
      const row = rows.get(`${type}/${id}`);
      return row?.record ? undefined : row;
    },
    trashedChildren: (type, id) =>
      [...rows.values()].filter(
        row =>
          row.type === type &&
          row.trashed &&
          parentIdOf(type, row.trashed.record) === id,
      ),
    current: type => all(type).filter(record => !isHistory(type, record)),
    children: (type, id) =>
      all(type).filter(record => parentIdOf(type, record) === id),
  };
  const householdId = newId();
  const members = Array.from({ length: size }, newId);
  let clock = Date.parse('2030-01-01');

  function run(rule, actorId = all('membership')[0].userId) {
    clock += 1;
    const now = new Date(clock).toISOString();
    const dayAt = instant => instant.slice(0, 10);
    const draft = new Draft(records, {
      householdId,
      actorId,
      now,
      newId,
      dayAt,
    });
    rule(draft);
    draft.changes.forEach(change =>
      rows.set(`${change.type}/${change.id}`, change),
    );
  }

  run(draft => foundHousehold(draft, { name: 'Home' }, 'Owner'), members[0]);
  members
    .slice(1)
    .forEach(userId =>
      run(draft => addMember(draft, 'Member', 'member'), userId),
    );
  return {
    ...records,
    members,
    run,
    put(type, fields, id = newId()) {
      const body = { updatedAt: '2999-01-01T00:00:00Z', ...fields };
      run(draft => applyChange(draft, { name: 'put', type, id, body }));
      return id;
    },
    act: (name, id, body = {}) =>
      run(draft => applyChange(draft, { name, id, body })),
  };
}
