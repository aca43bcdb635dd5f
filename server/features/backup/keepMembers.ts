import type { Membership } from '@household/core/models/records';
import { removeMember } from '@household/core/rules/household/departure';
import type { Transaction } from '../../database/database';
import { openHousehold, SERVER } from '../../records/householdWriter';
import type { Services } from '../../services/services';
import { SetupError } from '../../system/settings';
import type { PresentAccess } from './presentAccess';

// Someone who joined a household after the backup stays a member. This takes two steps, with the
// departures replayed between them. The membership comes first, or the last of the backup's members
// to depart would delete the household. The account comes last, once its email address and its
// former household have been released.

export function householdLeftEmpty(): SetupError {
  return new SetupError(
    'Nothing was changed: every member of a household in this backup has left it since, so restoring here would delete that household. Restore a newer backup, or restore this one to an empty DATA_DIR or database, which lets its former members back in.',
  );
}

/** Adds the memberships that began after the backup, and returns them. */
export async function addLaterMemberships(
  tx: Transaction,
  services: Services,
  { memberships }: PresentAccess,
): Promise<Membership[]> {
  const added: Membership[] = [];
  for (const membership of memberships) {
    const { userId, householdId, joinedAt } = membership;
    const household = await openHousehold(tx, services, householdId);
    if (household.members.length > 0 && !household.member(userId)) {
      const isAdded = await household.run(SERVER, draft => {
        // The backup can be the newer of the two, and know that this member has left.
        const leftAt = draft.records.deletedAt('membership', userId);
        if (leftAt && leftAt >= joinedAt) return false;
        draft.save('membership', { ...membership, role: 'member' });
        return true;
      });
      if (isAdded) added.push(membership);
    }
  }
  return added;
}

/** Copies an account that the backup lacks, with its sessions and alert topic, unless its email address is taken. */
async function copyAccount(
  { db }: Transaction,
  present: PresentAccess,
  userId: string,
): Promise<void> {
  const copied = await db
    .insertInto('users')
    .values(
      present.users
        .filter(({ id }) => id === userId)
        .map(user => ({ ...user, householdId: null })),
    )
    .onConflict(row => row.doNothing())
    .returning('id')
    .executeTakeFirst();
  if (!copied) return;
  for (const table of ['sessions', 'phoneAlerts'] as const) {
    const rows = present[table].filter(row => row.userId === userId);
    if (rows.length > 0) await db.insertInto(table).values(rows).execute();
  }
}

/** Gives each added membership its account, and returns how many it could. */
export async function linkLaterAccounts(
  tx: Transaction,
  services: Services,
  present: PresentAccess,
  added: Membership[],
): Promise<number> {
  let count = 0;
  for (const { userId, householdId } of added) {
    await copyAccount(tx, present, userId);
    const linked = await tx.db
      .updateTable('users')
      .set({ householdId })
      .where('id', '=', userId)
      .where('householdId', 'is', null)
      .returning('id')
      .executeTakeFirst();
    if (linked) count += 1;
    else {
      // In the backup this person has another account or another household, and the backup wins.
      const household = await openHousehold(tx, services, householdId);
      if (household.members.length === 1) throw householdLeftEmpty();
      await household.run(SERVER, draft => removeMember(draft, userId));
    }
  }
  return count;
}
