import type { Connection } from './database';
import { prepared } from './prepared';

// The `meta` table holds named values about the database as a whole, such as its version.

const metaByName = prepared((db, { name }: { name: string }) =>
  db.selectFrom('meta').select('value').where('name', '=', name),
);

export async function readMeta(
  connection: Connection,
  name: string,
): Promise<string | undefined> {
  return (await metaByName(connection, { name }))[0]?.value;
}

export async function writeMeta(
  { db }: Connection,
  name: string,
  value: string,
): Promise<void> {
  await db
    .insertInto('meta')
    .values({ name, value })
    .onConflict(row => row.column('name').doUpdateSet({ value }))
    .execute();
}
