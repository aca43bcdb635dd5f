import { type Kysely, sql, type SqlBool } from 'kysely';
import type { Tables } from '../../tables';

/** With the stamp at the index's end, any number of children can be read a batch at a time. */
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
