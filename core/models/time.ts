export const SECOND = 1000;
export const MINUTE = 60 * SECOND;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

/**
 * Whether `time` is within `span` of now, before or after. A timestamp from a clock that ran far ahead
 * therefore does not count as recent.
 */
export function isWithin(span: number, time: number, now: number): boolean {
  return Math.abs(now - time) < span;
}
