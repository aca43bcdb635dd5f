import { HOUR } from '@household/core/models/time';
import type { Connection } from '../database/database';
import { readMeta, writeMeta } from '../database/meta';
import type { Services } from './services';

// What cannot be taken back, such as ending a session, goes by a stored time that follows the
// clock in steps. A jump of a year is believed after ten days, and one that is put right never is.

const NAME = 'settledTime';
/** For each run of the job. A server that is on for 40 minutes a day keeps up. */
const LARGEST_STEP = 6 * HOUR;
/** A machine with no clock battery starts long before this. */
const EARLIEST = Date.parse('2026-01-01');

async function storedTime(
  connection: Connection,
  now: number,
): Promise<number> {
  return Number((await readMeta(connection, NAME)) ?? now);
}

/** The time, or an earlier one while the clock may be ahead. Judge what has expired by this. */
export async function earliestNow(
  connection: Connection,
  now: number,
): Promise<number> {
  return Math.min(now, (await storedTime(connection, now)) + LARGEST_STEP);
}

/** The time, or a later one while the clock may be behind. */
export async function latestNow(
  connection: Connection,
  now: number,
): Promise<number> {
  return Math.max(now, await storedTime(connection, now));
}

/** Takes no step, or a server that kept restarting would believe anything. */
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
