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

// An undo erases the records that an import added, except those that have been edited since or that another
// record links to. It treats Recently deleted alike, so that whatever stays there can be restored whole.

interface Imported {
  householdId: string;
  importId: string;
  type: 'cost' | 'item';
}

/** The column that holds a live record's JSON, or the one that holds a deleted record's. */
type DataColumn = 'data' | 'trashedData';

function imported(
  { db }: Connection,
  { importId, ...group }: Imported,
  column: DataColumn,
): SelectQueryBuilder<Tables, 'records', { id: string }> {
  // Users' text cannot match this pattern, because JSON escapes its quotation marks.
  const pattern = `%"importId":"${importId}"%`;
  return db
    .selectFrom('records')
    .select('id')
    .where(row => row.and(group))
    .where(column, 'is not', null)
    .where(column, 'like', pattern);
}

function isUntouched(
  { householdId, importId, type }: Imported,
  column: DataColumn,
): RawBuilder<SqlBool> {
  const asImported = `%"updatedAt":"${timeOfImport(importId)}"%`;
  const children = sql`select 1 from "records" as "child"
    where "child"."householdId" = ${householdId}
      and "child"."type" in (${sql.join(typesLinkingTo(type))})
      and "child"."parentId" = "records"."id"`;
  // Live and deleted children are in different indexes, so each has its own subquery.
  return sql`${sql.ref(column)} like ${asImported}
    and not exists (${children} and "child"."isHistory" in (0, 1) and "child"."data" is not null)
    and not exists (${children} and "child"."trashedData" is not null)`;
}

/** Returns how many of the import's costs it removed from Costs, and how many it kept there. */
export async function undoImport(
  tx: Transaction,
  household: HouseholdWriter,
  actor: Actor,
  importId: string,
): Promise<UndoImportReply> {
  const householdId = household.id;
  async function removeUntouched(which: Imported): Promise<UndoImportReply> {
    const rows = await imported(tx, which, 'data')
      .select(isUntouched(which, 'data').as('isUntouched'))
      .execute();
    const ids = rows.filter(row => row.isUntouched).map(row => row.id);
    await household.preload(ids);
    await household.run(actor, draft =>
      ids.forEach(id => draft.remove(which.type, id)),
    );
    return { removed: ids.length, kept: rows.length - ids.length };
  }

  const costs: Imported = { householdId, importId, type: 'cost' };
  const deletedCosts = await imported(tx, costs, 'trashedData')
    .where(isUntouched(costs, 'trashedData'))
    .execute();
  await household.run(actor, draft =>
    deletedCosts.forEach(({ id }) => draft.remove('cost', id)),
  );
  const outcome = await removeUntouched(costs);
  // A deleted item stays restorable, because the records that linked to it no longer show that they did.
  await removeUntouched({ householdId, importId, type: 'item' });
  return outcome;
}
