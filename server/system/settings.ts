import { isIP } from 'node:net';
import path from 'node:path';
import { email, passes } from '@household/core/models/fields';
import jmespath from 'jmespath';
import * as z from 'zod';

const text = z.string().trim().min(1);

function count(min: number, max: number): z.ZodType<number> {
  const message = `must be a whole number from ${min} to ${max}`;
  return z.coerce
    .number(message)
    .int(message)
    .min(min, message)
    .max(max, message);
}

function address(...schemes: string[]): z.ZodString {
  const starts = schemes.map(scheme => `${scheme}://`).join(' or ');
  return text.refine(
    passes(value => {
      const url = new URL(value);
      decodeURIComponent(url.username + url.password);
      return schemes.includes(url.protocol.slice(0, -1));
    }),
    {
      error: `must be an address that starts with ${starts}, with special characters in any password percent-encoded`,
      abort: true,
    },
  );
}

function isProxy(entry: string): boolean {
  const [, host = '', bits = '1'] =
    /^\s*(\S+?)(?:\/(\d+))?\s*$/.exec(entry) ?? [];
  const mostBits = { 4: 32, 6: 128 }[isIP(host)] ?? 0;
  return (
    /^\s*(loopback|linklocal|uniquelocal)\s*$/.test(entry) ||
    (Number(bits) > 0 && Number(bits) <= mostBits)
  );
}

const expression = text.refine(
  // The library's types leave `compile` out.
  passes((jmespath as unknown as { compile(query: string): object }).compile),
  'must be a JMESPath expression, such as hours[].time',
);

const environment = z.object({
  HOST: text.default('127.0.0.1'),
  PORT: count(0, 65535).default(3000),
  PUBLIC_URL: address('https', 'http')
    .refine(
      value => new URL(value).href === `${new URL(value).origin}/`,
      'must have nothing after its host and port, as in https://chores.example.com',
    )
    .transform(value => new URL(value).origin)
    .optional(),
  TRUST_PROXY: text
    .refine(
      value => value.split(',').every(isProxy),
      'must be the proxy’s IP addresses or ranges with commas between, such as 127.0.0.1 or 10.0.0.0/8',
    )
    .optional(),
  TLS_CERT: text.optional(),
  TLS_KEY: text.optional(),
  DATA_DIR: text.default('./data').transform(folder => path.resolve(folder)),
  BACKUP_DIR: text.optional(),
  BACKUP_DAYS: count(0, 3650).default(7),
  DATABASE_URL: address('postgres', 'postgresql').optional(),
  SMTP_URL: address('smtp', 'smtps')
    .refine(value => new URL(value).hostname, 'must name the mail server')
    .optional(),
  MAIL_FROM: text
    .regex(
      /^([^<>]*<[^\s<>@]+@[^\s<>@]+>|[^\s<>@]+@[^\s<>@]+)$/,
      'must be an email address, alone or as Name <address>',
    )
    .optional(),
  SIGN_UP: text
    .toLowerCase()
    .pipe(z.enum(['invite', 'open'], 'must be invite or open'))
    .optional(),
  OWNER_EMAIL: text
    .toLowerCase()
    .transform(list => list.split(/\s*,\s*/).filter(Boolean))
    .refine(
      list => list.every(entry => email.safeParse(entry).success),
      'must be an email address, or several with commas between',
    )
    .default([]),
  FORECAST_URL: address('https', 'http', 'file').optional(),
  FORECAST_TIMES: expression.default('hours[].time'),
  FORECAST_TEMPS: expression.default('hours[].tempF'),
  FORECAST_UNIT: text
    .toUpperCase()
    .pipe(z.enum(['F', 'C'], 'must be F or C'))
    .default('F'),
  RATE_LIMIT: count(1, 1e9).default(1200),
  RECORD_LIMIT: count(1, 1e9).default(500_000),
  LIVE_LIMIT: count(1, 1e9).default(10_000),
});

export type Settings = z.infer<typeof environment>;

/** A fault in how the server was set up. Its message is all that the operator needs to see. */
export class SetupError extends Error {}

/** Runs a step of starting up. If it fails, the error says which setting to look at. */
export async function explainFailure<T>(
  complaint: string,
  step: () => T | Promise<T>,
): Promise<T> {
  try {
    return await step();
  } catch (error) {
    if (error instanceof SetupError) throw error;
    const { message, code } = error as NodeJS.ErrnoException;
    throw new SetupError(`${complaint} (${message || code}).`);
  }
}

export function isLoopback(host: string): boolean {
  return /^(localhost|127(\.\d+){3}|\[?::1\]?)$/i.test(host);
}

function missingPartners(settings: Settings): string[] {
  const { TLS_CERT, TLS_KEY, SMTP_URL, MAIL_FROM } = settings;
  const remoteMail = SMTP_URL && !isLoopback(new URL(SMTP_URL).hostname);
  return [
    TLS_CERT && !TLS_KEY && 'TLS_KEY must be set along with TLS_CERT.',
    TLS_KEY && !TLS_CERT && 'TLS_CERT must be set along with TLS_KEY.',
    remoteMail &&
      !MAIL_FROM &&
      'MAIL_FROM must be set along with SMTP_URL, to an address that the mail server may send from.',
  ].flatMap(problem => problem || []);
}

export function readSettings(env: NodeJS.ProcessEnv): Settings {
  const given = Object.entries(env).filter(([, value]) => value?.trim());
  const result = environment.safeParse(Object.fromEntries(given));
  const problems = result.success
    ? missingPartners(result.data)
    : result.error.issues.map(each => `${each.path.join()} ${each.message}.`);
  if (result.success && problems.length === 0) return result.data;
  throw new SetupError(problems.join('\n'));
}

export function requireEncryption(settings: Settings): void {
  const { HOST, TLS_CERT, PUBLIC_URL, TRUST_PROXY } = settings;
  const behindProxy = PUBLIC_URL?.startsWith('https:') && TRUST_PROXY;
  if (isLoopback(HOST) || TLS_CERT || behindProxy) return;
  throw new SetupError(
    `HOST is ${HOST}, which other machines can reach, so traffic must be encrypted. Set TLS_CERT and TLS_KEY, or an https PUBLIC_URL with TRUST_PROXY.`,
  );
}
