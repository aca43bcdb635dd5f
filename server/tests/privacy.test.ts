import { randomUUID } from 'node:crypto';
import { subscribe } from 'node:diagnostics_channel';
import { once } from 'node:events';
import { recordTypes } from '@household/core/models/records';
import { DAY, MINUTE } from '@household/core/models/time';
import { afterAll, describe, expect, test } from 'vitest';
import { signedLink } from '../features/attachments/signedLinks';
import { readRows, tablesAt } from '../features/backup/tableRows';
import { LATEST_VERSION } from '../database/migrate';
import { routeTable } from '../assembly/routeTable';
import { ApiUser, createHousehold, signIn } from '../testing/apiUser';
import { createFullHousehold, PRIVATE_TEXT } from '../testing/fullHousehold';
import { openLiveSocket } from '../testing/liveSocket';
import { beginRequest } from '../testing/rawRequest';
import { nameOf, sampleRequests } from '../testing/sampleRequests';
import { startTestServer } from '../testing/testServer';
import { askToUpload, pdfOfSize } from '../testing/uploads';

const served = [];
subscribe('fastify.initialization', ({ fastify }) =>
  fastify.addHook('onRoute', route => served.push(route)),
);
const server = await startTestServer();
afterAll(() => server.close());
const home = await createFullHousehold(server);
const { owner, ids } = home;
// The server keeps its own to-do notes in `meta`, and clears them when it likes.
const tables = (await tablesAt(LATEST_VERSION)).filter(name => name !== 'meta');

function wholeDatabase() {
  const { db, dialect } = server.services.database;
  return db.transaction().execute(async trx => {
    const rows = [];
    for (const table of tables) {
      for await (const batch of readRows({ db: trx, dialect }, table)) {
        rows.push(...batch.map(row => JSON.stringify(row)));
      }
    }
    return rows.sort();
  });
}

async function moveIn(person) {
  const { inviteCode } = await owner.ok('GET', '/households/invite');
  await person.ok('POST', '/households/join', { code: inviteCode });
  return person;
}
const newMember = async () => moveIn(await signIn(server, 'Eve'));
const remove = person => owner.ok('DELETE', `/households/members/${person.id}`);
const memberWho = step => async () => {
  const person = await newMember();
  await step(person);
  return person;
};

const outsiders = [
  ['someone with no session', 401, async () => new ApiUser(server.url, 'x')],
  ['a stranger', 403, () => signIn(server, 'Eve')],
  [
    'another household’s owner',
    403,
    async () => (await createHousehold(server, 'Eve'))[0],
  ],
  ['a removed member', 403, memberWho(remove)],
  [
    'a removed member with a new household',
    403,
    memberWho(async person => {
      await remove(person);
      await person.ok('POST', '/households', { name: 'Elm Road' });
    }),
  ],
  [
    'a deleted account',
    401,
    memberWho(who => who.ok('POST', '/account/delete')),
  ],
];

const guarded = routeTable.filter(route => route.kind !== 'open');
const ofHousehold = guarded.filter(route => route.access !== 'user');
const ofAccount = guarded.filter(route => route.access === 'user');

describe('the walk', () => {
  test('covers every record type', () => {
    expect(Object.keys(ids).sort()).toEqual([...recordTypes].sort());
  });

  test('leaves out only the routes that are meant to need no session', () => {
    const walked = [
      ...guarded.map(nameOf),
      'GET /files/:id',
      'PUT /files/:id',
      'GET /live',
      // These carry their own secret, and have their own tests.
      'GET /:topics/auth',
      'GET /:topics/json',
      'GET /:topics/ws',
      'GET /answer/test',
      'GET /answer/:id',
      'POST /answer/:id',
    ];
    const others = served.filter(route => route.method !== 'HEAD').map(nameOf);
    expect(others.filter(name => !walked.includes(name)).sort()).toEqual([
      'GET /health',
      'GET /openapi.json',
      'POST /auth/start',
      'POST /auth/verify',
    ]);
  });

  test('uses requests that find their target for those who belong', async () => {
    const other = await createFullHousehold(server);
    const keeping = ofHousehold.filter(r => !/DELETE|leave/.test(nameOf(r)));
    for (const route of keeping) {
      for (const [path, body] of sampleRequests(route, other)) {
        const { status } = await other.owner.call(route.method, path, body);
        expect([200, 422], path).toContain(status);
      }
    }
  });
});

describe.each(outsiders)('%s', (_who, refusal, arrive) => {
  test(`gets ${refusal} from every household route, and changes nothing`, async () => {
    const outsider = await arrive();
    const before = await wholeDatabase();
    for (const route of ofHousehold) {
      // Without an id or this header, a route means the caller's own household.
      const namings = [{ 'household-id': ids.household }];
      if (route.url.includes(':')) namings.push({});
      for (const [path, body] of sampleRequests(route, home)) {
        for (const headers of namings) {
          const reply = await outsider.call(route.method, path, body, headers);
          expect([route.method, path, reply.status, reply.body]).toEqual([
            route.method,
            path,
            refusal,
            { message: expect.any(String) },
          ]);
        }
      }
    }
    expect(await wholeDatabase()).toEqual(before);
  });

  test('learns and changes nothing of the household through their own account', async () => {
    const outsider = await arrive();
    const before = await owner.ok('GET', '/sync');
    const last = route => /sign-out|delete/.test(route.url);
    const inOrder = [
      ...ofAccount.filter(r => !last(r)),
      ...ofAccount.filter(last).reverse(),
    ];
    for (const route of inOrder) {
      for (const [path, body] of sampleRequests(route, home)) {
        const reply = await outsider.call(route.method, path, body, {
          'household-id': ids.household,
        });
        if (refusal === 401) expect(reply.status, path).toBe(401);
        expect(JSON.stringify(reply.body)).not.toContain(PRIVATE_TEXT);
        expect(JSON.stringify(reply.body)).not.toContain(ids.household);
      }
    }
    expect(await owner.ok('GET', '/sync')).toEqual(before);
  });

  test('gets no file, even by a link that was signed for them', async () => {
    const outsider = await arrive();
    const before = await wholeDatabase();
    const request = {
      headers: {},
      protocol: 'http',
      host: new URL(server.url).host,
    };
    const grant = {
      householdId: ids.household,
      userId: outsider.id || randomUUID(),
    };
    const file = { id: randomUUID(), itemId: ids.item, kind: 'manual' };
    const tryAs = userId =>
      Promise.all(
        [
          ['GET', { id: ids.attachment }],
          ['PUT', file],
        ].map(async ([method, target]) => {
          const url = signedLink(server.services, request, method, {
            ...grant,
            ...target,
            userId,
          });
          const body = method === 'PUT' ? pdfOfSize(100) : null;
          return (await fetch(url, { method, body })).status;
        }),
      );
    expect(await tryAs(grant.userId)).toEqual([403, 403]);
    expect(await wholeDatabase()).toEqual(before);
    expect(await tryAs(owner.id)).toEqual([200, 200]);
  });

  test('hears nothing of the household on the live connection', async () => {
    const { socket, messages } = await openLiveSocket(await arrive());
    const insider = await openLiveSocket(owner);
    await owner.put('buzz', { title: PRIVATE_TEXT, assigneeId: owner.id });
    await expect
      .poll(() => JSON.stringify(insider.messages))
      .toContain(PRIVATE_TEXT);
    // The server answers in order, so whatever it sent before has arrived by the time that this has.
    if (socket.readyState === socket.OPEN) {
      socket.ping();
      await Promise.race([once(socket, 'pong'), once(socket, 'close')]);
    }
    expect(messages.filter(({ kind }) => kind !== 'ready')).toEqual([]);
    [socket, insider.socket].forEach(each => each.close());
  });
});

test('a member of another household cannot link to this one’s records or people', async () => {
  const [eve] = await createHousehold(server, 'Eve');
  const attempts = [
    ['buzz', { title: 'Hi', assigneeId: owner.id }],
    ['part', { name: 'Belt', itemId: ids.item }],
    ['listEntry', { text: 'Milk', listId: ids.list }],
    ['kidChore', { title: 'Tidy', kidId: ids.kid }],
    [
      'cost',
      {
        description: 'x',
        amountCents: 1,
        date: '2027-01-01',
        buzzId: ids.buzz,
      },
    ],
    ['list', { title: 'Mine', kind: 'project', householdId: ids.household }],
  ];
  for (const [type, fields] of attempts) {
    await expect(eve.put(type, fields), type).rejects.toThrow(/: (403|422) /);
  }
});

test('a member of another household cannot merge into this one’s item, or see its trash', async () => {
  const [eve] = await createHousehold(server, 'Eve');
  const { id } = await eve.put('item', { name: 'Mine' });
  const before = await wholeDatabase();
  await expect(
    eve.ok('POST', `/items/${id}/merge`, { intoId: ids.item }),
  ).rejects.toThrow(': 403 ');
  expect(await wholeDatabase()).toEqual(before);
  expect((await owner.ok('GET', '/deleted')).deleted).toHaveLength(1);
  expect(await eve.ok('GET', '/deleted')).toEqual({ deleted: [] });
});

describe('when access ends', () => {
  const waysToEnd = [
    ['removal', 403, remove],
    ['signing out', 401, who => who.ok('POST', '/auth/sign-out')],
    [
      'being signed out from another device',
      401,
      async ({ email }) =>
        (await signIn(server, 'Eve', email)).ok(
          'POST',
          '/auth/sign-out-others',
        ),
    ],
    ['account deletion', 401, who => who.ok('POST', '/account/delete')],
  ];

  test.each(waysToEnd)(
    '%s closes the live connection',
    async (_how, _status, end) => {
      const eve = await newMember();
      const live = await openLiveSocket(eve);
      expect(live.messages[0]).toEqual({ kind: 'ready' });
      await end(eve);
      expect(await live.closed).toBe(1008);
    },
  );

  test.each(waysToEnd)(
    '%s refuses a write that was under way',
    async (_how, status, end) => {
      const eve = await newMember();
      const url = `${server.url}/parts/${ids.part}/adjust`;
      const write = await beginRequest('POST', url, eve);
      await end(eve);
      write.request.end('{"delta":5}');
      expect(await write.status).toBe(status);
      expect((await owner.get('part', ids.part)).quantity).toBe(2);
    },
  );

  test('a write refused for want of a session goes through after signing in again', async () => {
    const eve = await newMember();
    const { id } = await eve.put('part', { name: 'Belt' });
    const adjust = who =>
      who.call(
        'POST',
        `/parts/${id}/adjust`,
        { delta: 1 },
        { 'idempotency-key': id },
      );
    await eve.ok('POST', '/auth/sign-out');
    expect((await adjust(eve)).status).toBe(401);
    const again = await signIn(server, 'Eve', eve.email);
    expect((await adjust(again)).body.record.quantity).toBe(1);
  });

  test('waiting notifications go with their member', async () => {
    const eve = await newMember();
    await owner.put('buzz', { title: PRIVATE_TEXT, assigneeId: eve.id });
    expect(await eve.notifications()).toHaveLength(1);
    await remove(eve);
    expect(await eve.notifications()).toEqual([]);
  });

  test('a replayed key shows a removed member nothing, and has no effect if they return', async () => {
    const eve = await newMember();
    const { id } = await owner.put('part', { name: PRIVATE_TEXT });
    const adjust = () =>
      eve.call(
        'POST',
        `/parts/${id}/adjust`,
        { delta: 1 },
        { 'idempotency-key': id },
      );
    expect((await adjust()).body.record.name).toBe(PRIVATE_TEXT);
    await remove(eve);
    const replay = await adjust();
    expect([replay.status, replay.headers.get('sync-cursor')]).toEqual([
      403,
      null,
    ]);
    await moveIn(eve);
    expect((await adjust()).status).toBe(200);
    expect((await owner.get('part', id)).quantity).toBe(1);
  });

  test('one member’s key does not give another their reply', async () => {
    const headers = { 'idempotency-key': 'shared' };
    await owner.call('POST', '/households/invite', {}, headers);
    const reply = await home.member.call(
      'POST',
      '/households/invite',
      {},
      headers,
    );
    expect(reply.status).toBe(403);
  });

  test('a deleted account leaves no email address or key behind', async () => {
    const eve = await newMember();
    await eve.call(
      'POST',
      '/account/delete',
      {},
      { 'idempotency-key': 'goodbye' },
    );
    const rows = (await wholeDatabase()).join();
    expect(rows).not.toContain(eve.email);
    expect(rows).not.toContain('goodbye');
  });
});

describe('signed links', () => {
  const use = async (method, url) =>
    (
      await fetch(url, {
        method,
        body: method === 'PUT' ? pdfOfSize(100) : null,
      })
    ).status;
  const linksOf = async who => [
    ['GET', (await who.ok('GET', `/attachments/${ids.attachment}/link`)).url],
    ['PUT', (await askToUpload(who, ids.item)).uploadUrl],
  ];

  test('fail if any part is altered or left out, or for the other method', async () => {
    for (const [method, link] of await linksOf(owner)) {
      for (const [name, value] of new URL(link).searchParams) {
        const url = new URL(link);
        url.searchParams.set(
          name,
          value.slice(0, -1) + (value.endsWith('0') ? 1 : 0),
        );
        expect(await use(method, url), name).toBe(403);
        url.searchParams.delete(name);
        expect(await use(method, url), name).toBe(403);
      }
      expect(await use(method === 'GET' ? 'PUT' : 'GET', link)).toBe(403);
      expect(await use(method, link)).toBe(200);
    }
  });

  test('fail after five minutes, or once their member is removed', async () => {
    const stale = await linksOf(owner);
    server.advance(5 * MINUTE);
    const eve = await newMember();
    const hers = await linksOf(eve);
    await remove(eve);
    for (const link of [...stale, ...hers])
      expect(await use(...link)).toBe(403);
  });
});

test('a session ends a year after its last use', async () => {
  const [idle, active] = await createHousehold(server, 'Ida', 'Al');
  server.advance(300 * DAY);
  await active.ok('GET', '/sync');
  server.advance(66 * DAY);
  expect((await idle.call('GET', '/sync')).status).toBe(401);
  expect((await active.call('GET', '/sync')).status).toBe(200);
});
