import type { Household } from '@household/core/models/records';
import type { SavedChanges } from '../../records/householdWriter';

/** Makes a household due for a check as soon as it gets a new ZIP code or switches alerts on. */
export async function scheduleFreezeCheck({
  tx: { db },
  householdId,
  changes,
}: SavedChanges): Promise<void> {
  const record = changes.find(({ type }) => type === 'household')?.record;
  if (!record) return;
  const { zip, freezeAlerts } = record as Household;
  const isWatched = zip !== null && freezeAlerts;
  const stored = await db
    .selectFrom('freezeChecks')
    .select(['zip', 'checkAt'])
    .where('householdId', '=', householdId)
    .executeTakeFirst();
  const hasMoved = stored?.zip !== zip;
  if (!hasMoved && isWatched === (stored.checkAt !== null)) return;
  const next = {
    zip,
    checkAt: isWatched ? 0 : null,
    ...(hasMoved && { checkedAt: null, lowF: null, failedAt: null }),
  };
  await db
    .insertInto('freezeChecks')
    .values({ householdId, alertedDays: '[]', ...next })
    .onConflict(row => row.column('householdId').doUpdateSet(next))
    .execute();
}
