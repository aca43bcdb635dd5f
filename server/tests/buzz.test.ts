import { randomUUID } from 'node:crypto';
import { HOUR } from '@household/core/models/time';
import { afterAll, beforeEach, describe, expect, test } from 'vitest';
import { createHousehold } from '../testing/apiUser';
import { startTestServer } from '../testing/testServer';

const server = await startTestServer();
afterAll(() => server.close());

let ana;
let ben;
let cy;
let buzz;
beforeEach(async () => {
  [ana, ben, cy] = await createHousehold(server, 'Ana', 'Ben', 'Cy');
  buzz = await ana.put('buzz', { title: ' Fix sink ', assigneeId: ben.id });
});

const act = (who, step, body = {}, headers = {}) =>
  who.call('POST', `/buzzes/${buzz.id}/${step}`, body, headers);
const edit = (who, fields) =>
  who.call('PUT', `/records/buzz/${buzz.id}`, {
    updatedAt: new Date(server.services.now()).toISOString(),
    ...fields,
  });
const pushed = who => server.gateway.sentTo(who.id).map(sent => sent.data.kind);
const history = async () =>
  (await cy.all('buzzEvent')).map(event => event.kind);

describe('the flow', () => {
  test('only the assignee is told of a new buzz', async () => {
    expect(await ben.notifications()).toMatchObject([
      { title: 'Ana buzzed you: Fix sink', data: { recordId: buzz.id } },
    ]);
    expect([pushed(ana), pushed(ben), pushed(cy)]).toEqual([
      [],
      ['buzzed'],
      [],
    ]);
  });

  test('On it and Done tell the sender, and Done makes the cost', async () => {
    expect((await act(ben, 'on-it')).body.record.status).toBe('on_it');
    expect(
      (await act(ben, 'done', { costCents: 4500 })).body.record.status,
    ).toBe('done');
    expect(await ana.notifications()).toMatchObject([
      { title: 'Ben is on it: Fix sink' },
      { title: 'Ben finished: Fix sink', body: 'done' },
    ]);
    expect(await ana.all('cost')).toMatchObject([
      { amountCents: 4500, buzzId: buzz.id, description: 'Fix sink' },
    ]);
    expect(await history()).toEqual(['sent', 'on_it', 'done']);
  });

  test.each([
    [{}, []],
    [{ costCents: 0 }, [0]],
  ])('Done from sent with %j makes the costs %j', async (body, amounts) => {
    await act(ben, 'done', body);
    expect((await ana.all('cost')).map(cost => cost.amountCents)).toEqual(
      amounts,
    );
  });

  test('a cost takes the day that it was tapped on, in the actor’s zone', async () => {
    await ben.ok('PUT', '/account', { timeZone: 'America/Los_Angeles' });
    await act(ben, 'done', { costCents: 4500, at: '2026-01-01T07:30:00Z' });
    expect(await ana.all('cost')).toMatchObject([{ date: '2025-12-31' }]);
  });

  test('a bad cost leaves the buzz open', async () => {
    expect((await act(ben, 'done', { costCents: -1 })).status).toBe(422);
    const unknownItem = { costCents: 1, itemId: randomUUID() };
    expect((await act(ben, 'done', unknownItem)).status).toBe(422);
    expect((await ana.get('buzz', buzz.id)).status).toBe('sent');
    expect(pushed(ana)).toEqual([]);
  });

  test('a buzz to oneself notifies like any other, in the second person', async () => {
    buzz = await cy.put('buzz', { title: 'Bins', assigneeId: cy.id });
    await act(cy, 'on-it');
    await act(cy, 'done');
    expect(server.gateway.sentTo(cy.id).map(push => push.title)).toEqual([
      'You buzzed yourself: Bins',
      'You are on it: Bins',
      'You finished: Bins',
    ]);
    const own = [
      ...server.gateway.sentTo(cy.id),
      ...(await cy.notifications()),
    ];
    expect(new Set(own.map(each => each.own))).toEqual(new Set([true]));
    expect((await ben.notifications())[0].own).toBeUndefined();
  });

  test('a Done that syncs late records both when it was tapped and when it arrived', async () => {
    const at = new Date(server.services.now()).toISOString();
    server.advance(26 * HOUR);
    const { doneAt, doneSyncedAt } = (await act(ben, 'done', { at })).body
      .record;
    expect(doneAt).toBe(at);
    expect(Date.parse(doneSyncedAt) - Date.parse(at)).toBeGreaterThanOrEqual(
      26 * HOUR,
    );
  });

  test('any member can reply, and everyone else who has taken part is told', async () => {
    await act(ana, 'reply', { text: 'Which day?' });
    await act(cy, 'reply', { text: 'I have a wrench' });
    await act(ben, 'reply', { text: 'Saturday' });
    const replies = who =>
      server.gateway
        .sentTo(who.id)
        .filter(push => push.data.kind === 'replied')
        .map(push => push.body);
    expect([ana, ben, cy].map(replies)).toEqual([
      ['I have a wrench', 'Saturday'],
      ['Which day?', 'I have a wrench'],
      ['Saturday'],
    ]);
  });

  test('each step is for one member', async () => {
    const replies = await Promise.all([
      act(ana, 'on-it'),
      act(cy, 'done'),
      act(ben, 'cancel'),
      act(ben, 'nudge'),
      act(cy, 'decline'),
      edit(ben, { title: 'Mine' }),
    ]);
    expect(replies.map(reply => reply.status)).toEqual(Array(6).fill(403));
  });

  test('a PUT ignores what the server owns, and a buzz cannot be deleted', async () => {
    const { body } = await edit(ana, { status: 'done', senderId: cy.id });
    expect(body.record).toMatchObject({ status: 'sent', senderId: ana.id });
    expect((await ana.call('DELETE', `/records/buzz/${buzz.id}`)).status).toBe(
      422,
    );
    expect(pushed(ben)).toEqual(['buzzed']);
  });

  test('edits, replies and reassignment tell the right people', async () => {
    await edit(ana, { notes: 'The left one' });
    await act(ben, 'reply', { text: 'Saturday' });
    await edit(ana, { assigneeId: cy.id });
    expect(pushed(ben)).toEqual(['buzzed', 'edited', 'reassigned']);
    expect(await ana.notifications()).toMatchObject([{ body: 'Saturday' }]);
    expect(pushed(cy)).toEqual(['buzzed']);
    expect(await history()).toEqual([
      'sent',
      'edited',
      'replied',
      'reassigned',
    ]);
  });

  test('a nudge is allowed once an hour', async () => {
    expect((await act(ana, 'nudge')).status).toBe(200);
    expect((await act(ana, 'nudge')).body.message).toBe(
      'You can nudge once an hour.',
    );
    server.advance(HOUR);
    expect((await act(ana, 'nudge')).status).toBe(200);
    expect(pushed(ben)).toEqual(['buzzed', 'nudged', 'nudged']);
  });
});

describe('races', () => {
  test('of cancel and Done, exactly one happens', async () => {
    const [cancel, done] = await Promise.all([
      act(ana, 'cancel'),
      act(ben, 'done', { costCents: 100 }),
    ]);
    expect([cancel.status, done.status].sort()).toEqual([200, 422]);
    expect(await ana.all('cost')).toHaveLength(done.status === 200 ? 1 : 0);
  });

  test('of reassign and On it, exactly one happens', async () => {
    const replies = await Promise.all([
      edit(ana, { assigneeId: cy.id }),
      act(ben, 'on-it'),
    ]);
    // The edit is refused, or loses to the later On it.
    const took = replies.filter(
      ({ status, body }) => status === 200 && body.applied !== false,
    );
    expect(took).toHaveLength(1);
    const { status, assigneeId } = await ana.get('buzz', buzz.id);
    expect(assigneeId).toBe(status === 'on_it' ? ben.id : cy.id);
  });

  test('a replayed Done gets the first reply and has no second effect', async () => {
    const done = () =>
      act(ben, 'done', { costCents: 4500 }, { 'idempotency-key': 'k' });
    const replies = [...(await Promise.all([done(), done()])), await done()];
    expect(replies.map(reply => reply.status)).toEqual([200, 200, 200]);
    expect(replies[2].body).toEqual(replies[0].body);
    expect(await ana.all('cost')).toHaveLength(1);
    expect(pushed(ana)).toEqual(['done']);
  });

  test('an older edit loses, and a future stamp is clamped', async () => {
    const past = await edit(ana, {
      title: 'Old',
      updatedAt: '2020-01-01T00:00:00Z',
    });
    expect(past.body).toMatchObject({
      applied: false,
      record: { title: 'Fix sink' },
    });
    await edit(ana, { title: 'Ahead', updatedAt: '2900-01-01T00:00:00+01:00' });
    expect((await edit(ana, { title: 'Now' })).body.applied).toBe(true);
  });
});
