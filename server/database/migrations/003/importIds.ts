import { type Kysely, sql } from 'kysely';
import type { Tables } from '../../tables';

// Version 2 stored no `importId`. The records of one import shared a version 8 UUID, except for
// its last four digits, which counted them from 0000. The first of those ids was the import's id.
const VERSION_8_UUID = '________-____-8%';
const importIdOf = (recordId: string): string => `${recordId.slice(0, -4)}0000`;

/** Stores `importId` on imported costs and items. Each gets a new sync stamp, so that devices fetch the field. */
export default async function importIds(db: Kysely<Tables>): Promise<void> {
  const households = await db
    .selectFrom('households')
    .select(['id', 'stamp'])
    .execute();
  for (const household of households) {
    const imported = await db
      .selectFrom('records')
      .select(['id', 'type'])
      .where('householdId', '=', household.id)
      .where('type', 'in', ['item', 'cost'])
      .where('data', 'is not', null)
      .where('id', 'like', VERSION_8_UUID)
      .orderBy('stamp')
      .execute();
    for (const [index, { id, type }] of imported.entries()) {
      const opening = `{"importId":"${importIdOf(id)}",`;
      await db
        .updateTable('records')
        .set({
          data: sql`${opening} || substr("data", 2)`,
          stamp: household.stamp + index + 1,
        })
        .where('id', '=', id)
        .where('type', '=', type)
        .where('householdId', '=', household.id)
        .execute();
    }
    await db
      .updateTable('households')
      .set({ stamp: household.stamp + imported.length })
      .where('id', '=', household.id)
      .execute();
  }
}
