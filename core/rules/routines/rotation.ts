import type { ChoreRule } from '../../models/records';

type Turns = Pick<ChoreRule, 'rotation' | 'turnIndex'>;

export function whoseTurn({ rotation, turnIndex }: Turns): string | undefined {
  return rotation[turnIndex];
}

/**
 * Returns the turns for a new rotation. The member who was next stays next. If that member was
 * dropped, the turn passes to the first remaining member after them.
 */
export function withRotation(before: Turns, rotation: string[]): Turns {
  const upcoming = [
    ...before.rotation.slice(before.turnIndex),
    ...before.rotation.slice(0, before.turnIndex),
  ];
  const next = upcoming.find(userId => rotation.includes(userId));
  return { rotation, turnIndex: next ? rotation.indexOf(next) : 0 };
}

/**
 * Like `withRotation`, except that a chore which has never been done starts with the first member in
 * the new order, unless a member picked the next turn by hand.
 */
export function turnsAfterEdit(chore: ChoreRule, rotation: string[]): Turns {
  return chore.nextDue === chore.startDate && chore.turnIndex === 0
    ? { rotation, turnIndex: 0 }
    : withRotation(chore, rotation);
}
