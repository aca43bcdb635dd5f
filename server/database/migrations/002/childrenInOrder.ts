import { type Kysely, sql, type SqlBool } from 'kysely';
import type { Tables } from '../../tables';

/**
 * Adds the stamp to the end of the index on parents, so that children can be read in the order that
 * they changed.
 */
export default async function childrenInOrder(
  db: Kysely<Tables>,
): Promise<void> {
  await db.schema.dropIndex('recordsByType').execute();
  await db.schema
    .createIndex('recordsByType')
    .on('records')
    .columns(['householdId', 'type', 'isHistory', 'parentId', 'stamp'])
    .where(sql<SqlBool>`"data" is not null`)
    .execute();
}
