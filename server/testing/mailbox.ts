import { once } from 'node:events';
import type { AddressInfo } from 'node:net';
import { simpleParser } from 'mailparser';
import { SMTPServer } from 'smtp-server';

export interface Mail {
  to: string;
  subject: string;
  text: string;
  html: string;
  /** Whether the message came over TLS. `user` is the SMTP login that sent it. */
  secure: boolean;
  user?: string;
}

export interface Mailbox {
  url: string;
  mails: Mail[];
  /** While true, the mail server turns every message down. */
  refusing: boolean;
  codeFor(email: string): string;
  close(): Promise<void>;
}

/** A real SMTP server on loopback. `options` are smtp-server's own. */
export async function openMailbox(
  options: object = {},
  wantedPort = 0,
): Promise<Mailbox> {
  const state = { mails: [] as Mail[], refusing: false };
  const smtp = new SMTPServer({
    authOptional: true,
    disabledCommands: ['STARTTLS'],
    disableReverseLookup: true,
    closeTimeout: 100,
    async onData(stream, { envelope, secure, user }, done) {
      const { subject = '', text = '', html } = await simpleParser(stream);
      if (state.refusing) return done(new Error('Try again later'));
      const to = envelope.rcptTo.map(({ address }) => address).join();
      state.mails.push({ to, subject, text, html: html || '', secure, user });
      return done();
    },
    ...options,
  });
  // A killed sender resets its connection, which is no fault of the mailbox.
  smtp.on('error', () => undefined);
  await once(smtp.listen(wantedPort, '127.0.0.1'), 'listening');
  const { port } = smtp.server.address() as AddressInfo;
  return Object.assign(state, {
    url: `smtp://127.0.0.1:${port}`,
    codeFor: (email: string) =>
      state.mails
        .findLast(mail => mail.to === email && /sign-in/.test(mail.subject))
        ?.text.match(/\d{6,}/)?.[0] ?? '',
    close: () =>
      new Promise<void>(resolve => {
        smtp.close(resolve);
      }),
  });
}

/** Returns the URL that follows a label in an email’s plain text. */
export function linkIn({ text }: Mail, label: string): string {
  return new RegExp(`^${label}: (\\S+)$`, 'm').exec(text)?.[1] ?? '';
}
