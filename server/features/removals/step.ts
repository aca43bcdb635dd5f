import type { Transaction } from '../../database/database';
import type { HouseholdWriter } from '../../records/householdWriter';
import type { Services } from '../../services/services';

/** What a step works on. It is stored until the step is done. */
export interface Subject {
  /** The member who has gone, or who deleted. */
  userId: string;
  /** Whose stored replies to look through. */
  readerId?: string;
  /** The name that a deleted account went by. */
  displayName?: string;
  erase?: boolean;
  /** The place of the last row that was dealt with. */
  after?: string;
}

export interface Batch extends Subject {
  tx: Transaction;
  services: Services;
  household: HouseholdWriter;
  limit: number;
}

export interface Progress {
  /** How many rows it dealt with. Fewer than the limit means that none are left. */
  count: number;
  after?: string;
}

export type Step = (batch: Batch) => Promise<Progress>;

export const NOTHING_LEFT: Progress = { count: 0 };

/** Whoever has joined again keeps what is theirs. */
export function whileAway(step: Step): Step {
  return async batch => {
    const isBack = await batch.household.get('membership', batch.userId);
    return isBack ? NOTHING_LEFT : step(batch);
  };
}
