import type { Buzz } from '@household/core/models/records';
import {
  type BuzzStep,
  mayTake,
} from '@household/core/rules/buzzes/buzzAccess';
import { useHousehold, useMembers } from './household';

/** Returns a function that says whether the signed-in member may take a given step on the buzz. */
export function useBuzzSteps(
  buzz: Buzz | undefined,
): (step: BuzzStep) => boolean {
  const { userId, client } = useHousehold();
  const members = useMembers();
  return step =>
    buzz !== undefined &&
    mayTake(step, buzz, {
      userId,
      members,
      now: new Date(client.now()).toISOString(),
    });
}
