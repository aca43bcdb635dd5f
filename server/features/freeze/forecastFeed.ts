import { createReadStream } from 'node:fs';
import { json } from 'node:stream/consumers';
import { TZDate } from '@date-fns/tz';
import { HOUR, SECOND } from '@household/core/models/time';
import {
  FREEZE_LOOKAHEAD_HOURS,
  type Low,
  lowOf,
} from '@household/core/rules/notifications/freeze';
import jmespath from 'jmespath';
import * as z from 'zod';
import { withinLimit } from '../../http/fileBodies';
import type { Services } from '../../services/services';
import { placeOfZip } from './places';

export interface ForecastSource {
  /** Rejects if the source has no forecast for the coming `hours`. */
  minTempF(zip: string, hours?: number): Promise<Low>;
}

export const MAX_FEED_BYTES = 5 * 1024 * 1024;

const isoTime = z.union([
  z.iso.datetime({ offset: true }),
  z.iso.datetime({ offset: true, precision: z.TimePrecision.Minute }),
  // A time without an offset is UTC, whatever zone the server runs in.
  z.iso.datetime({ local: true }).transform(time => `${time}Z`),
]);
const times = z.array(isoTime);
/** The bounds reject placeholder values for missing data, such as -999. */
const temperaturesIn = {
  F: z.array(z.number().min(-130).max(150).nullable()),
  C: z.array(
    z
      .number()
      .min(-90)
      .max(66)
      .transform(celsius => (celsius * 9) / 5 + 32)
      .nullable(),
  ),
};

async function openFeed(
  url: URL,
  signal: AbortSignal,
): Promise<AsyncIterable<Uint8Array>> {
  if (url.protocol === 'file:') return createReadStream(url, { signal });
  const headers = new Headers({
    accept: 'application/json, */*',
    'user-agent': 'household-chore-list',
  });
  // fetch refuses an address that holds a password.
  if (url.username) {
    const login = decodeURIComponent(`${url.username}:${url.password}`);
    headers.set(
      'authorization',
      `Basic ${Buffer.from(login).toString('base64')}`,
    );
    Object.assign(url, { username: '', password: '' });
  }
  const { ok, status, body } = await fetch(url, { headers, signal });
  if (ok && body) return body;
  await body?.cancel();
  throw new Error(`The feed answered with status ${status}.`);
}

/** Returns a source that reads the feed at FORECAST_URL, or null if that is not set. */
export function forecastFeed(
  { settings, now }: Pick<Services, 'settings' | 'now'>,
  timeLimit: number = 10 * SECOND,
): ForecastSource | null {
  const { FORECAST_URL, FORECAST_TIMES, FORECAST_TEMPS, FORECAST_UNIT } =
    settings;
  if (!FORECAST_URL) return null;
  return {
    async minTempF(zip, hours = FREEZE_LOOKAHEAD_HOURS) {
      const place = placeOfZip(zip);
      if (!place) throw new Error('That ZIP code is not known.');
      const address = FORECAST_URL.replaceAll('{zip}', zip)
        .replaceAll('{lat}', String(place.latitude))
        .replaceAll('{lon}', String(place.longitude));
      const signal = AbortSignal.timeout(timeLimit);
      const bytes = await openFeed(new URL(address), signal);
      const tooLarge = new Error(
        `The feed is over ${MAX_FEED_BYTES / 1024 ** 2} MB.`,
      );
      const feed = await json(withinLimit(bytes, MAX_FEED_BYTES, tooLarge));

      const when = times.safeParse(jmespath.search(feed, FORECAST_TIMES)).data;
      const temps = temperaturesIn[FORECAST_UNIT].safeParse(
        jmespath.search(feed, FORECAST_TEMPS),
      ).data;
      if (!when) throw new Error('FORECAST_TIMES finds no list of ISO times.');
      if (temps?.length !== when.length) {
        throw new Error(
          `FORECAST_TEMPS does not find a temperature in °${FORECAST_UNIT} for each time.`,
        );
      }
      const readings = when.flatMap((text, index) => {
        const [at, tempF] = [Date.parse(text), temps[index]];
        // The hour that is under way still counts.
        const isAhead = at > now() - HOUR && at <= now() + hours * HOUR;
        if (!isAhead || typeof tempF !== 'number') return [];
        return { time: new TZDate(at, place.timeZone), tempF };
      });
      if (readings.length > 0) return lowOf(readings);
      throw new Error(`The feed has nothing for the next ${hours} hours.`);
    },
  };
}
