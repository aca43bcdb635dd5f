import type { Household } from '@household/core/models/records';
import type { RecordChange } from '@household/core/models/sync';
import type { Transaction } from '../database/database';

/** Makes a household due for a check as soon as it gets a new ZIP code or switches alerts on. */
export async function scheduleFreezeCheck(
  { db }: Transaction,
  { type, id: householdId, record }: RecordChange,
): Promise<void> {
  if (type !== 'household' || !record) return;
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
