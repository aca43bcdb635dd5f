import type { Kysely } from 'kysely';
import type { Tables } from '../../tables';

export default async function removals(db: Kysely<Tables>): Promise<void> {
  await db.schema
    .createTable('removals')
    .addColumn('id', 'text', column => column.notNull().primaryKey())
    .addColumn('householdId', 'text', column => column.notNull())
    .addColumn('steps', 'text', column => column.notNull())
    .execute();
  await db.schema
    .createTable('deletedAccounts')
    .addColumn('idHash', 'text', column => column.notNull().primaryKey())
    .addColumn('erased', 'integer', column => column.notNull())
    .execute();
  await db.schema
    .createTable('deletedHouseholds')
    .addColumn('idHash', 'text', column => column.notNull().primaryKey())
    .execute();
}
