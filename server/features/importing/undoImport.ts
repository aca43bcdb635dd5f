import type { UndoImportReply } from '@household/core/models/importing';
import { typesLinkingTo } from '@household/core/rules/engine/cascade';
import { timeOfImport } from '@household/core/rules/importing/planImport';
import {
  type SelectQueryBuilder,
  sql,
  type SqlBool,
  type RawBuilder,
} from 'kysely';
import type { Connection, Transaction } from '../../database/database';
import type { Tables } from '../../database/tables';
import type { Actor, HouseholdWriter } from '../../records/householdWriter';
import { group } from '../../records/recordBatches';

// An undo removes the records that an import added, except those that have been edited since or that another record links to.

interface Imported {
  householdId: string;
  importId: string;
  type: 'cost' | 'item';
}

function imported(
  { db }: Connection,
  { householdId, importId, type }: Imported,
): SelectQueryBuilder<Tables, 'records', object> {
  // Users' text cannot match this pattern, because JSON escapes its quotation marks.
  return group(db, { householdId, type }).where(
    'data',
    'like',
    `%"importId":"${importId}"%`,
  );
}

function isUntouched({
  householdId,
  importId,
  type,
}: Imported): RawBuilder<SqlBool> {
  const asImported = `%"updatedAt":"${timeOfImport(importId)}"%`;
  return sql`"data" like ${asImported} and not exists (
    select 1 from "records" as "child"
    where "child"."householdId" = ${householdId}
      and "child"."type" in (${sql.join(typesLinkingTo(type))})
      and "child"."isHistory" in (0, 1)
      and "child"."parentId" = "records"."id"
      and "child"."data" is not null)`;
}

/** Returns how many of the import's costs it removed, and how many it kept. */
export async function undoImport(
  tx: Transaction,
  household: HouseholdWriter,
  actor: Actor,
  importId: string,
): Promise<UndoImportReply> {
  async function removeUntouched(
    type: Imported['type'],
  ): Promise<UndoImportReply> {
    const which = { householdId: household.id, importId, type };
    const rows = await imported(tx, which)
      .select(['id', isUntouched(which).as('isUntouched')])
      .execute();
    const ids = rows.filter(row => row.isUntouched).map(row => row.id);
    await household.preload(ids);
    await household.run(actor, draft =>
      ids.forEach(id => draft.remove(type, id)),
    );
    return { removed: ids.length, kept: rows.length - ids.length };
  }
  const costs = await removeUntouched('cost');
  await removeUntouched('item');
  return costs;
}
