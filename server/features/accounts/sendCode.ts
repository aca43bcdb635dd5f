import { setTimeout as pause } from 'node:timers/promises';
import { CODE_DELAYED } from '@household/core/models/signIn';
import { MINUTE, SECOND } from '@household/core/models/time';
import { Unavailable } from '../../http/errors';
import { type Mailer, REQUEST_MAIL_TIMEOUT } from '../../system/mailer';
import type { Services } from '../../services/services';
import { markUnsent } from './signInCodes';

/** How long a discreet request takes, whether or not it sends. Most mail servers have accepted the message by then. */
const EVEN_WAIT = SECOND;
/** Sending continues for this long, even after the request has been answered. */
const SEND_TIMEOUT = MINUTE;

interface Delivery {
  email: string;
  code: string;
  /** The address may not sign in, so its code is not sent. */
  isWithheld: boolean;
  /** The reply must not show whether the code was sent, since that would reveal whether the address has an account. */
  isDiscreet: boolean;
}

function mailFailure(cause: unknown): Unavailable {
  return new Unavailable(
    'The code could not be emailed. Try again in a moment.',
    { cause },
  );
}

async function emailCode(
  services: Services,
  mailer: Mailer,
  { email, code }: Delivery,
): Promise<void> {
  const mail = {
    to: email,
    subject: 'Your Household Chore List sign-in code',
    text: `Your sign-in code is ${code}\n\nIt works once, for ten minutes. If you did not ask for it, ignore this email.`,
  };
  try {
    await mailer.send(mail, SEND_TIMEOUT);
  } catch (cause) {
    await markUnsent(services, email, code);
    throw mailFailure(cause);
  }
}

/** Takes the same time and has the same outcome for every address. It fails only if the mail server is down. */
async function emailDiscreetly(
  services: Services,
  mailer: Mailer,
  delivery: Delivery,
): Promise<void> {
  try {
    await mailer.verify();
  } catch (cause) {
    await markUnsent(services, delivery.email, delivery.code);
    throw mailFailure(cause);
  }
  if (!delivery.isWithheld) {
    emailCode(services, mailer, delivery).catch(err =>
      services.log.error({ err }, 'A sign-in code could not be emailed'),
    );
  }
  await pause(EVEN_WAIT);
}

async function reportDelay(): Promise<never> {
  await pause(REQUEST_MAIL_TIMEOUT, undefined, { ref: false });
  throw new Unavailable(CODE_DELAYED);
}

/** Emails a sign-in code, or prints it if there is no mail server. */
export async function sendCode(
  services: Services,
  delivery: Delivery,
): Promise<void> {
  const { mailer } = services;
  const { email, code, isWithheld, isDiscreet } = delivery;
  if (!mailer) {
    process.stdout.write(
      isWithheld
        ? `No code for ${email}: it has no account and no valid invite code, and is not in OWNER_EMAIL.\n`
        : `Sign-in code for ${email}: ${code}\n`,
    );
  } else if (isDiscreet) await emailDiscreetly(services, mailer, delivery);
  else
    await Promise.race([emailCode(services, mailer, delivery), reportDelay()]);
}
