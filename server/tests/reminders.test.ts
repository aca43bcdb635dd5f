import { afterAll, afterEach, beforeEach, expect, test } from 'vitest';
import { sendDueReminders } from '../features/notifications/reminderJob';
import { createHousehold } from '../testing/apiUser';
import { startTestServer } from '../testing/testServer';

let clock = 0;
const server = await startTestServer({}, { now: () => clock });
afterAll(() => server.close());

const moveTo = (who, timeZone) => who.ok('PUT', '/account', { timeZone });

let ana;
let ben;
beforeEach(async () => {
  clock = Date.parse('2026-10-01');
  [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
});
afterEach(() => ana.ok('DELETE', '/households'));

const daily = { title: 'Filter', intervalCount: 1, intervalUnit: 'days' };
const checkup = fields =>
  ana.put('checkup', { ...daily, nextDue: '2026-10-31', ...fields });

/** Runs the job twice over at that moment, and gives how many reminders Ana and Ben have had in all. */
async function remindedBy(moment) {
  clock = Date.parse(`2026-${moment}:00Z`);
  await Promise.all([1, 2].map(() => sendDueReminders(server.services)));
  return [ana, ben].map(
    who =>
      server.gateway.sentTo(who.id).filter(sent => sent.data.kind === 'due')
        .length,
  );
}

test('in New York it is 13:00 UTC on 31 October, and 14:00 on 1 November', async () => {
  await moveTo(ben, 'America/New_York');
  const { id } = await checkup({ assigneeId: ben.id });
  expect(await remindedBy('10-31T12:59')).toEqual([0, 0]);
  expect(await remindedBy('10-31T13:00')).toEqual([0, 1]);
  await ben.ok('POST', `/checkups/${id}/complete`);
  expect(await remindedBy('11-01T13:59')).toEqual([0, 1]);
  expect(await remindedBy('11-01T14:00')).toEqual([0, 2]);
  expect(await ben.notifications()).toMatchObject([
    { title: 'Due: Filter', data: { recordId: id, day: '2026-11-01' } },
  ]);
});

test('an unassigned checkup reminds everyone, each at their own 09:00', async () => {
  await moveTo(ana, 'Pacific/Kiritimati');
  await moveTo(ben, 'Pacific/Honolulu');
  await checkup();
  expect(await remindedBy('10-30T18:59')).toEqual([0, 0]);
  expect(await remindedBy('10-30T19:00')).toEqual([1, 0]);
  expect(await remindedBy('10-31T18:59')).toEqual([1, 0]);
  expect(await remindedBy('10-31T19:00')).toEqual([1, 1]);
});

test('it follows a member into a new time zone, and comes once', async () => {
  await moveTo(ben, 'America/Los_Angeles');
  await checkup({ assigneeId: ben.id });
  expect(await remindedBy('10-31T03:00')).toEqual([0, 0]);
  await moveTo(ben, 'Asia/Kolkata');
  expect(await remindedBy('10-31T03:30')).toEqual([0, 1]);
  await moveTo(ben, 'America/Los_Angeles');
  expect(await remindedBy('10-31T16:00')).toEqual([0, 1]);
});

test('it comes late rather than never, and an edit does not repeat it', async () => {
  const { id } = await checkup();
  expect(await remindedBy('11-05T00:00')).toEqual([1, 1]);
  await ana.put('checkup', { title: 'Furnace filter' }, id);
  expect(await remindedBy('11-06T09:00')).toEqual([1, 1]);
});

test('someone who joins on the morning of a checkup is reminded at their own 09:00', async () => {
  await moveTo(ana, 'Pacific/Honolulu');
  await ben.ok('POST', '/households/leave');
  await checkup();
  expect(await remindedBy('10-31T08:00')).toEqual([0, 0]);
  const { inviteCode } = await ana.ok('POST', '/households/invite');
  await ben.ok('POST', '/households/join', { code: inviteCode });
  expect(await remindedBy('10-31T09:00')).toEqual([0, 1]);
});

test('a chore reminds whoever’s turn it is', async () => {
  const { id } = await ana.put('choreRule', {
    ...daily,
    startDate: '2026-10-31',
    rotation: [ben.id, ana.id],
  });
  expect(await remindedBy('10-31T09:00')).toEqual([0, 1]);
  await ben.ok('POST', `/chores/${id}/complete`);
  expect(await remindedBy('11-01T09:00')).toEqual([1, 1]);
});

test('a buzz reminds its assignee, unless it was sent after that 09:00', async () => {
  const buzz = () =>
    ana.put('buzz', {
      title: 'Mow',
      assigneeId: ben.id,
      dueDate: '2026-10-31',
    });
  await buzz();
  expect(await remindedBy('10-31T10:00')).toEqual([0, 1]);
  await buzz();
  expect(await remindedBy('10-31T11:00')).toEqual([0, 1]);
});

test('nothing is sent for what was deleted, put off or finished', async () => {
  await ana.ok('DELETE', `/records/checkup/${(await checkup()).id}`);
  await ana.put('checkup', { nextDue: '2026-12-01' }, (await checkup()).id);
  const { id } = await ana.put('buzz', {
    title: 'Mow',
    assigneeId: ben.id,
    dueDate: '2026-10-31',
  });
  await ben.ok('POST', `/buzzes/${id}/done`);
  expect(await remindedBy('10-31T09:00')).toEqual([0, 0]);
});

test('one run sends a whole backlog', async () => {
  await Promise.all(
    Array.from({ length: 60 }, () => checkup({ assigneeId: ben.id })),
  );
  expect(await remindedBy('10-31T09:00')).toEqual([0, 60]);
});

test.each([
  ['brought back', id => ana.put('item', { retiredOn: null }, id)],
  ['deleted', id => ana.ok('DELETE', `/records/item/${id}`)],
])(
  'a retired item’s checkups remind nobody until it is %s',
  async (_how, end) => {
    const { id: itemId } = await ana.put('item', { name: 'Furnace' });
    await checkup({ itemId, assigneeId: ana.id });
    await ana.put('item', { retiredOn: '2026-10-01' }, itemId);
    await checkup({ itemId, assigneeId: ben.id });
    expect(await remindedBy('11-01T12:00')).toEqual([0, 0]);
    await end(itemId);
    expect(await remindedBy('11-01T12:01')).toEqual([1, 1]);
  },
);
