import { removeMember } from '@household/core/rules/household/departure';
import { hashToken } from '../../http/sessions';
import type { Transaction } from '../../database/database';
import { requestScrub } from '../../database/scrub';
import { endPhoneAlerts } from '../notifications/alerts/topics';
import { type HouseholdWriter, SERVER } from '../../records/householdWriter';
import { beginRemoval, type PlannedStep } from '../removals/removals';
import type { Services } from '../../services/services';
import { regenerateInvite } from './invites';

/** Ends a member's access, and gives what is then left to do. */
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

/** Takes a member out of a household that goes on, and gives what is then left to do. */
export async function takeOut(
  tx: Transaction,
  services: Services,
  household: HouseholdWriter,
  userId: string,
): Promise<PlannedStep[]> {
  await household.run(SERVER, draft => removeMember(draft, userId));
  // Whoever goes may know the code, and must not let themselves back in.
  await regenerateInvite(tx, household.id, services.now());
  return releaseUser(tx, userId);
}

/** A member leaves or is removed. The household goes with its last member. */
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
