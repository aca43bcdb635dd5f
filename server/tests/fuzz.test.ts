import { actions } from '@household/core/models/changes';
import { MAX_AMOUNT_CENTS } from '@household/core/models/limits';
import { recordSchemas } from '@household/core/models/records';
import { parseAmount } from '@household/core/rules/money';
import fc from 'fast-check';
import { afterAll, expect, test } from 'vitest';
import { routeTable } from '../assembly/routeTable';
import { answerLink } from '../features/notifications/answers/answerLinks';
import { createFullHousehold } from '../testing/fullHousehold';
import { nameOf, sampleRequests } from '../testing/sampleRequests';
import { startTestServer } from '../testing/testServer';

const seed = 20270106;
const runsPerSample = process.env.SOAK ? 1000 : 40;
const server = await startTestServer();
afterAll(() => server.close());

const edges = [
  ...['', ' ', '\0', 'a\0b', '\ud800', '🐝'.repeat(60), "'; --", '__proto__'],
  ...['1900-01-01', '2999-12-31', '2027-02-30', '0000-00-00', '2027-01-31'],
  ...[
    '1900-01-01T00:00:00+23:59',
    '1901-01-01T00:00:00+23:59',
    '2999-12-30T23:59:59.9999-23:59',
  ],
  ...['years', 'days', 'constructor', 'UTC', 'Etc/GMT+12', '+05:30', 'xxx'],
  ...[0, -1, 1, 99, 0.5, 1e6, 1e15, 2 ** 53, 1e308, MAX_AMOUNT_CENTS],
  ...[null, true, false, [], {}, [null], { toString: 1 }],
];

function valuesFor({ ids, owner }) {
  const id = fc.constantFrom(owner.id, ...Object.values(ids));
  return fc.oneof(
    { arbitrary: fc.constantFrom(...edges), weight: 6 },
    { arbitrary: id, weight: 2 },
    fc.array(id),
    fc.uuid(),
    fc.string({ unit: 'binary' }),
    fc.jsonValue(),
  );
}

function fieldsOf(route, path) {
  const schema =
    Object.values(actions).find(action => action.path === route.url)?.body ??
    recordSchemas[path.split('/')[2]] ??
    route.body;
  return [...Object.keys(schema?.shape ?? {}), 'updatedAt', 'base'];
}

const escaped = value =>
  encodeURIComponent(String(JSON.stringify(value)).replace(/^"|"$/g, ''));

async function expectTrueRecordCounts() {
  const { db } = server.services.database;
  const households = await db
    .selectFrom('households')
    .select(row => [
      'recordCount',
      row
        .selectFrom('records')
        .select(row.fn.countAll().as('count'))
        .whereRef('householdId', '=', 'households.id')
        .where('data', 'is not', null)
        .as('counted'),
    ])
    .execute();
  expect(households.map(row => row.recordCount)).toEqual(
    households.map(row => row.counted),
  );
}

let home = await createFullHousehold(server);

test.each(routeTable.map(route => [nameOf(route), route]))(
  'no input to %s gives a 500',
  async (name, route) => {
    const { owner } = home;
    const value = valuesFor(home);
    const rarely = arbitrary =>
      fc.oneof({ arbitrary: fc.constant(undefined), weight: 7 }, arbitrary);
    for (const [path, sample] of sampleRequests(route, home)) {
      const field = fc.constantFrom(...fieldsOf(route, path));
      const mutation = fc.record({
        fields: fc.dictionary(field, value, { maxKeys: 3 }),
        wholeBody: rarely(value),
        id: rarely(value),
        query: rarely(value),
        key: rarely(fc.string()),
      });
      const survives = async ({ fields, wholeBody, id, query, key }) => {
        let address = path;
        if (id !== undefined)
          address = path.replace(/[\da-f-]{36}/, escaped(id));
        if (query !== undefined)
          address = address.replace(/=.*/, `=${escaped(query)}`);
        const body =
          wholeBody === undefined ? { ...sample, ...fields } : wholeBody;
        const reply = await owner.call(
          route.method,
          address,
          route.method === 'GET' ? undefined : body,
          key === undefined ? {} : { 'idempotency-key': key },
        );
        expect([200, 401, 403, 404, 413, 422, 429]).toContain(reply.status);
        if (reply.status > 200)
          expect(reply.body).toEqual({ message: expect.any(String) });
      };
      await fc.assert(fc.asyncProperty(mutation, survives), {
        seed,
        numRuns: runsPerSample,
        endOnFailure: true,
      });
    }
    // Whatever was accepted must still be something that the app can read.
    if (name !== 'DELETE /households') {
      const reader = /account\/delete|leave|sign-out/.test(name)
        ? home.member
        : owner;
      const { changes } = await reader.ok('GET', '/sync');
      const kept = changes.filter(change => change.record);
      expect(kept.length).toBeGreaterThan(1);
      kept.forEach(({ type, record }) => recordSchemas[type].parse(record));
      await expectTrueRecordCounts();
    }
    expect(server.logLines).toEqual([]);
    if (/delete|leave|sign-out|done|cancel/i.test(name)) {
      home = await createFullHousehold(server);
    }
  },
  600_000,
);

test.each(['on-it', 'done', 'reply', 'decline', 'cost'])(
  'no input to an answer link’s step “%s” gives a 500',
  async step => {
    const { owner, member } = home;
    const membership = await owner.get('membership', member.id);
    const text = valuesFor(home).map(value =>
      typeof value === 'string' ? value : JSON.stringify(value),
    );
    const some = (...names) =>
      fc.dictionary(fc.constantFrom(...names), text, { maxKeys: 2 });
    const statuses = new Set();
    const survives = async (form, query) => {
      const buzz = await owner.put('buzz', {
        title: 'Fix',
        assigneeId: member.id,
      });
      const url = new URL(answerLink(server.services, membership, buzz, step));
      const body = new URLSearchParams(form);
      statuses.add((await fetch(url, { method: 'POST', body })).status);
      Object.entries(query).forEach(pair => url.searchParams.set(...pair));
      statuses.add((await fetch(url)).status);
      url.pathname = '/answer/test';
      expect((await fetch(url)).status).toBe(403);
    };
    await fc.assert(
      fc.asyncProperty(
        some('text', 'cost', 'written'),
        some('member', 'expires', 'signature', 'step', 'file'),
        survives,
      ),
      { seed, numRuns: runsPerSample, endOnFailure: true },
    );
    expect(statuses).toContain(200);
    expect([200, 403, 404, 422]).toEqual(expect.arrayContaining([...statuses]));
    expect(server.logLines).toEqual([]);
  },
  600_000,
);

test.each([
  ['application/json', '{"delta":'],
  ['application/json', '{"__proto__":{"delta":1}}'],
  ['application/json', new Uint8Array([0xff, 0xfe, 0])],
  ['application/json; charset=utf-16', '\0'],
  ['text/plain', 'delta=1'],
  ['multipart/form-data', '--'],
  ['', '{"delta":1}'],
])('a body of %s that cannot be read is 422', async (type, body) => {
  const reply = await fetch(`${server.url}/parts/${home.ids.part}/adjust`, {
    method: 'POST',
    headers: {
      authorization: `Bearer ${home.owner.token}`,
      'content-type': type,
    },
    body,
  });
  expect(reply.status).toBe(422);
  expect(server.logLines).toEqual([]);
});

test('any typed amount gives whole cents in range, or an error', () => {
  const moneyLike = fc.string({
    unit: fc.constantFrom(..."0123456789.,' -+$€e٣٫٬０\u00a0\u200f"),
    maxLength: 20,
  });
  let accepted = 0;
  fc.assert(
    fc.property(
      fc.oneof(moneyLike, fc.string({ unit: 'binary' })),
      fc.constantFrom('en-US', 'de-DE', 'fr-FR', 'de-CH', 'en-IN', 'ar-EG'),
      (text, locale) => {
        const { cents, error } = parseAmount(text, locale);
        if (!error) accepted += 1;
        return error
          ? cents === undefined
          : Number.isInteger(cents) && cents >= 0 && cents <= MAX_AMOUNT_CENTS;
      },
    ),
    { seed, numRuns: 50 * runsPerSample },
  );
  expect(accepted).toBeGreaterThan(50);
});
