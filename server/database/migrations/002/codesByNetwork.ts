import type { Kysely } from 'kysely';
import type { Tables } from '../../tables';

/** Recreates the table of sign-in codes. A code lasts only ten minutes, so none is carried over. */
export default async function codesByNetwork({
  schema,
}: Kysely<Tables>): Promise<void> {
  await schema.dropTable('signInCodes').execute();
  await schema
    .createTable('signInCodes')
    .addColumn('email', 'text', column => column.notNull())
    .addColumn('expiresAt', 'bigint', column => column.notNull())
    .addColumn('network', 'text', column => column.notNull())
    .addColumn('codeHash', 'text', column => column.notNull())
    .addColumn('state', 'text', column => column.notNull())
    .addColumn('tries', 'integer', column => column.notNull())
    .addColumn('outsideTries', 'integer', column => column.notNull())
    .addColumn('inviteCode', 'text')
    .addPrimaryKeyConstraint('signInCodesKey', ['email', 'expiresAt'])
    .execute();
}
