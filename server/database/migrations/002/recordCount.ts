import type { Kysely } from 'kysely';
import type { Tables } from '../../tables';

export default async function recordCount(db: Kysely<Tables>): Promise<void> {
  await db.schema
    .alterTable('households')
    .addColumn('recordCount', 'integer', column =>
      column.notNull().defaultTo(0),
    )
    .execute();
  await db
    .updateTable('households')
    .set(household => ({
      recordCount: household
        .selectFrom('records')
        .select(({ fn }) => fn.countAll<number>().as('count'))
        .whereRef('records.householdId', '=', 'households.id')
        .where('data', 'is not', null),
    }))
    .execute();
}
