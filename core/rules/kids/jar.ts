import type { ActionBody } from '../../models/changes';
import type { Kid, KidChore } from '../../models/records';
import { type RecordDefinition, plainEdits } from '../engine/recordDefinition';
import type { Draft, Tap } from '../engine/draft';
import { Refusal } from '../engine/refusal';

type Tick = KidChore['ticks'][number];

/**
 * A month of ticks is kept, so that a duplicate from a phone that was offline that long is not counted
 * twice.
 */
const REMEMBERED_TICKS = 31;

export const kidRecord: RecordDefinition<'kid'> = {
  type: 'kid',
  noun: 'kid',
  nameOf: kid => kid.name,
  defaults: { color: 'yellow', jarTarget: 10 },
  links: {},
  isHistory: () => false,
  undeletable: null,
  edits: {
    ...plainEdits,
    create: (_draft, fields) => ({ ...fields, jarCount: 0, jarRound: 0 }),
  },
};

export const kidChoreRecord: RecordDefinition<'kidChore'> = {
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

export const jarRewardRecord: RecordDefinition<'jarReward'> = {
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

function tickOn(chore: KidChore, date: string): Tick | undefined {
  return chore.ticks.find(tick => tick.date === date);
}

/** Whether that day's tick found the jar full, and so added nothing. */
export function missedTheJar(chore: KidChore, date: string): boolean {
  return tickOn(chore, date)?.jarRound === null;
}

export function isTicked(chore: KidChore, date: string): boolean {
  if (!chore.repeatDaily) return chore.doneOn !== null;
  return chore.ticks.some(tick => tick.date === date && !tick.undone);
}

/** Adds a point to the jar unless it is full, and returns the chore's ticks including the new one. */
function countTick(draft: Draft, chore: KidChore, { at, date }: Tap): Tick[] {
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
  // An untick on a later day, or after the jar was emptied, does not take the point back. Ticking
  // again must not earn a second one: a daily chore earns once a day, and a one-off chore only once.
  const earned =
    tickOn(chore, date) ??
    chore.ticks.find(tick => !chore.repeatDaily && tick.jarRound !== null);
  const ticks = earned
    ? chore.ticks.map(tick =>
        tick.date === date ? { date, jarRound: tick.jarRound } : tick,
      )
    : countTick(draft, chore, tap);
  draft.touch('kidChore', { ...chore, ticks, doneOn }, at);
}

export function untickKidChore(
  draft: Draft,
  chore: KidChore,
  { at, date }: Tap,
): void {
  if (!isTicked(chore, date)) return;
  const kid = draft.require('kid', chore.kidId);
  const sameDay = tickOn(chore, date);
  const round = sameDay?.jarRound ?? null;
  if (round === kid.jarRound && kid.jarCount > 0) {
    draft.touch('kid', { ...kid, jarCount: kid.jarCount - 1 }, at);
  }
  const isSpent = round !== null && round < kid.jarRound;
  const ticks = isSpent
    ? chore.ticks.map(tick =>
        tick === sameDay ? { ...tick, undone: true } : tick,
      )
    : chore.ticks.filter(tick => tick !== sameDay);
  const tickedLater = chore.repeatDaily && chore.doneOn !== date;
  const doneOn = tickedLater ? chore.doneOn : null;
  draft.touch('kidChore', { ...chore, ticks, doneOn }, at);
}

function latestNoteOf(draft: Draft, kid: Kid): string | undefined {
  return [...draft.records.children('jarReward', kid.id)]
    .sort((a, b) => (a.emptiedAt < b.emptiedAt ? -1 : 1))
    .at(-1)?.note;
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
  if (alreadyEmptied) {
    if (note === '' || note === latestNoteOf(draft, kid)) return;
    throw new Refusal(422, 'Someone else emptied this jar first.');
  }
  if (!isJarFull(kid)) throw new Refusal(422, 'The jar is not full yet.');
  draft.touch('kid', { ...kid, jarCount: 0, jarRound: kid.jarRound + 1 }, at);
  draft.add('jarReward', { kidId: kid.id, note, emptiedAt: at }, at);
}
