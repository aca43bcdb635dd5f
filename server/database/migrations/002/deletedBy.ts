import type { Kysely } from 'kysely';
import type { Tables } from '../../tables';

export default async function deletedBy(db: Kysely<Tables>): Promise<void> {
  await db.schema
    .alterTable('records')
    .addColumn('deletedBy', 'text')
    .execute();
}
