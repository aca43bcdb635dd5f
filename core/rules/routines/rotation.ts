import type { ChoreRule } from '../../models/records';

type Turns = Pick<ChoreRule, 'rotation' | 'turnIndex'>;

export function whoseTurn({ rotation, turnIndex }: Turns): string | undefined {
  return rotation[turnIndex];
}

/** Whoever was next stays next; if they are out, the turn goes to the first after them who remains. */
export function withRotation(before: Turns, rotation: string[]): Turns {
  const upcoming = [
    ...before.rotation.slice(before.turnIndex),
    ...before.rotation.slice(0, before.turnIndex),
  ];
  const next = upcoming.find(userId => rotation.includes(userId));
  return { rotation, turnIndex: next ? rotation.indexOf(next) : 0 };
}

/** A chore that has not started begins with whoever is put first, unless someone else was chosen. */
export function turnsAfterEdit(chore: ChoreRule, rotation: string[]): Turns {
  return chore.nextDue === chore.startDate && chore.turnIndex === 0
    ? { rotation, turnIndex: 0 }
    : withRotation(chore, rotation);
}
