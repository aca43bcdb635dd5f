import { HOUR } from '@household/core/models/time';
import type { Connection } from '../database/database';
import { readMeta, writeMeta } from '../database/meta';
import type { Services } from './services';

// Irreversible decisions, such as expiring a session, do not trust the machine's clock alone. They use
// a trusted time, which is stored in the database and follows the clock in limited steps. If the clock
// jumps a year, the trusted time takes ten days to catch up, so a jump that is corrected sooner
// expires little or nothing.

const NAME = 'settledTime';
/**
 * The most that the trusted time moves in one run of its job. A server that is on for 40 minutes a day
 * keeps up.
 */
const LARGEST_STEP = 6 * HOUR;
/**
 * The trusted time never starts before this. A machine with no clock battery boots with a much earlier
 * date.
 */
const EARLIEST = Date.parse('2026-01-01');

async function storedTime(
  connection: Connection,
  now: number,
): Promise<number> {
  return Number((await readMeta(connection, NAME)) ?? now);
}

/** The current time, or an earlier one if the clock may be ahead. Use it to decide what has expired. */
export async function earliestNow(
  connection: Connection,
  now: number,
): Promise<number> {
  return Math.min(now, (await storedTime(connection, now)) + LARGEST_STEP);
}

/** The current time, or a later one if the clock may be behind. */
export async function latestNow(
  connection: Connection,
  now: number,
): Promise<number> {
  return Math.max(now, await storedTime(connection, now));
}

/**
 * Stores the first trusted time. It does not advance one at start-up: repeated restarts would let a
 * wrong clock catch up.
 */
export async function initTrustedTime({
  database,
  now,
}: Services): Promise<void> {
  if (await readMeta(database, NAME)) return;
  await database.write(tx =>
    writeMeta(tx, NAME, String(Math.max(now(), EARLIEST))),
  );
}

export function advanceTrustedTime({ database, now }: Services): Promise<void> {
  return database.write(async tx => {
    const stored = await storedTime(tx, now());
    const next = Math.max(await earliestNow(tx, now()), stored - LARGEST_STEP);
    await writeMeta(tx, NAME, String(next));
  });
}
