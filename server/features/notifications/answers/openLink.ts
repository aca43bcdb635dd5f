import type { BuzzActor } from '@household/core/rules/buzzes/buzzAccess';
import type { Connection } from '../../../database/database';
import type { Actor, HouseholdReader } from '../../../records/householdWriter';
import type { Services } from '../../../services/services';
import { type AnswerLink, checkLink, deadLink } from './answerLinks';
import { type BuzzThread, readBuzzThread } from './buzzThread';

export interface OpenedLink<H = HouseholdReader> extends BuzzThread {
  link: AnswerLink;
  household: H;
  actor: Actor & BuzzActor;
  /** The buzz has left the link's member. Such a link shows nothing of the buzz, and can only save a cost. */
  isOutdated: boolean;
}

/** Loads the member and the buzz that a link names, and throws a 403 refusal if the link is invalid. */
export async function openLink<H extends HouseholdReader>(
  services: Services,
  connection: Connection,
  link: AnswerLink,
  open: (householdId: string) => Promise<H>,
): Promise<OpenedLink<H>> {
  const user = await connection.db
    .selectFrom('users')
    .select(['id as userId', 'timeZone', 'householdId'])
    .where('id', '=', link.member)
    .executeTakeFirst();
  if (!user?.householdId) throw deadLink();
  const household = await open(user.householdId);
  const member = household.member(user.userId);
  const thread = await readBuzzThread(connection, household.id, link.id);
  if (!member || !thread) throw deadLink();
  const state = checkLink(services, link, member, thread);
  if (state === 'invalid') throw deadLink();
  const now = new Date(services.now()).toISOString();
  const actor = { ...user, members: household.members, now };
  return {
    ...thread,
    link,
    household,
    actor,
    isOutdated: state === 'outdated',
  };
}
