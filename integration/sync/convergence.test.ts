import { randomUUID } from 'node:crypto';
import { HOUR } from '@household/core/models/time';
import { Refusal } from '@household/core/rules/engine/refusal';
import { createHousehold } from '@household/server/testing/apiUser';
import { startTestServer } from '@household/server/testing/testServer';
import fc from 'fast-check';
import { afterAll, expect, test } from 'vitest';
import { Phone } from './phone';

const server = await startTestServer();
afterAll(() => server.close());

const weights = {
  send: 5,
  accept: 4,
  finish: 4,
  cancel: 1,
  reassign: 2,
  edit: 2,
  reply: 3,
  nudge: 1,
  outage: 2,
  reconnect: 3,
  loseReply: 3,
  restart: 2,
  pause: 4,
};
const step = fc.record({
  kind: fc.constantFrom(
    ...Object.entries(weights).flatMap(([kind, weight]) =>
      Array(weight).fill(kind),
    ),
  ),
  who: fc.nat(2),
  pick: fc.nat(1000),
});
const clockErrors = fc.tuple(...Array(3).fill(fc.constantFrom(-HOUR, 0, HOUR)));

/** Takes one step, and gives a mark by which its effect can be found on the server. */
async function take({ kind, who, pick }, phones) {
  const phone = phones[who];
  const me = phone.api.id;
  const other = phones[pick % 3].api.id;
  const mark = randomUUID();
  const side = ['accept', 'finish', 'reply'].includes(kind)
    ? 'assigneeId'
    : 'senderId';
  const mine = phone.records.current('buzz').filter(buzz => buzz[side] === me);
  const id = mine[pick % mine.length]?.id ?? mark;
  const steps = {
    send: () => phone.put('buzz', mark, { title: mark, assigneeId: other }),
    accept: () => phone.act('acceptBuzz', id),
    finish: () =>
      phone.act('finishBuzz', id, { costCents: pick, costDescription: mark }),
    cancel: () => phone.act('cancelBuzz', id),
    reassign: () => phone.put('buzz', id, { assigneeId: other }),
    edit: () => phone.put('buzz', id, { notes: mark }),
    reply: () => phone.act('replyToBuzz', id, { text: mark }),
    nudge: () => phone.act('nudgeBuzz', id),
    outage: () => phone.setOffline(true),
    reconnect: () => phone.setOffline(false),
    loseReply: () => Object.assign(phone.link, { lostReplies: 1 }),
    restart: () => phone.restart(),
    pause: () => phone.api.ok('PUT', '/account', {}),
  };
  try {
    await steps[kind]();
  } catch (error) {
    if (error instanceof Refusal) return null;
    throw error;
  }
  return ['send', 'finish', 'reply'].includes(kind) ? { phone, mark } : null;
}

const marksIn = records => [
  ...records.all('buzz').map(buzz => buzz.id),
  ...records.all('cost').map(cost => cost.description),
  ...records.all('buzzEvent').flatMap(event => event.text || []),
];
const repeatsIn = values =>
  values.filter((value, index) => values.indexOf(value) !== index);

test(
  'three phones converge, losing no write and doubling nothing',
  { timeout: 300_000 },
  async () => {
    let finished = 0;
    await fc.assert(
      fc.asyncProperty(
        fc.array(step, { minLength: 60, maxLength: 80 }),
        clockErrors,
        async (steps, errors) => {
          const users = await createHousehold(server, 'Ana', 'Ben', 'Cy');
          const phones = await Promise.all(
            users.map((user, index) =>
              Phone.open(user, { clockError: errors[index] }),
            ),
          );
          try {
            const saved = [];
            for (const each of steps) {
              saved.push(await take(each, phones));
              // Between a tap and its sync, nothing may show twice either.
              phones.forEach(({ records }) =>
                expect(repeatsIn(marksIn(records))).toEqual([]),
              );
            }
            phones.forEach(phone => phone.setOffline(false));
            await Promise.all(phones.map(phone => phone.flush()));
            await Promise.all(phones.map(phone => phone.inbox.collect()));
            await Promise.all(phones.map(phone => phone.converge()));

            // Every saved write took effect once, or its author was told why not.
            const [{ records }] = phones;
            const marks = marksIn(records);
            saved.filter(Boolean).forEach(({ phone, mark }) => {
              const told = phone.state.refused.some(({ change: { body } }) =>
                [body.title, body.costDescription, body.text].includes(mark),
              );
              expect(marks.filter(each => each === mark)).toHaveLength(
                told ? 0 : 1,
              );
            });

            const done = records
              .all('buzz')
              .filter(buzz => buzz.status === 'done')
              .map(buzz => buzz.id)
              .sort();
            expect(
              records
                .all('cost')
                .map(cost => cost.buzzId)
                .sort(),
            ).toEqual(done);
            finished += done.length;

            const pushes = users.flatMap(user =>
              server.gateway.sentTo(user.id),
            );
            const count = (rows, ...kinds) =>
              rows.filter(row => kinds.includes(row.kind)).length;
            const events = records.all('buzzEvent');
            const pushed = pushes.map(push => push.data);
            expect(count(pushed, 'buzzed')).toBe(
              count(events, 'sent', 'reassigned'),
            );
            ['on_it', 'done', 'cancelled', 'nudged'].forEach(kind =>
              expect(count(pushed, kind)).toBe(count(events, kind)),
            );
            // A reply reaches the buzz's sender, nobody twice, and never its author.
            events
              .filter(event => event.kind === 'replied')
              .forEach(({ buzzId, actorId, text }) => {
                const readers = pushes
                  .filter(
                    push => push.data.kind === 'replied' && push.body === text,
                  )
                  .map(push => push.userId);
                const aware = [actorId, ...readers];
                expect(aware).toContain(records.get('buzz', buzzId).senderId);
                expect(repeatsIn(aware)).toEqual([]);
              });
            phones.forEach(({ shown, api }) => {
              expect(repeatsIn(shown)).toEqual([]);
              // The Done of a buzz to oneself is confirmed without being shown.
              const toldDone = server.gateway
                .sentTo(api.id)
                .filter(push => push.data.kind === 'done' && !push.own);
              expect(shown).toEqual(
                expect.arrayContaining(toldDone.map(push => push.id)),
              );
            });
          } finally {
            await Promise.all(phones.map(phone => phone.close()));
          }
        },
      ),
      {
        seed: Number(process.env.SEED ?? 20270106),
        numRuns: Number(process.env.RUNS ?? 12),
        endOnFailure: true,
      },
    );
    expect(finished).toBeGreaterThan(0);
  },
);
