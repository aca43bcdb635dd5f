import { randomUUID } from 'node:crypto';
import { recordTypes } from '@household/core/models/records';
import { recordDefinitions } from '@household/core/rules/engine/recordDefinitions';
import { createFullHousehold } from '@household/server/testing/fullHousehold';
import { startTestServer } from '@household/server/testing/testServer';
import { omit } from 'es-toolkit/object/omit';
import fc from 'fast-check';
import { afterAll, expect, test } from 'vitest';
import { convergeAll, openPhones, Phone } from './phone';

const server = await startTestServer();
afterAll(() => server.close());

const deletableTypes = recordTypes.filter(
  type => !recordDefinitions[type].undeletable,
);

/** Every record, without the times that a restore updates. */
function contentsOf({ records }) {
  return Object.fromEntries(
    recordTypes.flatMap(type =>
      records
        .all(type)
        .map(record => [
          `${type}/${record.id}`,
          omit(record, ['updatedAt', 'stamps']),
        ]),
    ),
  );
}

const interruptions = {
  nothing: () => undefined,
  outage: phone => phone.setOffline(true),
  async syncThenOutage(phone) {
    phone.setOffline(false);
    await phone.converge();
    phone.setOffline(true);
  },
};

test(
  'deleting any records and undoing that gives back what was there, online or not',
  { timeout: 300_000 },
  async () => {
    const interruption = fc.constantFrom(...Object.keys(interruptions));
    const step = fc.record({
      type: fc.constantFrom(...deletableTypes),
      afterDelete: interruption,
      afterUndo: interruption,
    });
    // Children come before their parents, so that this example deletes a record of every type.
    const everyType = [...deletableTypes].reverse().map(type => ({
      type,
      afterDelete: 'syncThenOutage',
      afterUndo: 'syncThenOutage',
    }));
    const covered = new Set();
    await fc.assert(
      fc.asyncProperty(
        fc.array(step, { minLength: 5, maxLength: 9 }),
        async steps => {
          const { owner, ids } = await createFullHousehold(server);
          await owner.put('checkup', { itemId: ids.item }, ids.checkup);
          const phone = await Phone.open(owner);
          try {
            const original = contentsOf(phone);
            const deletes = [];
            for (const { type, afterDelete, afterUndo } of steps) {
              const [record] = phone.records.all(type);
              if (record) {
                const before = contentsOf(phone);
                deletes.unshift({
                  before,
                  afterUndo,
                  undo: await phone.remove(type, record.id),
                });
                expect(phone.records.get(type, record.id)).toBeUndefined();
                covered.add(type);
                await interruptions[afterDelete](phone);
              }
            }
            for (const { before, afterUndo, undo } of deletes) {
              await undo();
              expect(contentsOf(phone)).toEqual(before);
              await interruptions[afterUndo](phone);
            }
            await phone.restart();
            expect(contentsOf(phone)).toEqual(original);
            phone.setOffline(false);
            await phone.converge();
            expect(contentsOf(phone)).toEqual(original);
            expect(phone.state.refused).toEqual([]);
          } finally {
            await phone.close();
          }
        },
      ),
      {
        seed: 20270106,
        numRuns: 10,
        examples: [[everyType]],
        endOnFailure: true,
      },
    );
    expect(covered).toEqual(new Set(deletableTypes));
  },
);

async function shoppers() {
  const [ana, ben] = await openPhones(server, 'Ana', 'Ben');
  const [listId, milk, eggs] = [randomUUID(), randomUUID(), randomUUID()];
  await ana.put('list', listId, { title: 'Groceries' });
  await ana.put('listEntry', milk, { listId, text: 'Milk' });
  await ana.put('listEntry', eggs, { listId, text: 'Eggs', checked: true });
  await convergeAll(ana, ben);
  ana.setOffline(true);
  async function reconnect() {
    ana.setOffline(false);
    await convergeAll(ana, ben);
  }
  return { ana, ben, listId, milk, eggs, reconnect };
}

/** Moves every clock on, so that the order of two members' taps does not rest on milliseconds. */
function wait(...phones) {
  server.advance(5000);
  phones.forEach(phone =>
    Object.assign(phone, { clockError: phone.clockError + 5000 }),
  );
}

test('undoing “Clear ticked” also brings back what someone else had ticked unseen', async () => {
  const { ana, ben, listId, milk, reconnect } = await shoppers();
  await ben.api.put('listEntry', { checked: true }, milk);
  wait(ana, ben);
  const undo = await ana.clearTicked(listId);
  await reconnect();
  expect(ben.records.all('listEntry')).toEqual([]);
  ana.setOffline(true);
  await undo();
  expect(ana.records.all('listEntry')).toMatchObject([{ text: 'Eggs' }]);
  await reconnect();
  expect(ben.records.all('listEntry')).toHaveLength(2);
});

test('an Undo that arrives late does not beat a later delete, and its author is told', async () => {
  const { ana, ben, listId, reconnect } = await shoppers();
  const undo = await ana.remove('list', listId);
  await undo();
  wait(ana, ben);
  await ben.api.ok('DELETE', `/records/list/${listId}`);
  await reconnect();
  expect(ana.records.all('list')).toEqual([]);
  expect(ana.state.refused).toMatchObject([{ deletion: { by: ben.api.id } }]);
});

test('a delete that lost to later work and was undone is not reported', async () => {
  const { ana, ben, listId, reconnect } = await shoppers();
  const undo = await ana.remove('list', listId);
  await undo();
  wait(ana, ben);
  await ben.api.put('listEntry', { listId, text: 'Tea' });
  await reconnect();
  expect(ana.records.all('listEntry')).toHaveLength(3);
  expect(ana.state.refused).toEqual([]);
});

test.each([
  ['a tick', 'milk', { checked: true }, 0],
  ['a move', 'milk', { position: 7 }, 0],
  ['an untick', 'eggs', { checked: false }, 1],
  ['a new text', 'milk', { text: 'Oat milk' }, 1],
])(
  '%s of an entry that someone else cleared is reported only if something was lost',
  async (_what, entry, fields, reported) => {
    const { ana, ben, listId, reconnect, ...ids } = await shoppers();
    await ana.put('listEntry', ids[entry], fields);
    await ben.api.put('listEntry', { checked: true }, ids.milk);
    await ben.api.ok('POST', `/lists/${listId}/clear-ticked`);
    const counts = [0];
    ana.sync.state.subscribe(({ refused }) => counts.push(refused.length));
    await reconnect();
    expect([Math.max(...counts), ana.state.refused.length]).toEqual([
      reported,
      reported,
    ]);
  },
);

test('clearing a list that someone else deleted is not reported', async () => {
  const { ana, ben, listId, reconnect } = await shoppers();
  await ana.clearTicked(listId);
  await ben.api.ok('DELETE', `/records/list/${listId}`);
  await reconnect();
  expect(ana.state.refused).toEqual([]);
});
