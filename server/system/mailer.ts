import { once } from 'node:events';
import { SECOND } from '@household/core/models/time';
import { createTransport } from 'nodemailer';
import { isLoopback, type Settings } from './settings';

/** The size of the connection pool. Strict mail servers refuse more connections than this from one client. */
export const MAIL_CONNECTIONS = 3;
/**
 * Shorter than the app’s ten-second timeout, so that the user is told about the mail server rather than
 * shown as offline.
 */
export const REQUEST_MAIL_TIMEOUT = 8 * SECOND;
const TIME_TO_FINISH = 3 * SECOND;

export interface Mail {
  to: string;
  subject: string;
  text: string;
  html?: string;
}

export interface Mailer {
  /**
   * Rejects if the mail server has not accepted the message after `within` milliseconds (8 seconds by
   * default).
   */
  send(mail: Mail, within?: number): Promise<void>;
  /** Rejects unless the mail server answers and takes the login. */
  verify(): Promise<void>;
  /** Rejects queued messages at once, and aborts those being sent after a few seconds. */
  close(): void;
}

export function createMailer(settings: Settings): Mailer | null {
  if (!settings.SMTP_URL) return null;
  const url = new URL(settings.SMTP_URL);
  const secure = url.protocol === 'smtps:';
  const requireTLS =
    !isLoopback(url.hostname) || url.searchParams.get('requireTLS') === 'true';
  const transport = createTransport({
    pool: true,
    maxConnections: MAIL_CONNECTIONS,
    host: url.hostname.replace(/^\[|\]$/g, ''),
    port: Number(url.port) || (secure ? 465 : 587),
    secure,
    requireTLS,
    ignoreTLS: !requireTLS,
    auth: url.username
      ? {
          user: decodeURIComponent(url.username),
          pass: decodeURIComponent(url.password),
        }
      : undefined,
  });
  const from =
    settings.MAIL_FROM ?? 'Household Chore List <no-reply@localhost>';
  return {
    async send(mail, within = REQUEST_MAIL_TIMEOUT) {
      const signal = AbortSignal.timeout(within);
      await transport.sendMail({ from, signal, ...mail });
    },
    async verify() {
      const signal = AbortSignal.timeout(REQUEST_MAIL_TIMEOUT);
      await Promise.race([
        transport.verify(),
        once(signal, 'abort').then(() => signal.throwIfAborted()),
      ]);
    },
    close() {
      transport.close();
      setTimeout(
        () => transport.close({ force: true }),
        TIME_TO_FINISH,
      ).unref();
    },
  };
}
