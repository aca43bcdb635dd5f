import type { Transaction } from '../../database/database';
import type { HouseholdWriter } from '../../records/householdWriter';
import type { Services } from '../../services/services';

/** What a step works on. It is stored until the step is done. */
export interface Subject {
  /** The member who left, or who asked for the deletion. */
  userId: string;
  /** The member whose stored API replies the step searches. */
  readerId?: string;
  /** The name that a deleted account went by. */
  displayName?: string;
  erase?: boolean;
  /** The step's checkpoint: the sort key of the last row that it processed. */
  after?: string;
}

export interface Batch extends Subject {
  tx: Transaction;
  services: Services;
  household: HouseholdWriter;
  limit: number;
}

export interface Progress {
  /** How many rows the step processed. Fewer than the limit means that none are left. */
  count: number;
  after?: string;
}

export type Step = (batch: Batch) => Promise<Progress>;

export const NOTHING_LEFT: Progress = { count: 0 };

/** Wraps a step so that it is skipped if the member has joined the household again. */
export function whileAway(step: Step): Step {
  return async batch => {
    const isBack = await batch.household.get('membership', batch.userId);
    return isBack ? NOTHING_LEFT : step(batch);
  };
}
