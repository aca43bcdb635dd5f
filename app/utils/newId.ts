import { inTimeOrder } from '@household/core/models/ids';
import { randomUUID } from 'expo-crypto';

/**
 * Returns a time-ordered id for a new record. Files get fully random ids instead, because an unnamed
 * download is named after the first characters of its id.
 */
export function newId(): string {
  return inTimeOrder(randomUUID(), Date.now());
}
