import { setTimeout as pause } from 'node:timers/promises';
import { SECOND } from '@household/core/models/time';
import { Unavailable } from '../../http/errors';
import type { Mailer } from '../../system/mailer';
import type { Services } from '../../services/services';
import { withdrawCode } from './signInCodes';

/** Enough for most mail servers to have taken the message. */
const EVEN_WAIT = SECOND;

export interface Delivery {
  email: string;
  code: string;
  /** Set where only some addresses get their code. */
  screening?: { passed: boolean };
}

function emailCode(mailer: Mailer, { email, code }: Delivery): Promise<void> {
  return mailer.send({
    to: email,
    subject: 'Your Household Chore List sign-in code',
    text: `Your sign-in code is ${code}\n\nIt works once, for ten minutes. If you did not ask for it, ignore this email.`,
  });
}

/** Neither how long it takes nor whether it fails tells if the email went out. */
async function emailDiscreetly(
  services: Services,
  mailer: Mailer,
  delivery: Delivery,
): Promise<void> {
  const { email, code, screening } = delivery;
  const logFailure = (err: unknown): void =>
    services.log.error({ err }, 'A sign-in code could not be emailed');
  await mailer.verify();
  if (screening?.passed) {
    emailCode(mailer, delivery)
      .catch(error => {
        logFailure(error);
        return withdrawCode(services, email, code, { isReported: false });
      })
      .catch(logFailure);
  }
  await pause(EVEN_WAIT);
}

export async function sendCode(
  services: Services,
  delivery: Delivery,
): Promise<void> {
  const { mailer } = services;
  const { email, code, screening } = delivery;
  if (!mailer) {
    process.stdout.write(
      screening?.passed === false
        ? `No code for ${email}: it has no account and no valid invite code.\n`
        : `Sign-in code for ${email}: ${code}\n`,
    );
    return;
  }
  try {
    await (screening
      ? emailDiscreetly(services, mailer, delivery)
      : emailCode(mailer, delivery));
  } catch (cause) {
    await withdrawCode(services, email, code, { isReported: true });
    throw new Unavailable(
      'The code could not be emailed. Try again in a moment.',
      { cause },
    );
  }
}
