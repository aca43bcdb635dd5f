import { once } from 'node:events';
import { rm, writeFile } from 'node:fs/promises';
import { sql } from 'kysely';
import { SMTPServer } from 'smtp-server';
import { afterAll, beforeEach, expect, onTestFinished, test } from 'vitest';
import { pathOfFile } from '../features/attachments/fileStore';
import { emailUnconfirmed } from '../features/notifications/emailFallback';
import { createMailer } from '../system/mailer';
import { createFullHousehold, PRIVATE_TEXT } from '../testing/fullHousehold';
import { startTestServer } from '../testing/testServer';
import { askToUpload, pdfOfSize } from '../testing/uploads';

const server = await startTestServer();
afterAll(() => server.close());
const { services, logLines } = server;
const { owner, member, ids } = await createFullHousehold(server);
beforeEach(() => {
  logLines.length = 0;
});

function expectOnlyInLog(cause) {
  const log = logLines.join('');
  expect(log).toMatch(cause);
  [owner.token, '@example.com', 'Zanzibar', 'signature'].forEach(secret =>
    expect(log).not.toContain(secret),
  );
}

test('ordinary use and refusals are not logged', async () => {
  await owner.call('PUT', `/records/item/${ids.item}`, { name: PRIVATE_TEXT });
  await owner.call('GET', '/files/x?signature=wrong');
  await owner.ok('GET', '/sync');
  expect(logLines).toEqual([]);
});

test('a mail server’s reply is logged by its code alone', async () => {
  const smtp = new SMTPServer({
    authOptional: true,
    disabledCommands: ['STARTTLS'],
    disableReverseLookup: true,
    onRcptTo: ({ address }, _session, done) =>
      done(new Error(`5.1.1 ${address} does not want ${PRIVATE_TEXT}`)),
  });
  await once(smtp.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => smtp.close());
  const SMTP_URL = `smtp://127.0.0.1:${smtp.server.address().port}`;
  services.mailer = createMailer({ ...services.settings, SMTP_URL });
  await owner.call('POST', '/auth/start', { email: member.email });
  for (const wait of [31_000, 11_000]) {
    server.advance(wait);
    await emailUnconfirmed(services);
  }
  expectOnlyInLog(/"responseCode":550[^]*An email was refused for good/);
});

test('a database error is logged without the row that it quotes', async () => {
  const { db } = services.database;
  await sql`create unique index one_title on notifications (title, "userId", "recordId")`.execute(
    db,
  );
  const buzz = await owner.put('buzz', {
    title: PRIVATE_TEXT,
    assigneeId: member.id,
  });
  const reply = () =>
    owner.call('POST', `/buzzes/${buzz.id}/reply`, { text: PRIVATE_TEXT });
  await reply();
  expect(await reply()).toMatchObject({
    status: 500,
    body: { message: 'The server had a problem. Try again in a moment.' },
  });
  expectOnlyInLog(/23505|SQLITE_CONSTRAINT_UNIQUE/);
});

test('a failed upload is logged without its link', async () => {
  const folder = pathOfFile(services.settings, '');
  await rm(folder, { recursive: true });
  await writeFile(folder, '');
  const { uploadUrl } = await askToUpload(owner, ids.item);
  await fetch(uploadUrl, { method: 'PUT', body: pdfOfSize(100) });
  expectOnlyInLog(/A request failed/);
});

test('what a library puts in its own messages is left out', async () => {
  const err = await new Response(`{"title":${PRIVATE_TEXT}}`)
    .json()
    .catch(error => error);
  services.log.error({ err });
  services.log.error(new Error(`No mailbox for ${owner.email}`));
  services.log.warn('Reply was already sent in /files/1?signature=abc');
  expectOnlyInLog(/SyntaxError[^]*No mailbox[^]*already sent/);
});
