import type { UndoImportReply } from '@household/core/models/importing';
import { typesLinkingTo } from '@household/core/rules/dependents';
import { lastIdOfImport, timeOfImport } from '@household/core/rules/importIds';
import {
  type SelectQueryBuilder,
  sql,
  type SqlBool,
  type RawBuilder,
} from 'kysely';
import type { Connection } from '../database/database';
import type { Tables } from '../database/tables';
import { changeEach } from './recordSteps';
import { NOTHING_LEFT, type Step } from './step';

// An undo removes what an import added, except what someone has since edited or put something under.

interface Imported {
  householdId: string;
  importId: string;
  type: 'cost' | 'item';
}

function imported(
  { db }: Connection,
  { householdId, importId, type }: Imported,
  after = '',
): SelectQueryBuilder<Tables, 'records', object> {
  return (
    db
      .selectFrom('records')
      .where('id', after ? '>' : '>=', after || importId)
      .where('id', '<=', lastIdOfImport(importId))
      .where('type', '=', type)
      // As an expression it fits no index, which keeps the query to the run of ids.
      .where(sql`"householdId" || ''`, '=', householdId)
      .where('data', 'is not', null)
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

/** How many of its costs an undo removes, and how many it keeps. */
export async function countUndo(
  connection: Connection,
  householdId: string,
  importId: string,
): Promise<UndoImportReply> {
  const costs: Imported = { householdId, importId, type: 'cost' };
  const { all, removed } = await imported(connection, costs)
    .select(({ fn }) => [
      fn.countAll<number>().as('all'),
      fn.countAll<number>().filterWhere(isUntouched(costs)).as('removed'),
    ])
    .executeTakeFirstOrThrow();
  return { removed, kept: all - removed };
}

function undoing(type: Imported['type']): Step {
  return async batch => {
    const { tx, household, importId, after, limit } = batch;
    if (!importId || household.members.length === 0) return NOTHING_LEFT;
    const which = { householdId: household.id, importId, type };
    const rows = await imported(tx, which, after)
      .select(['type', 'id'])
      .where(isUntouched(which))
      .orderBy('id')
      .limit(limit)
      .execute();
    await changeEach(batch, rows, (draft, { id }) => draft.remove(type, id));
    return { count: rows.length, after: rows.at(-1)?.id };
  };
}

export const undoImportedCosts = undoing('cost');
export const undoImportedItems = undoing('item');
