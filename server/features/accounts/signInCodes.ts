import { randomInt } from 'node:crypto';
import {
  SIGN_IN_CODE_DIGITS,
  SIGN_IN_CODE_LIFE,
} from '@household/core/models/signIn';
import { DAY, HOUR, MINUTE, SECOND } from '@household/core/models/time';
import { Refusal } from '@household/core/rules/engine/refusal';
import type { Connection, Transaction } from '../../database/database';
import type { Tables } from '../../database/tables';
import { waitInWords } from '../../http/waitWording';
import type { Services } from '../../services/services';
import { sign } from '../../http/signatures';

// Codes and guesses are counted for each network, so a stranger elsewhere can neither block nor void a
// member’s code.
// A limit across all networks would let a stranger lock a member out, so after many requests the codes get
// longer instead.

/**
 * Wrong guesses allowed from the network that asked. All other networks together get as many, since a phone
 * may change networks.
 */
const TRIES = 5;
const CODES_PER_HOUR = 5;
const SHORT_CODES_PER_DAY = 20;
const LONG_DIGITS = 12;

type Issued = Tables['signInCodes'];

export interface Asker {
  email: string;
  network: string;
}

/** Returns the codes oldest first. Codes issued while the server’s clock was ahead are left out. */
function codesOfLastDay(
  { db }: Transaction,
  email: string,
  now: number,
): Promise<Issued[]> {
  return db
    .selectFrom('signInCodes')
    .selectAll()
    .where('email', '=', email)
    .where('expiresAt', '>', now + SIGN_IN_CODE_LIFE - DAY)
    .where('expiresAt', '<', now + SIGN_IN_CODE_LIFE + MINUTE)
    .orderBy('expiresAt')
    .execute();
}

/** The latest that went out for each network, while it lasts. */
function currentCodes(codes: Issued[], now: number): Issued[] {
  const sent = codes.filter(({ state }) => state !== 'unsent');
  return [...new Map(sent.map(code => [code.network, code])).values()].filter(
    ({ state, expiresAt }) => state === 'sent' && expiresAt > now,
  );
}

function requireTurn(own: Issued[], now: number): void {
  const waits = own
    .filter(({ state }) => state !== 'used')
    .map(({ expiresAt }) => expiresAt - SIGN_IN_CODE_LIFE + HOUR - now);
  const wait = waits.at(-CODES_PER_HOUR) ?? 0;
  if (wait <= 0) return;
  const hasOne = currentCodes(own, now).some(({ tries }) => tries < TRIES);
  throw new Refusal(
    429,
    `Too many codes were asked for. ${hasOne ? 'Use the latest one, or ask' : 'Ask'} again in ${waitInWords(wait / SECOND)}.`,
  );
}

export function issueCode(
  { database, secret, now }: Services,
  { email, network: address }: Asker,
  inviteCode: string | null,
): Promise<string> {
  const network = sign(secret, 'network', email, address);
  return database.write(async tx => {
    await tx.lock(email);
    const earlier = await codesOfLastDay(tx, email, now());
    requireTurn(
      earlier.filter(code => code.network === network),
      now(),
    );
    const digits =
      earlier.length < SHORT_CODES_PER_DAY ? SIGN_IN_CODE_DIGITS : LONG_DIGITS;
    const code = String(randomInt(10 ** digits)).padStart(digits, '0');
    const lastExpiry = earlier.at(-1)?.expiresAt ?? 0;
    await tx.db
      .insertInto('signInCodes')
      .values({
        email,
        network,
        inviteCode,
        expiresAt: Math.max(now() + SIGN_IN_CODE_LIFE, lastExpiry + 1),
        codeHash: sign(secret, 'sign-in', email, code),
        state: 'sent',
        tries: 0,
        outsideTries: 0,
      })
      .execute();
    return code;
  });
}

/**
 * For a code that could not be sent: the one before it works again. It stops counting against its
 * address only if its asker hears of the failure, and nobody has guessed at it.
 */
export function withdrawCode(
  { database, secret }: Services,
  email: string,
  code: string,
  { isReported }: { isReported: boolean },
): Promise<void> {
  const key = { email, codeHash: sign(secret, 'sign-in', email, code) };
  return database.write(async ({ db, lock }) => {
    await lock(email);
    await db
      .updateTable('signInCodes')
      .set({ state: 'unsent' })
      .where(row => row.and(key))
      .execute();
    if (!isReported) return;
    await db
      .deleteFrom('signInCodes')
      .where(row => row.and({ ...key, tries: 0, outsideTries: 0 }))
      .execute();
  });
}

/** Returns a refusal rather than throwing it, because a throw would roll back the count of wrong guesses. */
export async function redeemCode(
  tx: Transaction,
  { secret, now }: Services,
  { email, network: address }: Asker,
  code: string,
): Promise<Pick<Issued, 'inviteCode'> | Refusal> {
  await tx.lock(email);
  const network = sign(secret, 'network', email, address);
  const current = currentCodes(await codesOfLastDay(tx, email, now()), now());
  const open = current.filter(
    issued =>
      issued.tries < TRIES &&
      (issued.network === network || issued.outsideTries < TRIES),
  );
  const update = tx.db.updateTable('signInCodes').where('email', '=', email);
  const codeHash = sign(secret, 'sign-in', email, code);
  const match = open.find(issued => issued.codeHash === codeHash);
  if (match) {
    await update
      .set({ state: 'used' })
      .where('network', '=', match.network)
      .execute();
    return match;
  }
  for (const issued of open) {
    const counter = issued.network === network ? 'tries' : 'outsideTries';
    issued[counter] += 1;
    await update
      .set(counter, issued[counter])
      .where('expiresAt', '=', issued.expiresAt)
      .execute();
  }
  const own = current.find(issued => issued.network === network);
  const canTryAgain = own
    ? own.tries < TRIES
    : open.some(({ outsideTries }) => outsideTries < TRIES);
  if (canTryAgain) {
    return new Refusal(
      422,
      'That code is wrong. Check it, or ask for a new one.',
    );
  }
  return new Refusal(
    422,
    current.length > 0
      ? 'That code was tried too many times. Ask for a new one.'
      : 'That code has expired or was used. Ask for a new one.',
  );
}

/** Deletes codes that expired over a day ago, which count towards no limit. */
export async function dropOldCodes(
  { db }: Connection,
  now: number,
): Promise<void> {
  await db
    .deleteFrom('signInCodes')
    .where('expiresAt', '<', now - DAY)
    .execute();
}
