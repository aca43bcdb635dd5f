import { type Kysely, sql } from 'kysely';
import type { Tables } from '../../tables';

export default async function forecastResults(
  db: Kysely<Tables>,
): Promise<void> {
  const table = db.schema.alterTable('freezeChecks');
  await table.addColumn('lowF', 'integer').execute();
  await table.addColumn('failedAt', 'bigint').execute();
  // "2027-01-06" becomes "01002 2027-01-06".
  await db
    .updateTable('freezeChecks')
    .set({ alertedDays: sql`replace("alertedDays", '"2', '"' || zip || ' 2')` })
    .where('zip', 'is not', null)
    .execute();
}
