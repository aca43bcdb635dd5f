/**
 * Turns a random UUID into a version 7 UUID, which starts with a timestamp. Such ids are appended at
 * the end of a database index, so the writes of one commit touch fewer pages.
 */
export function inTimeOrder(randomUuid: string, now: number): string {
  const time = Math.floor(now).toString(16).padStart(12, '0');
  return `${time.slice(0, 8)}-${time.slice(8)}-7${randomUuid.slice(15)}`;
}
