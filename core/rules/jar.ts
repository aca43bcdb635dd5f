import type { ActionBody } from '../models/changes';
import type { Kid, KidChore } from '../models/records';
import type { Description } from './description';
import type { Draft, Tap } from './draft';
import { Refusal } from './refusal';

/** Enough to recognise a tick that another phone held back for a month. */
const REMEMBERED_TICKS = 31;

export const kidRecord: Description<'kid'> = {
  type: 'kid',
  noun: 'kid',
  nameOf: kid => kid.name,
  defaults: { color: 'yellow', jarTarget: 10 },
  links: {},
  isHistory: () => false,
  undeletable: null,
  edits: {
    create: (_draft, fields) => ({ ...fields, jarCount: 0, jarRound: 0 }),
    update: (_draft, kid) => ({
      ...kid,
      jarCount: Math.min(kid.jarCount, kid.jarTarget),
    }),
  },
};

export const kidChoreRecord: Description<'kidChore'> = {
  type: 'kidChore',
  noun: 'chore',
  nameOf: chore => chore.title,
  defaults: { repeatDaily: false },
  links: { kidId: { to: ['kid'], whenGone: 'delete' } },
  isHistory: () => false,
  undeletable: null,
  edits: {
    create: (_draft, fields) => ({ ...fields, doneOn: null, ticks: [] }),
    update: (_draft, edited, stored) =>
      edited.kidId === stored.kidId
        ? edited
        : { ...edited, doneOn: null, ticks: [] },
  },
};

export const jarRewardRecord: Description<'jarReward'> = {
  type: 'jarReward',
  noun: 'reward note',
  nameOf: reward => reward.note,
  defaults: {},
  links: { kidId: { to: ['kid'], whenGone: 'delete' } },
  isHistory: () => true,
  undeletable: null,
  edits: null,
};

export function isJarFull(kid: Kid): boolean {
  return kid.jarCount >= kid.jarTarget;
}

export function isTicked(chore: KidChore, date: string): boolean {
  if (!chore.repeatDaily) return chore.doneOn !== null;
  return chore.ticks.some(tick => tick.date === date);
}

/** Adds to the jar if there is room, and gives the chore's ticks with this one. */
function countTick(
  draft: Draft,
  chore: KidChore,
  { at, date }: Tap,
): KidChore['ticks'] {
  const kid = draft.require('kid', chore.kidId);
  const adds = !isJarFull(kid);
  if (adds) draft.touch('kid', { ...kid, jarCount: kid.jarCount + 1 }, at);
  return [...chore.ticks, { date, jarRound: adds ? kid.jarRound : null }]
    .sort((a, b) => (a.date < b.date ? -1 : 1))
    .slice(-REMEMBERED_TICKS);
}

export function tickKidChore(draft: Draft, chore: KidChore, tap: Tap): void {
  const { at, date } = tap;
  if (isTicked(chore, date)) return;
  const doneOn = chore.doneOn && chore.doneOn > date ? chore.doneOn : date;
  // A one-off chore that was unticked on a later day has kept what it earned on this one.
  const hasCounted = chore.ticks.some(tick => tick.date === date);
  const ticks = hasCounted ? chore.ticks : countTick(draft, chore, tap);
  draft.touch('kidChore', { ...chore, ticks, doneOn }, at);
}

export function untickKidChore(
  draft: Draft,
  chore: KidChore,
  { at, date }: Tap,
): void {
  if (!isTicked(chore, date)) return;
  const kid = draft.require('kid', chore.kidId);
  const sameDay = chore.ticks.find(tick => tick.date === date);
  if (sameDay?.jarRound === kid.jarRound && kid.jarCount > 0) {
    draft.touch('kid', { ...kid, jarCount: kid.jarCount - 1 }, at);
  }
  const ticks = chore.ticks.filter(tick => tick !== sameDay);
  const tickedLater = chore.repeatDaily && chore.doneOn !== date;
  const doneOn = tickedLater ? chore.doneOn : null;
  draft.touch('kidChore', { ...chore, ticks, doneOn }, at);
}

export function emptyJar(
  draft: Draft,
  kid: Kid,
  { at, note, jarRound }: ActionBody<'emptyJar'> & Tap,
): void {
  const alreadyEmptied =
    jarRound === undefined
      ? kid.jarRound > 0 && kid.jarCount === 0
      : jarRound < kid.jarRound;
  if (alreadyEmptied) return;
  if (!isJarFull(kid)) throw new Refusal(422, 'The jar is not full yet.');
  draft.touch('kid', { ...kid, jarCount: 0, jarRound: kid.jarRound + 1 }, at);
  draft.add('jarReward', { kidId: kid.id, note, emptiedAt: at }, at);
}
