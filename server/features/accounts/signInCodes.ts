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

interface CodeRequest extends Asker {
  /** Null unless a valid invite code was given. */
  inviteCode: string | null;
  /** An invite code was given, but is not valid. */
  inviteDead: boolean;
  /** The address may not sign in, so the code will not be sent. */
  isWithheld: boolean;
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

/**
 * Returns the codes that can be redeemed, oldest first. Each network has up to two: the last that was
 * sent, and any later one that was not. A send that seemed to fail may still arrive, and a withheld
 * code must answer guesses as a real one does, but neither voids a code that did go out.
 */
function currentCodes(codes: Issued[], now: number): Issued[] {
  const isSuperseded = (code: Issued): boolean =>
    codes.some(
      later =>
        later.network === code.network &&
        later.expiresAt > code.expiresAt &&
        (later.state === 'sent' || code.state !== 'sent'),
    );
  return codes.filter(
    code =>
      code.state !== 'used' && code.expiresAt > now && !isSuperseded(code),
  );
}

/** Whether an earlier code uses up some of this request's hourly allowance. */
function countsAgainst(request: CodeRequest, earlier: Issued): boolean {
  // Requests with a valid invite have their own allowance. They send a code to any address, so with a
  // shared allowance they would reveal whether the requests without an invite had sent any.
  if (Boolean(earlier.inviteCode) !== Boolean(request.inviteCode)) return false;
  switch (earlier.state) {
    case 'sent':
      return true;
    case 'withheld':
      // A stranger must reach the limit just as a member does, but is not held to it once they may sign in.
      return request.isWithheld;
    case 'unsent':
      // Otherwise a failing mail server would give a guesser unlimited codes to try.
      return earlier.tries + earlier.outsideTries > 0;
    default:
      return false;
  }
}

/** Refuses a request whose network has had too many codes for the address. `own` is that network's codes. */
function requireAllowance(
  request: CodeRequest,
  own: Issued[],
  now: number,
): void {
  const waits = own
    .filter(earlier => countsAgainst(request, earlier))
    .map(({ expiresAt }) => expiresAt - SIGN_IN_CODE_LIFE + HOUR - now);
  const wait = waits.at(-CODES_PER_HOUR) ?? 0;
  if (wait <= 0) return;
  const hasOne = currentCodes(own, now).some(({ tries }) => tries < TRIES);
  const advice = `${hasOne ? 'Use the latest one, or ask' : 'Ask'} again in ${waitInWords(wait / SECOND)}.`;
  throw new Refusal(
    429,
    request.inviteDead
      ? `That invite does not work. A new one from the household’s owner will work at once. Without one, too many codes were asked for. ${advice}`
      : `Too many codes were asked for. ${advice}`,
  );
}

export function issueCode(
  { database, secret, now }: Services,
  request: CodeRequest,
): Promise<string> {
  const { email, inviteCode, isWithheld } = request;
  const network = sign(secret, 'network', email, request.network);
  return database.write(async tx => {
    await tx.lock(email);
    const earlier = await codesOfLastDay(tx, email, now());
    const own = earlier.filter(code => code.network === network);
    requireAllowance(request, own, now());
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
        state: isWithheld ? 'withheld' : 'sent',
        tries: 0,
        outsideTries: 0,
      })
      .execute();
    return code;
  });
}

/** Records that a code could not be sent, so that the code before it works again. */
export function markUnsent(
  { database, secret }: Services,
  email: string,
  code: string,
): Promise<void> {
  return database.write(async ({ db, lock }) => {
    await lock(email);
    await db
      .updateTable('signInCodes')
      .set({ state: 'unsent' })
      .where('email', '=', email)
      .where('codeHash', '=', sign(secret, 'sign-in', email, code))
      .where('state', '!=', 'used')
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
  const own = current.findLast(issued => issued.network === network);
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
