import type { Kysely } from 'kysely';
import type { Tables } from '../../tables';

/** Existing topics start out untested, because nothing stored shows whether their phones ring. */
export default async function reach({ schema }: Kysely<Tables>): Promise<void> {
  await schema
    .alterTable('phoneAlerts')
    .addColumn('testedAt', 'bigint')
    .execute();
  await schema
    .alterTable('users')
    .addColumn('emailRefusedAt', 'bigint')
    .execute();
}
