import { minBy } from 'es-toolkit/array/minBy';
import type { Freeze } from '../../models/freeze';
import type { Notice, NotificationData } from '../../models/notifications';
import type { Household } from '../../models/records';
import { HOUR } from '../../models/time';
import { addToDay, dayOf } from '../days';
import type { Draft } from '../engine/draft';

export const HARD_FREEZE_F = 28;
export const FREEZE_LOOKAHEAD_HOURS = 48;

/** Some feeds have a reading only for every third or sixth hour. */
const LONGEST_READING = 6 * HOUR;
/**
 * How long a freeze may outlast its forecast end and still be the same freeze: a little more than the time
 * between two checks.
 */
const LONGEST_OVERRUN = 7 * HOUR;

type Spell = Omit<Freeze, 'zip'>;

export interface Low {
  tempF: number;
  /** Each unbroken stretch of hard freeze, in order. */
  spells: Spell[];
}

export interface Reading {
  /** A zoned date, whose `getHours` returns the local time at the forecast’s place. */
  time: Date;
  tempF: number;
}

/** Hours after noon count as the next day, so that one cold night is one freeze. */
function freezeDayOf(time: Date): string {
  const afterNoon = time.getHours() * 60 + time.getMinutes() > 12 * 60;
  return addToDay(dayOf(time), afterNoon ? 1 : 0, 'days');
}

function joined(spell: Spell, next: Spell): Spell {
  return { ...spell, lowF: Math.min(spell.lowF, next.lowF), until: next.until };
}

export function lowOf(readings: readonly Reading[]): Low {
  const inOrder = [...readings].sort(
    (a, b) => a.time.getTime() - b.time.getTime(),
  );
  const spells: Spell[] = [];
  inOrder.forEach(({ time, tempF }, index) => {
    if (tempF > HARD_FREEZE_F) return;
    const at = time.getTime();
    const next = inOrder[index + 1]?.time.getTime() ?? Infinity;
    const spell = {
      day: freezeDayOf(time),
      lowF: Math.round(tempF),
      from: new Date(at).toISOString(),
      until: new Date(
        next - at <= LONGEST_READING ? next : at + HOUR,
      ).toISOString(),
    };
    const last = spells.at(-1);
    if (last?.until === spell.from)
      spells[spells.length - 1] = joined(last, spell);
    else spells.push(spell);
  });
  return {
    tempF: readings.reduce((low, { tempF }) => Math.min(low, tempF), Infinity),
    spells,
  };
}

/**
 * Whether a spell is the freeze that is already known. One that is under way may have outlasted its forecast
 * since the last check.
 */
function continues(known: Freeze, spell: Spell, now: string): boolean {
  const slack = spell.from <= now ? LONGEST_OVERRUN : 0;
  return (
    Date.parse(spell.from) <= Date.parse(known.until) + slack &&
    spell.until > known.from
  );
}

/**
 * Saves the forecast’s next freeze on the household and returns it. A continuing spell keeps its day, so it
 * is warned of only once.
 */
export function saveNextFreeze(
  draft: Draft,
  zip: string,
  [first, ...later]: readonly Spell[],
): Freeze | null {
  const { householdId, now } = draft.context;
  const household = draft.require('household', householdId);
  const known = household.freeze;
  let freeze: Freeze | null = null;
  if (first) {
    const { day } =
      known?.zip === zip && continues(known, first, now) ? known : first;
    const sameNight = later.filter(spell => spell.day === day);
    freeze = { zip, ...sameNight.reduce(joined, first), day };
    const coldest = minBy(later, spell => spell.lowF);
    if (coldest && coldest.lowF < freeze.lowF)
      freeze.colder = { day: coldest.day, lowF: coldest.lowF };
  }
  if (JSON.stringify(freeze) !== JSON.stringify(known)) {
    draft.save('household', { ...household, freeze });
  }
  return freeze;
}

/** Returns the freeze that is coming or under way at the household’s present ZIP code, if any. */
export function currentFreeze(
  { freeze, freezeAlerts, zip }: Household,
  now: string,
): Freeze | null {
  return freezeAlerts && freeze?.zip === zip && now < freeze.until
    ? freeze
    : null;
}

export function isWarningTrue(
  { day, zip }: NotificationData,
  household: Household,
  now: string,
): boolean {
  const freeze = currentFreeze(household, now);
  return freeze !== null && freeze.day === day && freeze.zip === zip;
}

function morningOf(day: string): string {
  const weekday = new Date(day).toLocaleDateString('en-US', {
    weekday: 'long',
    timeZone: 'UTC',
  });
  return `${weekday} morning`;
}

/** States how cold it will get. Both the warning and Home use this sentence, so their figures agree. */
export function describeLows({ zip, lowF, colder }: Freeze): string {
  const next = colder
    ? `, then ${colder.lowF} °F by ${morningOf(colder.day)}`
    : '';
  return `A low of ${lowF} °F is forecast for ${zip}${next}.`;
}

export function freezeWarning(freeze: Freeze): Pick<Notice, 'title' | 'body'> {
  return {
    title: `Hard freeze by ${morningOf(freeze.day)}`,
    body: describeLows(freeze),
  };
}

/** Notifies every member of a freeze. The caller checks that they have not been warned of it already. */
export function warnOfFreeze(draft: Draft, freeze: Freeze): void {
  const { day, zip } = freeze;
  const household = draft.require('household', draft.context.householdId);
  // This is not a member’s edit, so leave `updatedAt` alone: a change of settings that is queued offline
  // must still win.
  draft.save('household', { ...household, lastFreezeAlertFor: day });
  draft.members.forEach(({ userId }) =>
    draft.notices.push({
      userId,
      ...freezeWarning(freeze),
      data: {
        kind: 'freeze',
        recordType: 'household',
        recordId: household.id,
        day,
        zip,
      },
    }),
  );
}
