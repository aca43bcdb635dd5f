import { type Kysely, sql, type SqlBool } from 'kysely';
import type { Tables } from '../../tables';

/** Lets a tombstone keep its record, so that a delete can be undone. */
export default async function trash({ schema }: Kysely<Tables>): Promise<void> {
  const records = schema.alterTable('records');
  const steps = [
    records.addColumn('trashedData', 'text'),
    records.addColumn('trashDetails', 'text'),
    records.addColumn('trashedAt', 'bigint'),
    schema
      .createIndex('trashByType')
      .on('records')
      .columns(['householdId', 'type', 'parentId'])
      .where(sql<SqlBool>`"trashedData" is not null`),
    schema
      .createIndex('trashByAge')
      .on('records')
      .column('trashedAt')
      .where('trashedAt', 'is not', null),
  ];
  for (const step of steps) await step.execute();
}
