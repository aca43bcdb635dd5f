import { DAY, MINUTE, SECOND } from '@household/core/models/time';
import pLimit from 'p-limit';
import type { Transaction } from '../../database/database';
import { openHousehold } from '../../records/householdWriter';
import type { Services } from '../../services/services';
import { SEND_TIMEOUT } from './emailChannel';
import { MAIL_CONNECTIONS } from '../../system/mailer';
import { recordDelivery } from './deliveryState';
import {
  readNotification,
  type StoredNotification,
} from './storedNotifications';

const BATCH_SIZE = 50;
/** Leaves one SMTP connection free, so that a sign-in code never waits behind a burst of notifications. */
const AT_ONCE = MAIL_CONNECTIONS - 1;
/**
 * How long a process holds its claim on an email. If the process dies, another sends the email after this
 * long.
 */
const CLAIM_LIFE = SEND_TIMEOUT + 10 * SECOND;
/** Long enough for a daily sending limit to reset, and for someone to mend a relay over a weekend. */
const RETRY_REJECTED_FOR = 4 * DAY;
/** RFC 3463's status codes for a bad destination address, and the words of servers that send no such code. */
const UNKNOWN_RECIPIENT =
  /\b5\.1\.[1236]\b|no such user|user unknown|unknown user/i;
/** Postfix and Exim use the same words for an unknown sender, which is a fault in `MAIL_FROM` that can be mended. */
const ABOUT_SENDER = /\bsender\b/i;

/**
 * Exponential backoff from ten seconds, capped at 50 seconds for the first half hour and at ten minutes after
 * that.
 */
function retryDelay(tries: number, age: number): number {
  const longest = age < 30 * MINUTE ? 50 * SECOND : 10 * MINUTE;
  return Math.round(Math.min(5 * SECOND * 2 ** tries, longest));
}

/**
 * Whether to stop trying an email. SMTP calls every 5xx reply permanent, but a daily sending limit
 * (550 5.4.5) resets and a relay fault gets mended. So only an unknown recipient is final at once.
 */
function isFinal(error: unknown, age: number): boolean {
  const {
    responseCode = 0,
    command = '',
    response = '',
  } = error as {
    responseCode?: number;
    command?: string;
    response?: string;
  };
  const isRejected =
    responseCode >= 500 && ['RCPT TO', 'DATA'].includes(command);
  const hasNoMailbox =
    UNKNOWN_RECIPIENT.test(response) && !ABOUT_SENDER.test(response);
  return isRejected && (hasNoMailbox || age > RETRY_REJECTED_FOR);
}

async function setEmailRefusedAt(
  { db }: Transaction,
  userId: string,
  emailRefusedAt: number | null,
): Promise<void> {
  await db
    .updateTable('users')
    .set({ emailRefusedAt })
    .where('id', '=', userId)
    .execute();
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
): Promise<StoredNotification | null> {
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
    const age = now() - createdAt;
    const givesUp = isFinal(err, age);
    if (givesUp) log.error({ err }, 'An email was refused for good');
    else if (emailTries === 2) log.error({ err }, 'An email failed twice');
    const retryAt = now() + retryDelay(emailTries, age);
    await database.write(async tx => {
      await tx.lock(householdId);
      await setEmailAt(tx, id, givesUp ? null : retryAt);
      await setEmailRefusedAt(tx, userId, now());
    });
    return;
  }
  await database.write(async tx => {
    const household = await openHousehold(tx, services, householdId);
    const { data } = claimed.notification;
    await recordDelivery(tx, household, userId, {
      id,
      data,
      by: 'emailed',
      at,
    });
    await setEmailAt(tx, id, null);
    await setEmailRefusedAt(tx, userId, null);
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
