import { randomUUID } from 'node:crypto';
import { MINUTE } from '@household/core/models/time';
import { afterAll, beforeEach, expect, onTestFinished, test, vi } from 'vitest';
import { ApiUser, createHousehold, signIn } from '../testing/apiUser';
import { startTestServer } from '../testing/testServer';

const server = await startTestServer();
afterAll(() => server.close());
const visitor = new ApiUser(server.url);

let email;
let code;
async function askForCode() {
  await visitor.ok('POST', '/auth/start', { email });
  return server.mailbox.codeFor(email);
}
beforeEach(async () => {
  email = `${randomUUID()}@example.com`;
  code = await askForCode();
});

const verify = (typed = code, address = email) =>
  visitor.call('POST', '/auth/verify', { email: address, code: typed });

test('a code signs in once, also when it is sent twice together', async () => {
  const replies = [
    ...(await Promise.all([verify(), verify()])),
    await verify(),
  ];
  expect(replies.map(reply => reply.status).sort()).toEqual([200, 422, 422]);
  expect(replies.find(reply => reply.status === 200).body).toMatchObject({
    user: { email },
    householdId: null,
  });
});

test('neither the code nor the token is stored as it is', async () => {
  const { db } = server.services.database;
  const issued = await db
    .selectFrom('signInCodes')
    .selectAll()
    .where('email', '=', email)
    .executeTakeFirstOrThrow();
  expect(issued.codeHash).not.toContain(code);
  const { token } = (await verify()).body;
  expect(
    JSON.stringify(await db.selectFrom('sessions').selectAll().execute()),
  ).not.toContain(token);
});

test.each([
  [9, 200],
  [10, 422],
])('after %d minutes a code gets %d', async (minutes, status) => {
  server.advance(minutes * MINUTE);
  expect((await verify()).status).toBe(status);
});

test.each([
  [4, 200],
  [5, 422],
])('after %d wrong tries the right code gets %d', async (tries, status) => {
  await Promise.all(Array.from({ length: tries }, () => verify('wrong')));
  expect((await verify()).status).toBe(status);
});

test('only the latest code works, and only for its own address', async () => {
  let latest = code;
  while (latest === code) latest = await askForCode();
  expect((await verify(code)).status).toBe(422);
  expect((await verify(latest, 'other@example.com')).status).toBe(422);
  expect((await verify(latest)).status).toBe(200);
});

test('letter case and stray spaces do not matter', async () => {
  const typed = ` ${code.slice(0, 3)} ${code.slice(3)}\n`;
  expect(
    (await verify(typed, ` ${email.toUpperCase()} `)).body.user.email,
  ).toBe(email);
});

test('a mistyped address is named as the cause', async () => {
  expect(
    await visitor.call('POST', '/auth/start', { email: 'sam@' }),
  ).toMatchObject({
    status: 422,
    body: { message: 'Enter an email address such as sam@example.com.' },
  });
});

test('the reply does not tell whether an address is known', async () => {
  const known = await signIn(server, 'Ana');
  for (const address of [known.email, email]) {
    expect(await visitor.ok('POST', '/auth/start', { email: address })).toEqual(
      { sentBy: 'email' },
    );
  }
});

test('a second phone finds the same household, and outlasts the first one’s sign-out', async () => {
  const [ana] = await createHousehold(server, 'Ana');
  const account = await ana.ok('GET', '/account');
  const second = await signIn(server, 'Ana', ana.email);
  await ana.ok('POST', '/auth/sign-out');
  expect((await ana.call('GET', '/account')).status).toBe(401);
  expect(await second.ok('GET', '/account')).toEqual(account);
});

test('signing out other devices ends their sessions and the phone alerts, and nobody else’s', async () => {
  const [lost, ben] = await createHousehold(server, 'Ana', 'Ben');
  const topics = await Promise.all(
    [lost, ben].map(who => who.ok('POST', '/account/phone-alerts')),
  );
  const kept = await signIn(server, 'Ana', lost.email);
  await kept.ok('POST', '/auth/sign-out-others');
  expect((await lost.call('DELETE', '/households')).status).toBe(401);
  for (const who of [kept, ben])
    expect(await who.all('membership')).toHaveLength(2);
  const alerts = await Promise.all(
    topics.map(({ url }) => fetch(`${url}/auth`)),
  );
  expect(alerts.map(({ status }) => status)).toEqual([403, 200]);
});

test('without a mail server the code goes to the console, and never into the reply', async () => {
  const plain = await startTestServer({ SMTP_URL: undefined });
  const printed = vi.spyOn(process.stdout, 'write').mockReturnValue(true);
  onTestFinished(() => plain.close());
  const person = new ApiUser(plain.url);
  const reply = await person.ok('POST', '/auth/start', { email });
  const [[line]] = printed.mock.calls;
  printed.mockRestore();
  expect(reply).toEqual({ sentBy: 'console' });
  expect(line).toMatch(new RegExp(`^Sign-in code for ${email}: \\d{6}\n$`));
  await person.ok('POST', '/auth/verify', { email, code: line.slice(-7) });
});

test('twenty people behind one router sign in and join together at the default rate', async () => {
  const usual = await startTestServer({ RATE_LIMIT: undefined });
  onTestFinished(() => usual.close());
  const homes = await Promise.all(
    [1, 2].map(() => createHousehold(usual, ...'ABCDEFGHIJ')),
  );
  for (const [owner] of homes)
    expect(await owner.all('membership')).toHaveLength(10);
});
