import { randomUUID } from 'node:crypto';
import { notSavedLines } from '@household/app/data/notSaved/notSavedLines';
import { MINUTE } from '@household/core/models/time';
import { startTestServer } from '@household/server/testing/testServer';
import { attach } from '@household/server/testing/uploads';
import { afterAll, beforeEach, describe, expect, test, vi } from 'vitest';
import { convergeAll, openPhones } from './phone';

vi.mock('@household/app/utils/deviceLocale', () => ({ locale: 'en-US' }));
vi.mock('@household/app/utils/deviceTime', () => ({}));

const server = await startTestServer();
afterAll(() => server.close());

let ana;
let ben;
beforeEach(async () => {
  [ana, ben] = await openPhones(server, 'Ana', 'Ben');
});
const converge = () => convergeAll(ana, ben);

function wait() {
  server.advance(MINUTE);
  [ana, ben].forEach(phone =>
    Object.assign(phone, { clockError: phone.clockError + MINUTE }),
  );
}

async function shared(type, fields) {
  const id = randomUUID();
  await ana.put(type, id, fields);
  await converge();
  wait();
  return id;
}

/** Ana does hers offline. Ben does his later, and it arrives first. */
async function race(hers, his) {
  ana.setOffline(true);
  await hers();
  wait();
  await his();
  await ben.flush();
  wait();
  ana.setOffline(false);
  await converge();
}

const notSaved = ({ state, records, api }) =>
  notSavedLines(state.refused, {
    records,
    userId: api.id,
    nameOfMember: id => records.get('membership', id).displayName,
    money: cents => `$${cents / 100}`,
  }).map(({ name, what, why }) => [name, ...what, ...why]);

const buzzBen = () =>
  shared('buzz', { title: 'Fix sink', assigneeId: ben.api.id });
const details = { notes: 'Under the basin', dueDate: '2031-01-01' };

describe('offline work survives later changes to other fields', () => {
  test.each([
    ['acceptBuzz', {}],
    ['replyToBuzz', { text: 'Which one?' }],
    ['finishBuzz', {}],
  ])('notes and a date on a buzz, against %s', async (step, body) => {
    const id = await buzzBen();
    await race(
      () => ana.put('buzz', id, details),
      () => ben.act(step, id, body),
    );
    expect(ben.records.get('buzz', id)).toMatchObject(details);
    expect(notSaved(ana)).toEqual([]);
  });

  test('a reassignment, against a reply', async () => {
    const id = await buzzBen();
    await race(
      () => ana.put('buzz', id, { assigneeId: ana.api.id }),
      () => ben.act('replyToBuzz', id, { text: 'Which one?' }),
    );
    expect(ben.records.get('buzz', id).assigneeId).toBe(ana.api.id);
  });

  test('a reassignment loses to On it, and the rest of its edit stands', async () => {
    const id = await buzzBen();
    await race(
      () => ana.put('buzz', id, { ...details, assigneeId: ana.api.id }),
      () => ben.act('acceptBuzz', id),
    );
    expect(ben.records.get('buzz', id)).toMatchObject({
      ...details,
      assigneeId: ben.api.id,
      status: 'on_it',
    });
    expect(notSaved(ana)).toEqual([
      [
        'Fix sink',
        'For: Ana (now Ben)',
        'Someone is already on it, so it cannot be reassigned. Last changed by Ben.',
      ],
    ]);
  });

  test('a corrected amount, against a new description', async () => {
    const id = await shared('cost', { description: 'Pump', amountCents: 450 });
    await race(
      () => ana.put('cost', id, { amountCents: 540 }),
      () => ben.put('cost', id, { description: 'Well pump' }),
    );
    expect(ben.records.get('cost', id)).toMatchObject({
      amountCents: 540,
      description: 'Well pump',
    });
  });

  test.each([{ position: 7 }, { text: 'Oat milk' }])(
    'a tick, against %j',
    async his => {
      const listId = await shared('list', { title: 'Shopping' });
      const id = await shared('listEntry', { listId, text: 'Milk' });
      await race(
        () => ana.put('listEntry', id, { checked: true }),
        () => ben.put('listEntry', id, his),
      );
      expect(ben.records.get('listEntry', id)).toMatchObject({
        checked: true,
        ...his,
      });
    },
  );

  test('a part’s minimum, against “+”', async () => {
    const id = await shared('part', { name: 'Fuse', quantity: 2 });
    await race(
      () => ana.put('part', id, { minQuantity: 5 }),
      () => ben.act('adjustPart', id, { delta: 1 }),
    );
    expect(ben.records.get('part', id)).toMatchObject({
      minQuantity: 5,
      quantity: 3,
    });
  });

  test('a chore’s title, against Done', async () => {
    const id = await shared('choreRule', {
      title: 'Bins',
      intervalCount: 1,
      intervalUnit: 'weeks',
      startDate: '2099-01-01',
      rotation: [ben.api.id, ana.api.id],
    });
    await race(
      () => ana.put('choreRule', id, { title: 'Recycling' }),
      () => ben.act('completeChore', id),
    );
    expect(ben.records.get('choreRule', id)).toMatchObject({
      title: 'Recycling',
      nextDue: '2099-01-08',
      turnIndex: 1,
    });
  });
});

describe('notes that two members change', () => {
  test.each([
    ['item', { name: 'Boiler' }],
    ['cost', { description: 'Pump', amountCents: 450 }],
  ])('keep the words of both, on a %s', async (type, fields) => {
    const id = await shared(type, { ...fields, notes: 'Cellar' });
    await race(
      async () => {
        await ana.put(type, id, { notes: 'Cellar\nBleed it' });
        await ana.put(type, id, { notes: 'Cellar\nBleed it yearly' });
      },
      () => ben.put(type, id, { notes: 'Cellar\nCall Joe' }),
    );
    expect(ben.records.get(type, id).notes).toBe(
      'Cellar\nBleed it yearly\nCall Joe',
    );
    expect(notSaved(ana)).toEqual([]);
  });

  test('are not cut where together they are too long: the second to arrive is told', async () => {
    const id = await shared('item', { name: 'Boiler' });
    const [hers, his] = ['a', 'b'].map(letter => letter.repeat(2000));
    await race(
      () => ana.put('item', id, { notes: hers, make: 'Bosch' }),
      () => ben.put('item', id, { notes: his }),
    );
    expect(ben.records.get('item', id)).toMatchObject({
      notes: his,
      make: 'Bosch',
    });
    expect(ana.state.refused).toMatchObject([
      { change: { body: { notes: hers } } },
    ]);
    expect(notSaved(ana)[0].at(-1)).toContain('together they are too long');
  });
});

test('a record that two phones create under one id keeps what the first has made of it', async () => {
  const listId = await shared('list', { title: 'Shopping' });
  const id = randomUUID();
  const add = phone =>
    phone.put(
      'listEntry',
      id,
      { listId, text: 'Fuse', checked: false },
      { ifAbsent: true },
    );
  ben.setOffline(true);
  await add(ana);
  await ana.put('listEntry', id, { text: 'Two fuses', checked: true });
  await ana.flush();
  wait();
  await add(ben);
  ben.setOffline(false);
  await converge();
  expect(ben.records.all('listEntry')).toMatchObject([
    { text: 'Two fuses', checked: true },
  ]);
  expect(notSaved(ben)).toEqual([]);
});

describe('deletes', () => {
  test('an older delete of an item loses to a file added since', async () => {
    const id = await shared('item', { name: 'Boiler' });
    await race(
      () => ana.remove('item', id),
      () => attach(ben.api, id),
    );
    expect(ana.records.children('attachment', id)).toHaveLength(1);
    expect(notSaved(ana)).toEqual([
      [
        'Boiler',
        'Deleting this item',
        'Ben added the file “Manual” after you deleted this.',
      ],
    ]);
  });

  test.each([
    [
      'item',
      { name: 'Boiler' },
      'cost',
      { description: 'Pump', amountCents: 1 },
    ],
    ['list', { title: 'Shopping' }, 'listEntry', { text: 'Milk' }],
    ['kid', { name: 'Mia' }, 'kidChore', { title: 'Feed the cat' }],
  ])(
    'an older delete of a %s loses to later work under it, and a later one stands',
    async (type, fields, childType, child) => {
      const id = await shared(type, fields);
      await race(
        () => ana.remove(type, id),
        () => ben.put(childType, randomUUID(), { ...child, [`${type}Id`]: id }),
      );
      expect(ana.records.children(childType, id)).toHaveLength(1);
      expect(notSaved(ana)).toHaveLength(1);

      await ana.remove(type, id);
      await converge();
      expect([ben.records.get(type, id), notSaved(ana)]).toEqual([
        undefined,
        [],
      ]);
    },
  );

  test('an edit of a deleted record is listed, with who deleted it, after a restart too', async () => {
    const id = await shared('item', { name: 'Boiler' });
    ana.setOffline(true);
    await ben.remove('item', id);
    await ben.flush();
    wait();
    await ana.put('item', id, { serial: 'X1' });
    ana.setOffline(false);
    await converge();
    await ana.restart();
    expect(ana.records.all('item')).toEqual([]);
    expect(notSaved(ana)).toEqual([
      ['Boiler', 'Serial: X1', 'Ben deleted it.'],
    ]);
  });

  test('an entry added to a deleted list keeps its text', async () => {
    const listId = await shared('list', { title: 'Shopping' });
    await race(
      () => ana.put('listEntry', randomUUID(), { listId, text: 'Milk' }),
      () => ben.remove('list', listId),
    );
    expect(notSaved(ana)).toEqual([
      ['Milk', 'Adding this entry', 'Text: Milk', 'Ben deleted its list.'],
    ]);
  });
});

describe('the Not saved list', () => {
  test('has one line for a record, with only the fields that were lost', async () => {
    const id = await shared('cost', { description: 'Pump', amountCents: 450 });
    await race(
      async () => {
        await ana.put('cost', id, { amountCents: 540, provider: 'Acme' });
        await ana.put('cost', id, { date: '2026-03-01' });
      },
      () => ben.put('cost', id, { amountCents: 500, date: '2026-03-02' }),
    );
    expect(notSaved(ana)).toEqual([
      [
        'Pump',
        'Amount: $5.4 (now $5)',
        'Date: Mar 1, 2026 (now Mar 2, 2026)',
        'Ben changed it after you did.',
      ],
    ]);
  });

  test('hears of a lost field though the reply to its edit is lost', async () => {
    const id = await shared('item', { name: 'Boiler' });
    await race(
      async () => {
        await ana.put('item', id, { make: 'Vaillant', serial: 'X1' });
        ana.link.lostReplies = 2;
      },
      () => ben.put('item', id, { make: 'Bosch' }),
    );
    expect(notSaved(ana)).toEqual([
      ['Boiler', 'Make: Vaillant (now Bosch)', 'Ben changed it after you did.'],
    ]);
  });

  test('says nothing where both did the same, and keeps nothing on disk', async () => {
    const listId = await shared('list', { title: 'Shopping' });
    const entry = await shared('listEntry', { listId, text: 'Milk' });
    const item = await shared('item', { name: 'Boiler' });
    const buzz = await shared('buzz', { title: 'Mow', assigneeId: ana.api.id });
    const same = async phone => {
      await phone.put('listEntry', entry, { checked: true });
      await phone.remove('item', item);
    };
    await race(
      () => same(ana).then(() => ana.act('acceptBuzz', buzz)),
      () => same(ben).then(() => ana.api.ok('POST', `/buzzes/${buzz}/on-it`)),
    );
    expect(notSaved(ana)).toEqual([]);
    await expect
      .poll(() => ana.disk.prepare('select * from queue').all())
      .toEqual([]);
  });

  test('says nothing of a field that its author has set again since', async () => {
    const id = await shared('item', { name: 'Boiler' });
    await race(
      () => ana.put('item', id, { make: 'Vaillant' }),
      async () => {
        await ben.put('item', id, { make: 'Bosch' });
        wait();
        await ana.put('item', id, { make: 'Worcester' });
      },
    );
    expect([ben.records.get('item', id).make, notSaved(ana)]).toEqual([
      'Worcester',
      [],
    ]);
  });

  test('holds the note of a jar that someone else emptied first', async () => {
    const kidId = await shared('kid', { name: 'Mia', jarTarget: 1 });
    await ana.act(
      'tickKidChore',
      await shared('kidChore', { kidId, title: 'Feed the cat' }),
    );
    await converge();
    await race(
      () => ana.act('emptyJar', kidId, { note: 'Cinema', jarRound: 0 }),
      () => ben.act('emptyJar', kidId, { note: 'Ice cream', jarRound: 0 }),
    );
    expect(notSaved(ana)).toEqual([
      [
        'Mia',
        'Emptying the jar',
        'Note: Cinema',
        'Someone else emptied this jar first. Last changed by Ben.',
      ],
    ]);
  });
});
