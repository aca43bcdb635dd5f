import { HOUR, MINUTE } from '@household/core/models/time';
import {
  type Low,
  saveNextFreeze,
  warnOfFreeze,
} from '@household/core/rules/notifications/freeze';
import { type Expression, sql, type SqlBool } from 'kysely';
import type { Transaction } from '../../database/database';
import { openHousehold, SERVER } from '../../records/householdWriter';
import type { Services } from '../../services/services';
import { forecastFeed, type ForecastSource } from './forecastFeed';
import { placeOfZip } from './places';

const CHECK_EVERY = 6 * HOUR;
/** When a check is tried again if it failed, or if the process that claimed it died. */
const RETRY_AFTER = 30 * MINUTE;
/** Checking only a few ZIP codes in each run spares the feed a burst of requests, and keeps a shutdown short. */
const ZIPS_PER_RUN = 16;
/**
 * How many warned-of days to remember. A forecast can move a freeze to another day and back, so the last day
 * alone is not enough.
 */
const REMEMBERED_FREEZES = 14;
/** Prevents a deadlock between two processes that update the same rows in opposite orders. */
const CLAIM_LOCK = 'freeze';

/**
 * A check that is scheduled more than one interval away was scheduled while the clock was ahead, so it
 * counts as due too.
 */
function isDue(
  column: 'checkAt' | 'due.checkAt',
  now: number,
): Expression<SqlBool> {
  const checkAt = sql.ref(column);
  return sql`(${checkAt} <= ${now} or ${checkAt} > ${now + CHECK_EVERY + MINUTE})`;
}

/**
 * Claims the checks of every household in the ZIP code, so that they share one request to the feed. Returns
 * their ids, or none if another process claimed them first.
 */
async function claim(
  tx: Transaction,
  zip: string,
  now: number,
): Promise<string[]> {
  await tx.lock(CLAIM_LOCK);
  const rows = await tx.db
    .updateTable('freezeChecks')
    .set({ checkAt: now + RETRY_AFTER })
    .where('zip', '=', zip)
    .where('checkAt', 'is not', null)
    .where(row =>
      row.exists(
        row
          .selectFrom('freezeChecks as due')
          .select('due.zip')
          .where('due.zip', '=', zip)
          .where(isDue('due.checkAt', now)),
      ),
    )
    .returning('householdId')
    .execute();
  return rows.map(row => row.householdId);
}

async function noteForecast(
  tx: Transaction,
  services: Services,
  key: { householdId: string; zip: string },
  { tempF, spells }: Low,
): Promise<void> {
  const household = await openHousehold(tx, services, key.householdId);
  const now = services.now();
  // This update matches no row if the ZIP code changed, or alerts were switched off, while the feed was
  // being read.
  const update = tx.db
    .updateTable('freezeChecks')
    .where(row => row.and(key))
    .where('checkAt', 'is not', null);
  const checked = await update
    .set({
      checkedAt: now,
      checkAt: now + CHECK_EVERY,
      lowF: Math.round(tempF),
      failedAt: null,
    })
    .returning('alertedDays')
    .executeTakeFirst();
  if (!checked) return;
  const freeze = await household.run(SERVER, draft =>
    saveNextFreeze(draft, key.zip, spells),
  );
  if (!freeze) return;
  // Check again when the freeze should end, to learn whether it continues or to warn of the next one.
  const endsAt = Math.max(Date.parse(freeze.until), now + RETRY_AFTER);
  if (endsAt < now + CHECK_EVERY)
    await update.set({ checkAt: endsAt }).execute();
  const alerted = JSON.parse(checked.alertedDays) as string[];
  const mark = `${freeze.zip} ${freeze.day}`;
  if (alerted.includes(mark)) return;
  const alertedDays = JSON.stringify(
    [...alerted, mark].slice(-REMEMBERED_FREEZES),
  );
  await update.set({ alertedDays }).execute();
  await household.run(SERVER, draft => warnOfFreeze(draft, freeze));
}

async function noteFailure(
  tx: Transaction,
  zip: string,
  now: number,
): Promise<void> {
  await tx.lock(CLAIM_LOCK);
  await tx.db
    .updateTable('freezeChecks')
    .set({ failedAt: now })
    .where('zip', '=', zip)
    .execute();
}

async function checkZip(
  services: Services,
  source: ForecastSource,
  zip: string,
): Promise<void> {
  const { database, now } = services;
  const householdIds = await database.write(tx => claim(tx, zip, now()));
  if (householdIds.length === 0 || !placeOfZip(zip)) return;
  const low = await source.minTempF(zip).catch(async error => {
    await database.write(tx => noteFailure(tx, zip, now()));
    throw error;
  });
  for (const householdId of householdIds) {
    await database.write(tx =>
      noteForecast(tx, services, { householdId, zip }, low),
    );
  }
}

/** Checks the households whose six hours are up, or whose ZIP code is new. */
export async function checkDueForecasts(
  services: Services,
  source: ForecastSource | null = forecastFeed(services),
): Promise<void> {
  if (!source) return;
  const due = await services.database.db
    .selectFrom('freezeChecks')
    .select('zip')
    .$narrowType<{ zip: string }>()
    .where(isDue('checkAt', services.now()))
    .orderBy('checkAt')
    .limit(ZIPS_PER_RUN)
    .execute();
  await Promise.all(
    [...new Set(due.map(row => row.zip))].map(zip =>
      checkZip(services, source, zip).catch(err =>
        services.log.error({ err }, 'A forecast could not be checked'),
      ),
    ),
  );
}

/**
 * Checks every household, however recently it was checked. Runs at start-up, since the feed’s settings may
 * have changed.
 */
export async function checkForecastsAfresh(services: Services): Promise<void> {
  if (!services.settings.FORECAST_URL) return;
  const now = services.now();
  await services.database.write(async tx => {
    await tx.lock(CLAIM_LOCK);
    await tx.db
      .updateTable('freezeChecks')
      .set({ checkAt: now })
      .where('checkAt', '>', now)
      .execute();
  });
  await checkDueForecasts(services);
}
