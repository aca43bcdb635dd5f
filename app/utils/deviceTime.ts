import { HOUR } from '@household/core/models/time';
import { locale } from './deviceLocale';
import { environment } from './environment';

// Hermes's `Date` keeps the time zone that the app was launched in, but a newly created `Intl` format
// uses the current zone.
function newFormats(): Record<'fields' | 'time', Intl.DateTimeFormat> {
  const time = { hour: 'numeric', minute: '2-digit' } as const;
  const day = { year: 'numeric', month: 'numeric', day: 'numeric' } as const;
  return {
    time: new Intl.DateTimeFormat(locale, time),
    fields: new Intl.DateTimeFormat('en-US', {
      ...day,
      ...time,
      hourCycle: 'h23',
    }),
  };
}

let formats = newFormats();
environment.onReturn(() => {
  formats = newFormats();
});

/** What this device's clock shows at an instant, as if that were UTC. */
function wallClockAt(instant: number): number {
  const [month = 1, day, year = 0, hour = 0, minute] =
    formats.fields.format(instant).match(/\d+/g)?.map(Number) ?? [];
  return Date.UTC(year, month - 1, day, hour % 24, minute);
}

export function deviceDayAt(instant: number): string {
  return new Date(wallClockAt(instant)).toISOString().slice(0, 10);
}

/** Returns the instant at which this device's clock shows the given hour on the given day. */
export function deviceInstantOf(day: string, hour: number): number {
  const wanted = Date.parse(day) + hour * HOUR;
  const closer = (guess: number): number => guess + wanted - wallClockAt(guess);
  // Correct the guess twice, because the first can fall on the other side of a daylight saving change.
  return closer(closer(wanted));
}

export function formatTimeOfDay(instant: number): string {
  return formats.time.format(instant);
}
