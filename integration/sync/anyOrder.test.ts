import { caughtUp } from '@household/app/sync/caughtUp';
import { editablePartOf } from '@household/app/sync/householdWrites';
import { editableFields } from '@household/core/models/records';
import { MINUTE, SECOND } from '@household/core/models/time';
import { recordDefinitions } from '@household/core/rules/engine/recordDefinitions';
import { sameValue } from '@household/core/rules/engine/fieldStamps';
import { createHousehold } from '@household/server/testing/apiUser';
import { startTestServer } from '@household/server/testing/testServer';
import { attach, pdfOfSize } from '@household/server/testing/uploads';
import fc from 'fast-check';
import { afterAll, afterEach, beforeEach, expect, test } from 'vitest';
import { Phone } from './phone';

const server = await startTestServer();
const users = await createHousehold(server, 'Ana', 'Ben', 'Cy');
const [ana] = users;
afterAll(() => server.close());

let phones;
beforeEach(async () => {
  phones = await Promise.all(users.map(user => Phone.open(user)));
});
afterEach(() => Promise.all(phones.map(phone => phone.close())));

// A pull that is already on its way may be out of date, so it takes a second.
const allCaughtUp = () =>
  Promise.all(
    phones.map(({ sync }) => caughtUp(sync).then(() => caughtUp(sync))),
  );

const twoOf = async (type, fields) => [
  (await ana.put(type, fields)).id,
  (await ana.put(type, fields)).id,
];
const linkable = {
  membership: users.map(user => user.id),
  item: await twoOf('item', { name: 'Boiler' }),
  list: await twoOf('list', { title: 'Shopping' }),
  kid: await twoOf('kid', { name: 'Mia' }),
};
const DAYS = ['2031-01-01', '2031-02-01', '2031-03-01'];
const PLAIN = [
  ...DAYS,
  1,
  2,
  3,
  true,
  false,
  null,
  '10001',
  '60601',
  'USD',
  'EUR',
];

/** A few valid values for each last-write-wins field, so that writes often conflict. Notes are merged instead. */
function valuesOf(type) {
  const { links, edits } = recordDefinitions[type];
  return Object.entries(editableFields[type].shape)
    .filter(([field]) => field !== 'notes' && !edits.setOnce?.includes(field))
    .map(([field, schema]) => {
      const ids = linkable[links[field]?.to[0]];
      const tried = ids
        ? [...ids, null, ids, ids.slice(1)]
        : [...(schema.options ?? []), ...PLAIN];
      // A chore that is due on the day it starts follows its start date, so the two are kept apart.
      if (field === 'nextDue') return [field, ['2032-01-01', '2032-02-01']];
      const valid = tried.filter(value => schema.safeParse(value).success);
      return [field, valid.slice(0, 3)];
    });
}

async function freshRecord(type) {
  const fields = Object.fromEntries(
    valuesOf(type).map(([field, values]) => [field, values[0]]),
  );
  if (type === 'household') return ana.put(type, fields, phones[0].householdId);
  if (type !== 'attachment') return ana.put(type, fields);
  const { id } = await ana.put('item', { name: 'Boiler' });
  return ana.put(type, fields, (await attach(ana, id, pdfOfSize(20))).id);
}

/** Writes in the order that they were made, each with its place in two orders of arrival. */
function histories(type) {
  const edit = fc
    .record(
      Object.fromEntries(
        valuesOf(type).map(([field, values]) => [
          field,
          fc.constantFrom(...values),
        ]),
      ),
      { requiredKeys: [], noNullPrototype: true },
    )
    .filter(fields => Object.keys(fields).length > 0);
  const deletion = {
    arbitrary: fc.constant(null),
    weight: recordDefinitions[type].undeletable ? 0 : 1,
  };
  return fc.array(
    fc.record({
      // Only its sender edits a buzz, and only the owner a household.
      who: fc.nat(['buzz', 'household'].includes(type) ? 0 : 2),
      fields: fc.oneof({ arbitrary: edit, weight: 6 }, deletion),
      arrivals: fc.tuple(fc.nat(), fc.nat()),
    }),
    { minLength: 2, maxLength: 5 },
  );
}

/** Makes the writes on a new record, and gives how it ends and which of them their authors are told of. */
async function play(type, writes) {
  const record = await freshRecord(type);
  const start = server.services.now();
  server.advance(MINUTE);
  const base = editablePartOf(type, record);
  const stampOf = ({ made }) =>
    new Date(start + (made + 1) * SECOND).toISOString();
  await allCaughtUp();
  for (const write of writes) {
    const { who, fields } = write;
    const body = {
      ...(fields && { ...fields, base }),
      updatedAt: stampOf(write),
    };
    const name = fields ? 'put' : 'delete';
    await phones[who].sync.write(() => ({ name, type, id: record.id, body }));
    await caughtUp(phones[who].sync);
  }
  await allCaughtUp();
  const { body } = await ana.call('GET', `/records/${type}/${record.id}`);
  return {
    end: body.record ? editablePartOf(type, body.record) : null,
    told: writes.filter(write =>
      phones[write.who].state.refused.some(
        ({ change }) =>
          change.id === record.id && change.body.updatedAt === stampOf(write),
      ),
    ),
  };
}

function expectEachAccountedFor(writes, { end, told }) {
  writes.forEach((write, arrival) => {
    const { who, fields, made } = write;
    // Silence is right only for what stood when it arrived, or what its author set again.
    const overwriters = writes.filter(
      (other, index) =>
        other.made > made && (index > arrival || other.who === who),
    );
    const isAccountedFor = fields
      ? Object.entries(fields).every(
          ([field, value]) =>
            (end && sameValue(end[field], value)) ||
            overwriters.some(other => !other.fields || field in other.fields),
        )
      : end === null;
    if (!isAccountedFor) expect(told).toContain(write);
    const shows = fields
      ? end && sameValue(end, { ...end, ...fields })
      : end === null;
    if (shows) expect(told).not.toContain(write);
  });
}

test.each(Object.keys(editableFields))(
  '%s: edits and deletes end the same in any order, and none is lost in silence',
  { timeout: 120_000 },
  type =>
    fc.assert(
      fc.asyncProperty(histories(type), async history => {
        const writes = history.map((write, made) => ({ ...write, made }));
        const edits = writes.filter(write => write.fields);
        const inOrder = (await play(type, edits)).end;
        for (const run of [0, 1]) {
          const arriving = writes.toSorted(
            (a, b) => a.arrivals[run] - b.arrivals[run],
          );
          const outcome = await play(type, arriving);
          // A delete loses to later work that arrived first, and once it stands, it stands.
          const isDeleted = arriving.some(
            ({ fields, made }, arrival) =>
              !fields &&
              !arriving
                .slice(0, arrival)
                .some(other => other.fields && other.made > made),
          );
          expect(outcome.end).toEqual(isDeleted ? null : inOrder);
          expectEachAccountedFor(arriving, outcome);
        }
      }),
      {
        seed: Number(process.env.SEED ?? 20270106),
        numRuns: Number(process.env.RUNS ?? 6),
        endOnFailure: true,
      },
    ),
);
