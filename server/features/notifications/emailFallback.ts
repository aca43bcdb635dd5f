import { MINUTE, SECOND } from '@household/core/models/time';
import pLimit from 'p-limit';
import type { Transaction } from '../../database/database';
import { openHousehold } from '../../records/householdWriter';
import type { Services } from '../../services/services';
import { SEND_TIMEOUT } from './emailChannel';
import { MAIL_CONNECTIONS } from '../../system/mailer';
import { noteTold } from './settling';
import { readNotification, type Waiting } from './waiting';

const BATCH_SIZE = 50;
/** Leaves one SMTP connection free, so that a sign-in code never waits behind a burst of notifications. */
const AT_ONCE = MAIL_CONNECTIONS - 1;
/**
 * How long a process holds its claim on an email. If the process dies, another sends the email after this
 * long.
 */
const CLAIM_LIFE = SEND_TIMEOUT + 10 * SECOND;

/**
 * Exponential backoff from ten seconds, capped at 50 seconds for the first half hour and at ten minutes after
 * that.
 */
function retryDelay(tries: number, age: number): number {
  const longest = age < 30 * MINUTE ? 50 * SECOND : 10 * MINUTE;
  return Math.round(Math.min(5 * SECOND * 2 ** tries, longest));
}

/** The mail server will never take this address or this message. A wrong password, say, can still be mended. */
function isFinal(error: unknown): boolean {
  const { responseCode = 0, command = '' } = error as {
    responseCode?: number;
    command?: string;
  };
  return responseCode >= 500 && ['RCPT TO', 'DATA'].includes(command);
}

async function setEmailAt(
  { db }: Transaction,
  id: string,
  emailAt: number | null,
): Promise<void> {
  await db
    .updateTable('notifications')
    .set({ emailAt })
    .where('id', '=', id)
    .where('confirmedAt', 'is', null)
    .execute();
}

async function claim(
  tx: Transaction,
  id: string,
  now: number,
): Promise<Waiting | null> {
  const claimed = await tx.db
    .updateTable('notifications')
    .set(stored => ({
      emailAt: now + CLAIM_LIFE,
      emailTries: stored('emailTries', '+', 1),
    }))
    .where('id', '=', id)
    .where('emailAt', '<=', now)
    .returning('userId')
    .executeTakeFirst();
  if (!claimed) return null;
  const wantsEmail = await tx.db
    .selectFrom('users')
    .select('id')
    .where('id', '=', claimed.userId)
    .where('emailFallback', '=', 1)
    .executeTakeFirst();
  const waiting = await readNotification(tx, id, now);
  if (wantsEmail && waiting?.applies) return waiting;
  await setEmailAt(tx, id, null);
  return null;
}

async function emailOne(services: Services, id: string): Promise<void> {
  const { database, gateway, now, log } = services;
  const at = now();
  const claimed = await database.write(tx => claim(tx, id, at));
  if (!claimed) return;
  const { userId, householdId, emailTries, createdAt } = claimed.row;
  try {
    await gateway.send(userId, claimed.notification, 'email');
  } catch (err) {
    if (isFinal(err)) log.error({ err }, 'An email was refused for good');
    else if (emailTries === 2) log.error({ err }, 'An email failed twice');
    const retryAt = now() + retryDelay(emailTries, now() - createdAt);
    await database.write(tx =>
      setEmailAt(tx, id, isFinal(err) ? null : retryAt),
    );
    return;
  }
  await database.write(async tx => {
    const household = await openHousehold(tx, services, householdId);
    const { data } = claimed.notification;
    await noteTold(tx, household, userId, { id, data, by: 'emailed', at });
    await setEmailAt(tx, id, null);
  });
}

/** Emails the notifications that no app has confirmed in time. */
export async function emailUnconfirmed(services: Services): Promise<void> {
  if (!services.mailer) return;
  const due = await services.database.db
    .selectFrom('notifications')
    .select('id')
    .where('emailAt', '<=', services.now())
    .orderBy('emailAt')
    .limit(BATCH_SIZE)
    .execute();
  await pLimit(AT_ONCE).map(due, ({ id }) => emailOne(services, id));
  if (due.length === BATCH_SIZE) await emailUnconfirmed(services);
}
