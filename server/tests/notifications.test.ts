import { SECOND } from '@household/core/models/time';
import { handedBackBy } from '@household/core/rules/buzzes/buzzParticipants';
import {
  afterAll,
  afterEach,
  beforeEach,
  describe,
  expect,
  onTestFinished,
  test,
} from 'vitest';
import { emailUnconfirmed } from '../features/notifications/emailFallback';
import { createHousehold } from '../testing/apiUser';
import { startTestServer } from '../testing/testServer';

// The clock stands still between steps, so a slow machine cannot run out the thirty seconds.
let clock = Date.now();
const server = await startTestServer({}, { now: () => clock });
afterAll(() => server.close());

let ana;
let ben;
let cy;
beforeEach(async () => {
  [ana, ben, cy] = await createHousehold(server, 'Ana', 'Ben', 'Cy');
  server.logLines.length = 0;
});
afterEach(() => ana.ok('DELETE', '/households'));

const buzz = (to = ben) =>
  ana.put('buzz', { title: 'Fix sink', assigneeId: to.id });
const waiting = async who =>
  (await who.notifications()).map(each => each.data.kind);
const delivery = async ({ id }) => (await ana.get('buzz', id)).delivery;
const confirm = (who, { id }) =>
  who.call('POST', `/notifications/${id}/received`);

describe('collecting', () => {
  test('one waits until its member confirms it, which the sender sees once', async () => {
    const sent = await buzz();
    const [notification] = await ben.notifications();
    expect((await confirm(cy, notification)).status).toBe(403);
    expect([await waiting(ben), await delivery(sent)]).toEqual([
      ['buzzed'],
      'pending',
    ]);
    await Promise.all([confirm(ben, notification), confirm(ben, notification)]);
    expect([await waiting(ben), await delivery(sent)]).toEqual([
      [],
      'delivered',
    ]);
    expect((await ana.all('buzzEvent')).map(event => event.kind)).toEqual([
      'sent',
      'delivered',
    ]);
  });

  test.each([
    ['cancelled', ['cancelled'], id => ana.ok('POST', `/buzzes/${id}/cancel`)],
    [
      'reassigned',
      ['reassigned'],
      id => ana.put('buzz', { assigneeId: cy.id }, id),
    ],
    ['done', [], id => ben.ok('POST', `/buzzes/${id}/done`)],
  ])('once a buzz is %s, only %j still applies', async (_what, kinds, step) => {
    const { id } = await buzz();
    await confirm(ben, (await ben.notifications())[0]);
    await ana.ok('POST', `/buzzes/${id}/nudge`);
    await step(id);
    expect(await waiting(ben)).toEqual(kinds);
  });

  test.each([
    ['cancelled', id => ana.ok('POST', `/buzzes/${id}/cancel`)],
    ['reassigned', id => ana.put('buzz', { assigneeId: cy.id }, id)],
  ])(
    'nothing is said of a buzz that was %s before its assignee heard of it',
    async (_what, step) => {
      const { id } = await buzz();
      await ana.ok('POST', `/buzzes/${id}/reply`, { text: 'Today, please' });
      await step(id);
      expect(await waiting(ben)).toEqual([]);
    },
  );

  test.each(['on-it', 'reply', 'done'])(
    'a buzz is delivered, and needs no announcing, after its assignee’s %s',
    async step => {
      const sent = await buzz();
      await cy.ok('POST', `/buzzes/${sent.id}/reply`, { text: 'Thanks' });
      expect(await delivery(sent)).toBe('pending');
      await ben.ok('POST', `/buzzes/${sent.id}/${step}`, { text: 'Soon' });
      expect([await delivery(sent), await waiting(ben)]).toEqual([
        'delivered',
        ['replied'],
      ]);
    },
  );

  test.each([
    ['cancelled', id => ana.ok('POST', `/buzzes/${id}/cancel`)],
    ['reassigned', id => ana.put('buzz', { assigneeId: cy.id }, id)],
  ])(
    'an assignee who replied to the second of two waiting buzzes is told when it is %s',
    async (kind, step) => {
      await buzz();
      const { id } = await buzz();
      await ben.ok('POST', `/buzzes/${id}/reply`, { text: 'Which one?' });
      await step(id);
      expect(await waiting(ben)).toEqual(['buzzed', kind]);
    },
  );

  test('a correction made before it arrives is simply in it', async () => {
    const { id } = await ana.put('buzz', {
      title: 'Pay $500',
      assigneeId: ben.id,
    });
    await ana.put('buzz', { title: 'Pay $50' }, id);
    expect(await ben.notifications()).toMatchObject([
      { title: 'Ana buzzed you: Pay $50', body: 'Pay $50' },
    ]);
  });

  test('a later edit says what changed, and replaces an edit of the same field', async () => {
    const { id } = await buzz();
    await confirm(ben, (await ben.notifications())[0]);
    for (const fields of [
      { notes: 'Up to $500' },
      { notes: 'Up to $50', dueDate: '2031-03-23' },
    ]) {
      clock += SECOND;
      await ana.put('buzz', fields, id);
    }
    expect(await ben.notifications()).toMatchObject([
      {
        title: 'Ana changed a buzz: Fix sink',
        body: 'Now due Mar 23, 2031. New notes: Up to $50',
      },
    ]);
  });

  test('a buzz that was reassigned and came back is announced once', async () => {
    const { id } = await buzz();
    await ana.put('buzz', { assigneeId: cy.id }, id);
    clock += SECOND;
    await ana.put('buzz', { assigneeId: ben.id }, id);
    expect(await waiting(ben)).toEqual(['buzzed']);
  });

  test('a former assignee’s late confirmation does not mark the buzz delivered', async () => {
    const sent = await buzz();
    const [notification] = await ben.notifications();
    await ana.put('buzz', { assigneeId: cy.id }, sent.id);
    await confirm(ben, notification);
    expect(await delivery(sent)).toBe('pending');
  });
});

describe('“Can’t do it”', () => {
  const decline = (who, { id }, body = {}) =>
    who.call('POST', `/buzzes/${id}/decline`, body);

  test('hands the buzz back with the reason, and its sender can pass it on', async () => {
    const sent = await buzz();
    const { body } = await decline(ben, sent, { text: 'Away all week' });
    expect(body.record).toMatchObject({ assigneeId: ana.id, status: 'sent' });
    expect(await ana.notifications()).toMatchObject([
      { title: 'Ben can’t do it: Fix sink', body: 'Away all week' },
    ]);
    expect(await waiting(ben)).toEqual([]);
    await ana.put('buzz', { assigneeId: cy.id }, sent.id);
    expect(await waiting(cy)).toEqual(['buzzed']);
    expect(await waiting(ana)).not.toContain('declined');
  });

  test('takes back an “On it”', async () => {
    const sent = await buzz();
    await ben.ok('POST', `/buzzes/${sent.id}/on-it`);
    expect((await decline(ben, sent)).body.record).toMatchObject({
      assigneeId: ana.id,
      status: 'sent',
      acceptedAt: null,
    });
    expect(await waiting(ana)).toEqual(['declined']);
  });

  test('keeps whoever handed it back in the conversation, and names them until it is passed on', async () => {
    const sent = await buzz();
    const from = async () =>
      handedBackBy(await ana.get('buzz', sent.id), await ana.all('buzzEvent'));
    await decline(ben, sent);
    await ana.ok('POST', `/buzzes/${sent.id}/reply`, { text: 'Next week?' });
    expect([await waiting(ben), await waiting(ana), await from()]).toEqual([
      ['replied'],
      ['declined'],
      ben.id,
    ]);
    for (const { id: assigneeId } of [cy, ana]) {
      clock += SECOND;
      await ana.put('buzz', { assigneeId }, sent.id);
      expect(await from()).toBeNull();
    }
  });

  test('is only for the assignee, with a sender to hand it to', async () => {
    const sent = await buzz();
    expect((await decline(cy, sent)).status).toBe(403);
    expect((await decline(ana, await buzz(ana))).status).toBe(422);
  });
});

describe('pushing', () => {
  test('a device’s token reaches the gateway and the account', async () => {
    await ben.ok('POST', '/devices', { token: 'install-1' });
    expect(server.gateway.tokens).toContain('install-1');
    expect((await ben.ok('GET', '/account')).user.pushTokens).toEqual([
      'install-1',
    ]);
  });

  test.each([
    [1, 1, 0],
    [2, 0, 1],
  ])(
    'after %d failed sends, %d is pushed and %d logged, and the write stands',
    async (failures, pushed, logged) => {
      server.gateway.failures = failures;
      await buzz();
      expect(await waiting(ben)).toEqual(['buzzed']);
      expect(server.gateway.sentTo(ben.id)).toHaveLength(pushed);
      expect(
        server.logLines.filter(line => line.includes('push failed')),
      ).toHaveLength(logged);
    },
  );
});

describe('the email fallback', () => {
  const mailsTo = who =>
    server.mailbox.mails.filter(
      mail => mail.to === who.email && !mail.subject.includes('sign-in'),
    );
  function after(seconds) {
    clock += seconds * SECOND;
    return Promise.all([1, 2].map(() => emailUnconfirmed(server.services)));
  }

  test('it goes once after thirty seconds, with a link, and the app still gets the buzz', async () => {
    const sent = await buzz();
    await after(29);
    expect(mailsTo(ben)).toEqual([]);
    await after(1);
    await after(600);
    expect(mailsTo(ben)).toMatchObject([
      {
        subject: 'Ana buzzed you: Fix sink',
        text: expect.stringContaining(`${server.url}/answer/${sent.id}`),
      },
    ]);
    expect(await delivery(sent)).toBe('emailed');
    await confirm(ben, (await ben.notifications())[0]);
    expect(await delivery(sent)).toBe('delivered');
  });

  test.each([
    ['confirmed it', async () => confirm(ben, (await ben.notifications())[0])],
    [
      'switched emails off',
      () => ben.ok('PUT', '/account', { emailFallback: false }),
    ],
    ['is on it already', ({ id }) => ben.ok('POST', `/buzzes/${id}/on-it`)],
    ['has left', () => ben.ok('POST', '/households/leave')],
  ])('none goes to a member who %s', async (_what, step) => {
    const sent = await buzz();
    await step(sent);
    await after(30);
    expect(mailsTo(ben)).toEqual([]);
    expect(await delivery(sent)).not.toBe('emailed');
  });

  test('none goes for one’s own tap', async () => {
    await ana.ok('POST', `/buzzes/${(await buzz(ana)).id}/done`);
    await after(30);
    expect([await waiting(ana), mailsTo(ana)]).toEqual([['done'], []]);
  });

  test.each([
    [1, 'emailed', 0],
    [3, 'emailed', 1],
  ])(
    'after %d refusals by the mail server the buzz is %s',
    async (refusals, state, logged) => {
      const sent = await buzz();
      server.mailbox.refusing = true;
      for (let count = 0; count < refusals; count += 1) await after(30);
      expect(await delivery(sent)).toBe('pending');
      server.mailbox.refusing = false;
      await after(600);
      expect(await delivery(sent)).toBe(state);
      expect(server.logLines).toHaveLength(logged);
    },
  );

  test('without a mail server nothing claims to be emailed', async () => {
    const { mailer } = server.services;
    server.services.mailer = null;
    onTestFinished(() => {
      server.services.mailer = mailer;
    });
    const sent = await buzz();
    await after(30);
    expect(await delivery(sent)).toBe('pending');
  });
});
