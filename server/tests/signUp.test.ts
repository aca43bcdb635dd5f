import { CODE_DELAYED } from '@household/core/models/signIn';
import { DAY } from '@household/core/models/time';
import { simpleParser } from 'mailparser';
import { describe, expect, onTestFinished, test } from 'vitest';
import { readSettings } from '../system/settings';
import { ApiUser, createHousehold, signIn } from '../testing/apiUser';
import { openMailbox } from '../testing/mailbox';
import { scratchHost } from '../testing/scratchHost';
import { startTestServer } from '../testing/testServer';
import { visitorFrom } from '../testing/visitor';

const OWNER = 'ana@example.com';
const NEWCOMER = 'new@example.com';
const STRANGER = 'eve@example.com';
const DEAD_INVITE = 'O0O0O0';
const PUBLIC = { PUBLIC_URL: 'https://home.example', TRUST_PROXY: 'loopback' };

const times = (count, task) => Promise.all(Array.from({ length: count }, task));
const answer = ({ status, body }) => ({ status, body });
const startHousehold = who => who.call('POST', '/households', { name: 'Elm' });

/** A server with its owner's household, and an empty mailbox. */
async function startHome(env = PUBLIC) {
  const server = await startTestServer({ OWNER_EMAIL: OWNER, ...env });
  onTestFinished(() => server.close());
  const { mailbox, url } = server;
  const visitor = visitorFrom(server);
  // An invite-only server may reply before the email has arrived.
  async function takeCode(email) {
    await expect.poll(() => mailbox.codeFor(email)).not.toBe('');
    const code = mailbox.codeFor(email);
    mailbox.mails = mailbox.mails.filter(({ to }) => to !== email);
    return code;
  }
  const enter = async email => visitor.verify(email, await takeCode(email));
  const target = { url, mailbox: { codeFor: takeCode } };
  const ana = await signIn(target, 'Ana', OWNER);
  const { inviteCode } = (await startHousehold(ana)).body.household;
  return { server, visitor, enter, ana, inviteCode };
}

test.each([
  [{}, undefined],
  [{ SIGN_UP: 'invite' }, true],
  [{ PUBLIC_URL: 'https://home.example' }, true],
  [{ TRUST_PROXY: '127.0.0.1' }, true],
  [{ TRUST_PROXY: '127.0.0.1', SIGN_UP: 'open' }, undefined],
])('with %j, by invitation only: %s', async (env, inviteOnly) => {
  const { server, visitor } = await startHome(env);
  const { body } = await visitor.start(STRANGER);
  expect(body).toEqual({ sentBy: 'email', inviteOnly });
  expect(server.mailbox.mails).toHaveLength(inviteOnly ? 0 : 1);
});

describe('OWNER_EMAIL', () => {
  test('takes a list as people type it, and refuses anything else by name', () => {
    expect(
      readSettings({ OWNER_EMAIL: ' Ana@Example.com , ben@example.com,' }),
    ).toMatchObject({ OWNER_EMAIL: [OWNER, 'ben@example.com'] });
    expect(() => readSettings({ OWNER_EMAIL: `${OWNER}; ben` })).toThrow(
      /^OWNER_EMAIL must be an email address/,
    );
  });

  test('keeps a stranger out after the last account is deleted, and lets the owner back', async () => {
    const { server, visitor, enter, ana } = await startHome();
    await ana.ok('POST', '/account/delete');
    expect(answer(await visitor.start(STRANGER))).toEqual(
      answer(await visitor.start(OWNER)),
    );
    expect((await enter(OWNER)).body.mayStartHousehold).toBe(true);
    expect(server.mailbox.mails).toEqual([]);
  });

  test('a removed member cannot start a household, but can be invited back', async () => {
    const { server, visitor, enter, ana, inviteCode } = await startHome();
    await visitor.start(NEWCOMER, inviteCode);
    const { token, user } = (await enter(NEWCOMER)).body;
    const ben = new ApiUser(server.url, token);
    expect((await startHousehold(ben)).status).toBe(403);
    await ben.ok('POST', '/households/join', { code: inviteCode });
    await ana.ok('DELETE', `/households/members/${user.id}`);
    expect((await startHousehold(ben)).status).toBe(403);
    expect(await ben.ok('GET', '/account')).toMatchObject({
      householdId: null,
      mayStartHousehold: false,
    });
    const fresh = await ana.ok('GET', '/households/invite');
    await ben.ok('POST', '/households/join', { code: fresh.inviteCode });
  });

  test('until it is set, a new public server lets nobody in, and start-up and check say so', async () => {
    const host = await scratchHost();
    const unset = await host.serve({ SIGN_UP: 'invite' });
    expect(unset.output()).toContain('OWNER_EMAIL is not set');
    const env = { SIGN_UP: 'invite', PORT: new URL(unset.url).port };
    expect(await host.run(['check'], env)).toMatchObject({
      code: 1,
      output: expect.stringMatching(/MEND +Accounts +OWNER_EMAIL is not set/),
    });
    expect(
      (await host.run(['check'], { ...env, OWNER_EMAIL: OWNER })).output,
    ).toMatch(/ok +Accounts .*ana@example.com/);
    await times(6, () => visitorFrom(unset).start(OWNER));
    const { output } = await unset.stop();
    expect(output).toMatch(/No code for ana@example.com.*OWNER_EMAIL/);
    expect(output).not.toContain('Sign-in code for');

    const set = await host.serve({ SIGN_UP: 'invite', OWNER_EMAIL: OWNER });
    const ana = await signIn(set, 'Ana', OWNER);
    expect((await startHousehold(ana)).status).toBe(200);
  });

  test('an existing household signs in and invites without it', async () => {
    const host = await scratchHost();
    const local = await host.serve();
    const [{ email }] = await createHousehold(local, 'Ana');
    expect((await local.stop()).output).not.toContain('OWNER_EMAIL is not set');
    const server = await host.serve(PUBLIC);
    const ana = await signIn(server, 'Ana', email);
    const { inviteCode } = await ana.ok('GET', '/households/invite');
    const visitor = visitorFrom(server);
    await visitor.start(NEWCOMER, inviteCode);
    const code = await server.mailbox.codeFor(NEWCOMER);
    expect((await visitor.verify(NEWCOMER, code)).status).toBe(200);
  });
});

describe('an invite', () => {
  test('that is replaced or has expired lets nobody in, and is called dead', async () => {
    const { server, visitor, enter, ana, inviteCode } = await startHome();
    const link = `https://home.example/join/${inviteCode.toLowerCase()}`;
    expect(
      (await visitor.start(NEWCOMER, link)).body.inviteDead,
    ).toBeUndefined();
    const fresh = await ana.ok('POST', '/households/invite');
    expect((await enter(NEWCOMER)).body.message).toMatch(/valid invite code/);
    server.advance(8 * DAY);
    for (const code of [inviteCode, fresh.inviteCode])
      expect((await visitor.start(NEWCOMER, code)).body.inviteDead).toBe(true);
    expect(server.mailbox.mails).toEqual([]);
  });

  test.each([DEAD_INVITE, undefined])(
    'works at once after many tries with the invite %s, which void no code either',
    async useless => {
      const { visitor, enter, inviteCode } = await startHome();
      await times(6, () => visitor.start(NEWCOMER, useless));
      await visitor.start(NEWCOMER, inviteCode);
      expect((await enter(NEWCOMER)).status).toBe(200);

      await visitor.start(STRANGER, inviteCode);
      await visitor.start(STRANGER, useless);
      expect((await enter(STRANGER)).status).toBe(200);
    },
  );

  test('tells a member only whether it is for their own household, another or none', async () => {
    const { server, ana, inviteCode } = await startHome({});
    const [, ben] = await createHousehold(server, 'Cy', 'Ben');
    const lookUp = (who, code) =>
      who.call('GET', `/households/invite/target?code=${code}`);
    expect((await lookUp(ana, inviteCode)).body).toEqual({ household: 'own' });
    expect((await lookUp(ben, inviteCode)).body).toEqual({
      household: 'other',
    });
    expect((await lookUp(ben, DEAD_INVITE)).body).toEqual({
      household: 'none',
    });
    await times(8, () => lookUp(ben, DEAD_INVITE));
    expect((await lookUp(ben, inviteCode)).status).toBe(429);
  });
});

test.each(['no', 'a dead', 'a valid'])(
  'with %s invite, a member and a stranger get the same answers, up to the limit and past it',
  async kind => {
    const { visitor, inviteCode } = await startHome();
    const invite = { 'a dead': DEAD_INVITE, 'a valid': inviteCode }[kind];
    const [member, stranger] = await Promise.all(
      [OWNER, STRANGER].map(async email => {
        const replies = await times(5, () => visitor.start(email, invite));
        replies.push(await visitor.start(email, invite));
        for (let guess = 0; guess < 6; guess += 1)
          replies.push(await visitor.verify(email, 'wrong'));
        replies.push(await visitor.start(email, inviteCode));
        replies.push(await visitor.start(email));
        return replies.map(answer);
      }),
    );
    expect(stranger).toEqual(member);
    const { status, body } = member[5];
    expect(status).toBe(429);
    expect(/invite does not work/.test(body.message)).toBe(kind === 'a dead');
  },
);

describe('a mail server', () => {
  test('that turns a message down, or is gone, gives no account away', async () => {
    const { server, visitor, inviteCode } = await startHome();
    const statuses = invite =>
      Promise.all(
        [OWNER, STRANGER].map(
          async email => (await visitor.start(email, invite)).status,
        ),
      );
    server.mailbox.refusing = true;
    expect(await statuses()).toEqual([200, 200]);
    expect(await statuses(inviteCode)).toEqual([503, 503]);
    await server.mailbox.close();
    expect(await statuses()).toEqual([503, 503]);
  });

  test('that deferred five of a member’s codes does not lock them out', async () => {
    const { server, visitor, enter } = await startHome();
    server.mailbox.refusing = true;
    await times(5, () => visitor.start(OWNER));
    await expect
      .poll(() => server.logLines.filter(line => /not be emailed/.test(line)))
      .toHaveLength(5);
    server.mailbox.refusing = false;
    expect((await visitor.start(OWNER)).status).toBe(200);
    expect((await enter(OWNER)).status).toBe(200);
  });

  test.each([
    ['open', 'accepts it late', undefined],
    ['invite', 'accepts it late', undefined],
    ['open', 'reports a failure but delivers it', new Error('Timed out')],
  ])(
    'with SIGN_UP=%s, that holds a code and %s, leaves the code working',
    async (SIGN_UP, _what, failure) => {
      let code;
      const slow = await openMailbox({
        async onData(stream, _session, done) {
          const { text } = await simpleParser(stream);
          setTimeout(
            () => {
              done(failure);
              [code] = text.match(/\d{6}/);
            },
            failure ? 0 : 9000,
          );
        },
      });
      const server = await startTestServer({
        SIGN_UP,
        OWNER_EMAIL: OWNER,
        SMTP_URL: slow.url,
      });
      onTestFinished(() => server.close().then(() => slow.close()));
      const visitor = visitorFrom(server);
      const { body } = await visitor.start(OWNER);
      expect(body.message === CODE_DELAYED).toBe(
        SIGN_UP === 'open' && !failure,
      );
      await expect.poll(() => code, { timeout: 20_000 }).toBeDefined();
      expect((await visitor.verify(OWNER, code)).status).toBe(200);
      expect((await visitor.verify(OWNER, code)).status).toBe(422);
    },
  );
});
