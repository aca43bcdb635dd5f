import { inTimeOrder } from '@household/core/models/ids';
import { randomUUID } from 'expo-crypto';

/** For a new record. A file's stays random, since its start tells unnamed downloads apart. */
export function newId(): string {
  return inTimeOrder(randomUUID(), Date.now());
}
