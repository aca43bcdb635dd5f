export const SECOND = 1000;
export const MINUTE = 60 * SECOND;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

/** Looks both ways, so that a time left by a clock that was ahead does not stay recent until it comes. */
export function isWithin(span: number, time: number, now: number): boolean {
  return Math.abs(now - time) < span;
}
