import { removeMember } from '@household/core/rules/household/departure';
import { hashToken } from '../../http/sessions';
import type { Transaction } from '../../database/database';
import { requestScrub } from '../../database/scrub';
import { endPhoneAlerts } from '../notifications/alerts/topics';
import { type HouseholdWriter, SERVER } from '../../records/householdWriter';
import { beginRemoval, type PlannedStep } from '../removals/removals';
import type { Services } from '../../services/services';
import { regenerateInvite } from './invites';

/** Ends a member’s access at once, and returns the clean-up steps for the removal job. */
async function releaseUser(
  tx: Transaction,
  userId: string,
): Promise<PlannedStep[]> {
  await tx.db
    .updateTable('users')
    .set({ householdId: null })
    .where('id', '=', userId)
    .execute();
  await endPhoneAlerts(tx, userId);
  await tx.signal({ kind: 'accessChanged', userId });
  return [
    { name: 'deleteNotifications', userId },
    { name: 'dropOwnReplies', userId },
  ];
}

export async function deleteHousehold(
  tx: Transaction,
  services: Services,
  household: HouseholdWriter,
): Promise<void> {
  const { db } = tx;
  const { id, members } = household;
  const { userId } = SERVER;
  const plan: PlannedStep[] = [{ name: 'deleteFiles', userId }];
  for (const member of members)
    plan.push(...(await releaseUser(tx, member.userId)));
  await household.run(SERVER, draft =>
    members.forEach(member => draft.remove('membership', member.userId)),
  );
  await db.deleteFrom('freezeChecks').where('householdId', '=', id).execute();
  await db.deleteFrom('households').where('id', '=', id).execute();
  await db
    .insertInto('deletedHouseholds')
    .values({ idHash: hashToken(id) })
    .onConflict(row => row.doNothing())
    .execute();
  Object.assign(household, { isDeleted: true });
  await beginRemoval(tx, services, household, [
    ...plan,
    { name: 'deleteReminders', userId },
    { name: 'deleteRecords', userId },
    { name: 'deleteWrites', userId },
  ]);
  await requestScrub(tx);
}

/**
 * Removes a member from a household that has other members, and returns the clean-up steps for the removal
 * job.
 */
export async function takeOut(
  tx: Transaction,
  services: Services,
  household: HouseholdWriter,
  userId: string,
): Promise<PlannedStep[]> {
  await household.run(SERVER, draft => removeMember(draft, userId));
  // The departing member may know the invite code, and must not be able to rejoin with it.
  await regenerateInvite(tx, household.id, services.now());
  return releaseUser(tx, userId);
}

/** Handles a member who leaves or is removed. If they are the last member, the household is deleted. */
export async function depart(
  tx: Transaction,
  services: Services,
  household: HouseholdWriter,
  userId: string,
): Promise<void> {
  if (household.members.length === 1) {
    await deleteHousehold(tx, services, household);
    return;
  }
  const left = await takeOut(tx, services, household, userId);
  await beginRemoval(tx, services, household, [
    { name: 'handOnWork', userId },
    ...left,
  ]);
}
