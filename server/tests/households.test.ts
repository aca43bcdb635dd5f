import { randomUUID } from 'node:crypto';
import { DAY, HOUR } from '@household/core/models/time';
import { afterAll, beforeEach, describe, expect, test } from 'vitest';
import { ApiUser, createHousehold, signIn } from '../testing/apiUser';
import { startTestServer } from '../testing/testServer';

const server = await startTestServer();
afterAll(() => server.close());

let ana;
let ben;
let cy;
let householdId;
beforeEach(async () => {
  [ana, ben, cy] = await createHousehold(server, 'Ana', 'Ben', 'Cy');
  ({ householdId } = await ana.ok('GET', '/account'));
});

const invite = async (method = 'GET', owner = ana) =>
  (await owner.ok(method, '/households/invite')).inviteCode;
const join = (who, code) => who.call('POST', '/households/join', { code });
const newcomer = () => signIn(server, 'Dee');
const remove = who => ana.ok('DELETE', `/households/members/${who.id}`);
const notFound = {
  status: 422,
  body: { message: 'Code not found or expired' },
};

test('acceptance check 7: privacy', async () => {
  const item = await ana.put('item', { name: 'Safe' });
  const path = `/records/item/${item.id}`;
  const [neighbour] = await createHousehold(server, 'Eve');
  await remove(cy);
  for (const outsider of [neighbour, await newcomer(), cy]) {
    expect(await outsider.call('GET', path)).toMatchObject({ status: 403 });
  }
  expect((await new ApiUser(server.url).call('GET', path)).status).toBe(401);
  expect(await ben.get('item', item.id)).toEqual(item);
});

describe('setting up', () => {
  test('a new household keeps its ZIP code’s leading zero, has alerts on and holds no data', async () => {
    const dee = await newcomer();
    const { household } = await dee.ok('POST', '/households', {
      name: ' Büro ',
      zip: ' 01002 ',
      currency: 'eur',
    });
    expect(household).toMatchObject({
      name: 'Büro',
      zip: '01002',
      currency: 'EUR',
      ownerId: dee.id,
      freezeAlerts: true,
      inviteCode: expect.stringMatching(/^[2-9A-HJKMNP-Z]{6}$/),
    });
    const { changes } = await dee.ok('GET', '/sync');
    expect(changes.map(change => change.type)).toEqual([
      'household',
      'membership',
    ]);
    expect(JSON.stringify(changes)).not.toContain('inviteCode');
  });

  test.each(['1002', '01002-1234', 1002])(
    'the ZIP code %j is refused',
    async zip => {
      const { body } = await (
        await newcomer()
      ).call('POST', '/households', { name: 'Flat', zip });
      expect(body.message).toBe('A ZIP code is 5 digits.');
    },
  );

  test('a person belongs to one household, however fast they tap', async () => {
    const [dee, code] = [await newcomer(), await invite()];
    const create = () => dee.call('POST', '/households', { name: 'Flat' });
    const replies = await Promise.all([create(), join(dee, code), create()]);
    expect(replies.map(reply => reply.status).sort()).toEqual([200, 422, 422]);
  });

  test('only the owner manages it, and cannot hand it over by an edit', async () => {
    for (const [method, path] of [
      ['GET', '/households/invite'],
      ['POST', '/households/invite'],
      ['DELETE', `/households/members/${cy.id}`],
      ['DELETE', '/households'],
    ]) {
      expect((await ben.call(method, path)).status).toBe(403);
    }
    await expect(
      ben.put('household', { name: 'Mine' }, householdId),
    ).rejects.toThrow('403');
    await expect(
      ben.put('membership', { role: 'owner' }, ben.id),
    ).rejects.toThrow('422');
    expect(
      await ana.put(
        'household',
        { zip: '60601', ownerId: ben.id },
        householdId,
      ),
    ).toMatchObject({ zip: '60601', ownerId: ana.id });
  });

  test('a new name reaches the other members', async () => {
    await ben.ok('PUT', '/account', { displayName: ' Benji ' });
    expect((await ana.get('membership', ben.id)).displayName).toBe('Benji');
  });
});

describe('invites', () => {
  test('a code ignores letter case and spaces', async () => {
    const code = (await invite()).toLowerCase();
    const { body } = await join(
      await newcomer(),
      ` ${code.slice(0, 3)} ${code.slice(3)}`,
    );
    expect(body.household.id).toBe(householdId);
    expect(body.household).not.toHaveProperty('inviteCode');
  });

  test('regenerating ends the old code', async () => {
    const [dee, old, fresh] = [
      await newcomer(),
      await invite(),
      await invite('POST'),
    ];
    expect(await join(dee, old)).toMatchObject(notFound);
    expect((await join(dee, fresh)).status).toBe(200);
  });

  test('a code lasts seven days', async () => {
    const code = await invite();
    server.advance(7 * DAY - HOUR);
    expect((await join(await newcomer(), code)).status).toBe(200);
    server.advance(HOUR);
    expect(await join(await newcomer(), code)).toMatchObject(notFound);
  });

  test('twelve members at most, also when more join at once', async () => {
    const code = await invite();
    const people = await Promise.all(Array.from({ length: 11 }, newcomer));
    const replies = await Promise.all(people.map(who => join(who, code)));
    const refused = people.filter(
      (_who, index) => replies[index].status === 422,
    );
    expect(refused).toHaveLength(2);
    expect(await ana.all('membership')).toHaveLength(12);
    expect((await refused[0].ok('GET', '/account')).householdId).toBeNull();
  });
});

describe('departures', () => {
  const weekly = { title: 'Bins', intervalCount: 1, intervalUnit: 'weeks' };
  const chore = (...people) =>
    ana.put('choreRule', {
      ...weekly,
      startDate: '2900-01-01',
      rotation: people.map(who => who.id),
    });

  test('a removed member cannot come back with the old code', async () => {
    const code = await invite();
    await remove(ben);
    expect(await join(ben, code)).toMatchObject(notFound);
    expect((await join(ben, await invite())).status).toBe(200);
    expect(await ben.all('membership')).toHaveLength(3);
  });

  test('the owner can remove neither themself nor a stranger', async () => {
    await expect(remove(ana)).rejects.toThrow('422');
    await expect(remove({ id: randomUUID() })).rejects.toThrow('404');
  });

  test.each(['/households/leave', '/account/delete'])(
    'after the owner’s %s, the longest-standing member owns it',
    async path => {
      await ben.ok('POST', '/households/leave');
      await join(ben, await invite());
      const code = await invite();
      await ana.ok('POST', path, {
        ending: { deletesHousehold: false, heirId: cy.id },
      });
      expect(await cy.notifications()).toMatchObject([
        { title: 'You are now the owner of Maple Street' },
      ]);
      expect(await ben.notifications()).toEqual([]);
      expect(await invite('GET', cy)).not.toBe(code);
      expect((await ben.get('household', householdId)).ownerId).toBe(cy.id);
      expect((await ben.get('membership', cy.id)).role).toBe('owner');
      expect(await invite('GET', cy)).toHaveLength(6);
    },
  );

  test.each(['/households/leave', '/account/delete'])(
    '%s is refused if it would not end as was confirmed',
    async path => {
      const ending = { deletesHousehold: false, heirId: ben.id };
      for (const leaver of [ben, cy]) {
        await leaver.ok('POST', '/households/leave');
        expect(await ana.call('POST', path, { ending })).toMatchObject({
          status: 422,
          body: { message: expect.stringContaining('members have changed') },
        });
      }
      expect(await ana.all('membership')).toHaveLength(1);
      await ana.ok('POST', path, {
        ending: { deletesHousehold: true, heirId: null },
      });
    },
  );

  test('when everyone leaves at once, the household goes with the last', async () => {
    const code = await invite();
    await Promise.all([
      ana.ok('POST', '/account/delete'),
      ben.ok('POST', '/households/leave'),
      cy.ok('POST', '/account/delete'),
    ]);
    expect(await join(ben, code)).toMatchObject(notFound);
    const { db } = server.services.database;
    expect(
      await db
        .selectFrom('records')
        .selectAll()
        .where('householdId', '=', householdId)
        .execute(),
    ).toEqual([]);
  });

  test('deleting the household frees its members', async () => {
    await ana.ok('DELETE', '/households');
    expect((await ben.call('GET', '/sync')).status).toBe(403);
    expect(
      (await ben.call('POST', '/households', { name: 'Flat' })).status,
    ).toBe(200);
  });

  test('open buzzes return to their sender, or are cancelled if the sender is gone too', async () => {
    const buzz = from =>
      from.put('buzz', { title: 'Fix sink', assigneeId: ben.id });
    const [anas, cys, own] = [await buzz(ana), await buzz(cy), await buzz(ben)];
    await ben.ok('POST', `/buzzes/${anas.id}/on-it`);
    await cy.ok('POST', '/households/leave');
    await ben.ok('POST', '/households/leave');
    expect(await ana.get('buzz', anas.id)).toMatchObject({
      status: 'sent',
      assigneeId: ana.id,
      acceptedAt: null,
    });
    for (const { id } of [cys, own])
      expect((await ana.get('buzz', id)).status).toBe('cancelled');
    const endings = (await ana.all('buzzEvent'))
      .map(({ kind }) => kind)
      .filter(kind => ['cancelled', 'lapsed'].includes(kind));
    expect(endings).toEqual(['lapsed', 'lapsed']);
    expect((await ana.notifications()).at(-1).title).toBe(
      'Back with you: Fix sink',
    );
    expect(await ben.notifications()).toEqual([]);
  });

  test('the owner may cancel what a former member sent', async () => {
    const { id } = await ben.put('buzz', { title: 'Mow', assigneeId: cy.id });
    const cancel = async who =>
      (await who.call('POST', `/buzzes/${id}/cancel`)).status;
    expect(await cancel(ana)).toBe(403);
    await remove(ben);
    expect([await cancel(cy), await cancel(ana)]).toEqual([403, 200]);
  });

  test('in a rotation of A, B and C on C’s turn, it is still C’s turn once A is removed', async () => {
    const { id } = await chore(ben, ana, cy);
    await ana.ok('POST', `/chores/${id}/complete`);
    await ana.ok('POST', `/chores/${id}/complete`);
    await remove(ben);
    expect(await ana.get('choreRule', id)).toMatchObject({
      rotation: [ana.id, cy.id],
      turnIndex: 1,
    });
  });

  test('their checkups become unassigned and their own chores go to the owner, queued ones too', async () => {
    const assign = async () => {
      await chore(ben);
      await ana.put('checkup', {
        ...weekly,
        nextDue: '2900-01-01',
        assigneeId: ben.id,
      });
    };
    await assign();
    await remove(ben);
    await assign();
    expect(await ana.all('choreRule')).toMatchObject(
      Array(2).fill({ rotation: [ana.id] }),
    );
    expect(await ana.all('checkup')).toMatchObject(
      Array(2).fill({ assigneeId: null }),
    );
  });

  test('a write meant for a former household never lands in the new one', async () => {
    await remove(ben);
    await ben.ok('POST', '/households', { name: 'Flat' });
    const item = { name: 'Car', updatedAt: '2026-01-01T00:00:00Z' };
    const reply = await ben.call('PUT', `/records/item/${randomUUID()}`, item, {
      'household-id': householdId,
    });
    expect([reply.status, await ben.all('item')]).toEqual([403, []]);
  });
});
