import { DAY, HOUR } from '@household/core/models/time';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import { emailUnconfirmed } from '../features/notifications/emailFallback';
import { ApiUser, createHousehold } from '../testing/apiUser';
import { startTestServer } from '../testing/testServer';
import { visitorFrom } from '../testing/visitor';

const HOME = '192.0.2.1';
const ELSEWHERE = '198.51.100.7';
const NEWCOMER = 'new@example.com';

const times = (count, task) =>
  Promise.all(Array.from({ length: count }, (_, index) => task(index)));
const refusal = (status, words) => ({
  status,
  body: { message: expect.stringMatching(words) },
});

async function startHome(env) {
  const server = await startTestServer(env);
  onTestFinished(() => server.close());
  const [ana] = await createHousehold(server, 'Ana');
  const codeFor = async email => {
    await expect.poll(() => server.mailbox.codeFor(email)).not.toBe('');
    return server.mailbox.codeFor(email);
  };
  server.mailbox.mails.length = 0;
  return { server, ana, codeFor };
}

function hearConsole() {
  const write = vi.spyOn(process.stdout, 'write').mockReturnValue(true);
  onTestFinished(() => write.mockRestore());
  return () => write.mock.calls.map(([line]) => line);
}

describe('sign-up', () => {
  test('even an open server sends sixty codes an hour for one network', async () => {
    hearConsole();
    const server = await startTestServer({
      RATE_LIMIT: undefined,
      SMTP_URL: undefined,
    });
    onTestFinished(() => server.close());
    const replies = await times(70, n =>
      visitorFrom(server).start(`${n}@example.com`),
    );
    expect(replies.filter(({ status }) => status === 200)).toHaveLength(60);
    expect(replies.find(({ status }) => status !== 200)).toMatchObject(
      refusal(429, /in 60 minutes/),
    );
  });
});

describe('a member’s code', () => {
  async function startWithCode() {
    const home = await startHome({ TRUST_PROXY: '127.0.0.1', SIGN_UP: 'open' });
    const { server, ana } = home;
    const member = visitorFrom(server, HOME);
    await member.start(ana.email);
    const code = await home.codeFor(ana.email);
    return { ...home, member, code, email: ana.email };
  }

  test('is neither voided nor blocked from another network', async () => {
    const { server, member, email, code } = await startWithCode();
    const stranger = visitorFrom(server, ELSEWHERE);
    await times(20, () => stranger.verify(email, 'wrong'));
    const asked = await times(6, () => stranger.start(email));
    expect(asked.map(({ status }) => status).sort()).toEqual([
      200, 200, 200, 200, 200, 429,
    ]);
    expect((await stranger.verify(email, code)).status).toBe(422);
    expect((await member.verify(email, code)).status).toBe(200);
    expect((await member.start(email)).status).toBe(200);
  });

  test.each([
    [4, 200],
    [5, 422],
  ])(
    'after %d guesses from other networks, gets %d on a phone that changed networks',
    async (guesses, status) => {
      const { server, email, code } = await startWithCode();
      await times(guesses, n =>
        visitorFrom(server, `203.0.113.${n}`).verify(email, 'wrong'),
      );
      expect(
        (await visitorFrom(server, ELSEWHERE).verify(email, code)).status,
      ).toBe(status);
    },
  );

  test('gets longer after twenty in a day, however many networks ask', async () => {
    const { server, member, email, codeFor } = await startWithCode();
    const replies = await times(20, n =>
      visitorFrom(server, `203.0.113.${n}`).start(email),
    );
    // Two came before: the member's first sign-in, and the code at hand.
    expect(replies.filter(({ body }) => !body.digits)).toHaveLength(18);
    expect((await member.start(email)).body.digits).toBe(12);
    expect(await codeFor(email)).toMatch(/^\d{12}$/);
    expect((await member.verify(email, await codeFor(email))).status).toBe(200);
    server.advance(DAY + HOUR);
    expect((await member.start(email)).body).toEqual({ sentBy: 'email' });
  });

  test('counts an IPv6 range as one network', async () => {
    const { server, email } = await startWithCode();
    const replies = await times(6, n =>
      visitorFrom(server, `2001:db8::${n + 1}`).start(email),
    );
    expect(replies.filter(({ status }) => status === 429)).toHaveLength(1);
  });

  test('outlasts a resend that fails', async () => {
    const { server, member, email, code } = await startWithCode();
    server.mailbox.refusing = true;
    expect((await member.start(email)).status).toBe(503);
    expect((await member.verify(email, code)).status).toBe(200);
  });

  test('cannot be guessed at without limit while the mail server fails', async () => {
    const { server, email } = await startWithCode();
    const stranger = visitorFrom(server, ELSEWHERE);
    server.mailbox.refusing = true;
    for (let asked = 0; asked < 5; asked += 1) {
      expect((await stranger.start(email)).status).toBe(503);
      await stranger.verify(email, 'wrong');
    }
    expect((await stranger.start(email)).status).toBe(429);
  });

  test('is refused with what to do next', async () => {
    const { server, member, email, codeFor } = await startWithCode();
    await times(4, () => member.start(email));
    expect(await member.start(email)).toMatchObject(
      refusal(429, /Use the latest one, or ask again in 60 minutes/),
    );
    expect(await member.verify(email, 'wrong')).toMatchObject(
      refusal(422, /Check it/),
    );
    await times(4, () => member.verify(email, 'wrong'));
    expect(await member.verify(email, await codeFor(email))).toMatchObject(
      refusal(422, /tried too many times. Ask for a new one/),
    );
    server.advance(HOUR / 2);
    expect(await member.verify(email, 'wrong')).toMatchObject(
      refusal(422, /expired/),
    );
    expect(await member.start(email)).toMatchObject(
      refusal(429, /for. Ask again in 30 minutes/),
    );
    server.advance(HOUR / 2);
    expect((await member.start(email)).status).toBe(200);
  });
});

describe('behind a proxy that the settings do not name', () => {
  test('the server turns to invitations, and says once what to set', async () => {
    const { server } = await startHome();
    const printed = hearConsole();
    const { body } = await visitorFrom(server, ELSEWHERE).start(NEWCOMER);
    await visitorFrom(server, ELSEWHERE).verify(NEWCOMER, 'wrong');
    expect(body.inviteOnly).toBe(true);
    expect(server.mailbox.mails).toEqual([]);
    expect(printed()).toEqual([
      expect.stringMatching(/TRUST_PROXY=127\.0\.0\.1.*PUBLIC_URL/),
    ]);
  });

  test.each([{}, { TRUST_PROXY: '127.0.0.1' }])(
    'with %j, no link goes out, to this machine or to a name that a stranger gave',
    async env => {
      hearConsole();
      const server = await startTestServer({ SIGN_UP: 'open', ...env });
      onTestFinished(() => server.close());
      const [ana, ben] = await createHousehold(server, 'Ana', 'Ben');
      await new ApiUser(server.url).call('GET', '/health', undefined, {
        'x-forwarded-for': ELSEWHERE,
        'x-forwarded-host': 'stranger.example',
      });
      await ana.put('buzz', { title: 'Fix sink', assigneeId: ben.id });
      server.advance(HOUR);
      await emailUnconfirmed(server.services);
      const { text, html } = server.mailbox.mails.at(-1);
      expect(text).toMatch(/Fix sink.*Open the app.*PUBLIC_URL/s);
      expect(text + html).not.toMatch(/http|href/);
      expect(await ben.call('POST', '/account/phone-alerts')).toMatchObject(
        refusal(422, /set PUBLIC_URL/),
      );
    },
  );

  test('a stranger’s flood locks nobody else out, and false addresses go only so far', async () => {
    hearConsole();
    const server = await startTestServer({ RATE_LIMIT: '2' });
    onTestFinished(() => server.close());
    const from = async address =>
      (
        await new ApiUser(server.url).call('GET', '/health', undefined, {
          'x-forwarded-for': address,
        })
      ).status;
    await times(50, () => from(ELSEWHERE));
    expect([await from(`${HOME}, ${ELSEWHERE}`), await from(HOME)]).toEqual([
      429, 200,
    ]);
    const statuses = await times(30, n => from(`203.0.113.${n}`));
    expect(statuses.filter(status => status === 200)).toHaveLength(17);
  });
});
