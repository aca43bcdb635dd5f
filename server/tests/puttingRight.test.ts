import { randomUUID } from 'node:crypto';
import { afterAll, beforeEach, describe, expect, test } from 'vitest';
import { createHousehold } from '../testing/apiUser';
import { startTestServer } from '../testing/testServer';

const server = await startTestServer();
afterAll(() => server.close());

let ana;
let ben;
let cy;
beforeEach(async () => {
  [ana, ben, cy] = await createHousehold(server, 'Ana', 'Ben', 'Cy');
});

const act = async (who, path, body = {}) =>
  (await who.ok('POST', path, body)).record;
const may = day => `2026-05-${String(day).padStart(2, '0')}`;
const noon = day => `${may(day)}T12:00:00Z`;
const every = intervalUnit => ({
  title: 'Bins',
  intervalCount: 1,
  intervalUnit,
  updatedAt: noon(1),
});

describe('a chore', () => {
  async function chore(unit) {
    const { id } = await ana.put('choreRule', {
      ...every(unit),
      startDate: may(2),
      rotation: [ana.id, ben.id, cy.id],
    });
    return {
      edit: fields => ana.put('choreRule', fields, id),
      done: (who, due, on, completionId = undefined) =>
        act(who, `/chores/${id}/complete`, {
          dueDate: may(due),
          at: noon(on),
          completionId,
        }),
      undo: (due, completionId = undefined) =>
        act(ben, `/chores/${id}/undo`, { dueDate: may(due), completionId }),
      giveTurn: userId => act(ana, `/chores/${id}/turn`, { userId }),
    };
  }
  const logged = async () =>
    (await ana.all('completion')).map(({ date }) => date).sort();

  test.each([0, 1, 2])(
    'done offline on the 2nd and 3rd, and by another on the 3rd (arrival %d), is next due on the 4th',
    async arrival => {
      const { done } = await chore('days');
      const taps = [
        [ana, 2, 2],
        [ana, 3, 3],
      ].toSpliced(arrival, 0, [ben, 2, 3]);
      for (const tap of taps) await done(...tap);
      expect(await ana.all('choreRule')).toMatchObject([
        { nextDue: may(4), turnIndex: 2 },
      ]);
      expect(await logged()).toEqual([may(2), may(3)]);
    },
  );

  test('done twice in one week, the earlier arriving last, counts once', async () => {
    const { done } = await chore('weeks');
    await done(ben, 2, 4);
    expect(await done(ana, 2, 2)).toMatchObject({
      nextDue: may(11),
      turnIndex: 1,
    });
    expect(await logged()).toEqual([may(4)]);
  });

  test('done offline before its date was moved, is logged and keeps the new date', async () => {
    const { done, edit } = await chore('weeks');
    await edit({ nextDue: may(20), updatedAt: noon(3) });
    expect(await done(ben, 2, 2)).toMatchObject({
      nextDue: may(20),
      turnIndex: 1,
    });
    expect(await logged()).toEqual([may(2)]);
  });

  test('is undone only from its latest completion, and once', async () => {
    const { done, undo } = await chore('weeks');
    await done(ana, 2, 2);
    await done(ben, 9, 3);
    await expect(undo(2)).rejects.toThrow('done again since');
    expect(await Promise.all([undo(9), undo(9)])).toMatchObject(
      Array(2).fill({ nextDue: may(9), turnIndex: 1 }),
    );
    expect(await logged()).toEqual([may(2)]);
    expect((await done(ben, 9, 9)).nextDue).toBe(may(16));
  });

  test('done by a member who has not synced for eight days, is logged for the week that had come due', async () => {
    const { done, undo } = await chore('weeks');
    const hers = randomUUID();
    await done(ben, 2, 2);
    expect(await done(ana, 2, 10, hers)).toMatchObject({
      nextDue: may(17),
      turnIndex: 2,
    });
    await done(cy, 2, 11);
    expect(await logged()).toEqual([may(2), may(10)]);
    await undo(2, hers);
    expect(await logged()).toEqual([may(2), may(11)]);
  });

  test.each([0, 1, 2])(
    'keeps a real Done (arrival %d) when another member undoes a mistaken one',
    async arrival => {
      const { done, undo } = await chore('weeks');
      const [real, slip] = [randomUUID(), randomUUID()];
      const steps = [
        () => done(ben, 2, 3, slip),
        () => undo(2, slip),
      ].toSpliced(arrival, 0, () => done(ana, 2, 2, real));
      for (const step of steps) await step();
      expect(await ana.all('completion')).toMatchObject([
        { id: real, doneBy: ana.id, date: may(2) },
      ]);
      expect(await ana.all('choreRule')).toMatchObject([
        { nextDue: may(9), turnIndex: 1 },
      ]);
      expect(await undo(2, real)).toMatchObject({
        nextDue: may(2),
        turnIndex: 0,
      });
      expect(await logged()).toEqual([]);
    },
  );

  test('does not go back two turns after its newest log entry is deleted', async () => {
    const { done, undo } = await chore('weeks');
    const [first, second] = [randomUUID(), randomUUID()];
    await done(ana, 2, 2, first);
    await done(ben, 9, 9, second);
    await ana.ok('DELETE', `/records/completion/${second}`);
    await expect(undo(2, first)).rejects.toThrow('done again since');
    expect(await ana.all('choreRule')).toMatchObject([
      { nextDue: may(16), turnIndex: 2 },
    ]);
  });

  test('keeps a date that was moved, before or after the Done that is undone', async () => {
    const { done, undo, edit } = await chore('weeks');
    await edit({ nextDue: may(20), updatedAt: noon(2) });
    await done(ben, 2, 3);
    expect((await undo(2)).nextDue).toBe(may(20));
    await done(ben, 20, 20);
    await edit({ nextDue: may(30) });
    await expect(undo(20)).rejects.toThrow('its date was moved');
  });

  test('gives the turn back to the same member after the rotation is reordered', async () => {
    const { done, undo, edit } = await chore('weeks');
    await done(ana, 2, 2);
    await edit({ rotation: [cy.id, ben.id, ana.id] });
    expect((await undo(2)).turnIndex).toBe(2);
  });

  test('that has not started begins with whoever is put first, or is chosen', async () => {
    const { edit, giveTurn } = await chore('weeks');
    expect((await edit({ rotation: [ben.id, ana.id] })).turnIndex).toBe(0);
    expect((await giveTurn(ana.id)).turnIndex).toBe(1);
    expect((await edit({ title: 'Trash' })).turnIndex).toBe(1);
    await expect(giveTurn(cy.id)).rejects.toThrow('not in the rotation');
  });
});

test('undoing a checkup restores its date and when it was last done', async () => {
  const { id } = await ana.put('checkup', {
    ...every('weeks'),
    nextDue: may(2),
  });
  const first = await act(ana, `/checkups/${id}/complete`, { at: noon(2) });
  await act(ben, `/checkups/${id}/complete`, { at: noon(12) });
  expect(
    await act(ben, `/checkups/${id}/undo`, { dueDate: may(9) }),
  ).toMatchObject({
    nextDue: may(9),
    lastDoneAt: first.lastDoneAt,
  });
});

test('a weekly checkup, done eight days after another member did it, is logged and not overdue', async () => {
  const { id } = await ana.put('checkup', {
    ...every('weeks'),
    nextDue: may(2),
  });
  const done = (who, day) =>
    act(who, `/checkups/${id}/complete`, { dueDate: may(2), at: noon(day) });
  await done(ben, 2);
  expect((await done(ana, 10)).nextDue).toBe(may(17));
  expect((await done(ana, 10)).nextDue).toBe(may(17));
  expect(await ana.all('completion')).toHaveLength(2);
});

test('two recounts from 6 to 3 leave 3, less what was used since', async () => {
  const { id } = await ana.put('part', { name: 'Belt', quantity: 6 });
  const recount = (who, day) =>
    act(who, `/parts/${id}/recount`, { quantity: 3, at: noon(day) });
  await recount(ben, 2);
  expect((await recount(ana, 1)).quantity).toBe(3);
  await act(ben, `/parts/${id}/adjust`, { delta: -1, at: noon(4) });
  expect((await recount(cy, 3)).quantity).toBe(2);
});

test('clearing a list takes what was ticked by then, and nothing else', async () => {
  const [list, other] = await Promise.all(
    ['Shop', 'Market'].map(title => ana.put('list', { title })),
  );
  for (const [{ id: listId }, text, checked, day] of [
    [list, 'Ticked', true, 1],
    [list, 'Ticked later', true, 3],
    [list, 'Unticked', false, 1],
    [other, 'Elsewhere', true, 1],
  ])
    await ana.put('listEntry', { listId, text, checked, updatedAt: noon(day) });
  await act(ben, `/lists/${list.id}/clear-ticked`, { at: noon(2) });
  expect((await ana.all('listEntry')).map(entry => entry.text).sort()).toEqual([
    'Elsewhere',
    'Ticked later',
    'Unticked',
  ]);
});

describe('a jar with four earned', () => {
  let kid;
  let chore;
  const tap = (step, day) =>
    act(ana, `/kid-chores/${chore.id}/${step}`, { date: may(day) });
  const empty = (who, note) =>
    act(who, `/kids/${kid.id}/empty-jar`, { note, jarRound: 0 });
  beforeEach(async () => {
    kid = await ana.put('kid', { name: 'Kit', jarTarget: 4 });
    chore = await ana.put('kidChore', {
      kidId: kid.id,
      title: 'Teeth',
      repeatDaily: true,
    });
    for (const day of [1, 2, 3, 4]) await tap('tick', day);
  });

  test('keeps them through a target mistyped as 2', async () => {
    await ana.put('kid', { jarTarget: 2 }, kid.id);
    expect((await ana.put('kid', { jarTarget: 20 }, kid.id)).jarCount).toBe(4);
  });

  test('once emptied, gives nothing for an untick and a retick, unless that tick had found it full', async () => {
    await tap('tick', 5);
    await empty(ana, 'Park');
    for (const [day, jarCount] of [
      [4, 0],
      [5, 1],
    ]) {
      await tap('untick', day);
      await tap('tick', day);
      expect(await ana.get('kid', kid.id)).toMatchObject({ jarCount });
    }
  });

  test('refuses a second emptying only if its note would be lost', async () => {
    await empty(ana, 'Park');
    await empty(ben, '');
    await empty(ben, 'Park');
    await expect(empty(ben, 'Zoo')).rejects.toThrow('emptied this jar first');
    expect(await ana.all('jarReward')).toMatchObject([{ note: 'Park' }]);
  });
});
