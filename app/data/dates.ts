import { addToDay } from '@household/core/rules/days';
import type { TagProps } from './looks';
import { locale } from '../utils/deviceLocale';
import { deviceDayAt, formatTimeOfDay } from '../utils/deviceTime';

function formatOf(options: Intl.DateTimeFormatOptions): Intl.DateTimeFormat {
  return new Intl.DateTimeFormat(locale, options);
}

// A day is read and shown in UTC, so it is the same day in every time zone.
const shortDay = { month: 'short', day: 'numeric', timeZone: 'UTC' } as const;
const withoutYear = formatOf(shortDay);
const withYear = formatOf({ ...shortDay, year: 'numeric' });

/** Leaves the year out if `today` is given and falls in it. */
export function formatDay(day: string, today?: string): string {
  const format = today?.startsWith(day.slice(0, 4)) ? withoutYear : withYear;
  return format.format(new Date(day));
}

// Totals go by Gregorian months, whichever calendar the locale prefers.
const civil = { calendar: 'gregory', timeZone: 'UTC' };
const monthFormats = {
  full: formatOf({ ...civil, month: 'long', year: 'numeric' }),
  initial: formatOf({ ...civil, month: 'narrow' }),
};

/** `month` is like `2026-03`. */
export function formatMonth(
  month: string,
  form: keyof typeof monthFormats,
): string {
  return monthFormats[form].format(new Date(`${month}-01`));
}

export function formatMoment(instant: string, today: string): string {
  const moment = Date.parse(instant);
  const day = deviceDayAt(moment);
  return `${day === today ? 'Today' : formatDay(day, today)}, ${formatTimeOfDay(moment)}`;
}

export function dueTag(day: string, today: string): TagProps {
  if (day < today)
    return { label: `Overdue since ${formatDay(day, today)}`, tone: 'red' };
  if (day === today) return { label: 'Due today', tone: 'orange' };
  const when =
    day === addToDay(today, 1, 'days') ? 'tomorrow' : formatDay(day, today);
  return { label: `Due ${when}`, tone: 'grey' };
}
