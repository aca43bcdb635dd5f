import { randomUUID } from 'node:crypto';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { inTimeOrder } from '@household/core/models/ids';
import type { SheetRow } from '@household/core/models/importing';
import type { Cost, Item } from '@household/core/models/records';
import {
  type ImportPlan,
  planImport,
  type PlanOptions,
  recordsOfImport,
} from '@household/core/rules/importing/planImport';
import { mayRepeatIn } from '@household/core/rules/importing/repeats';
import type { Connection } from '../../database/database';
import type { Tables } from '../../database/tables';
import { latestStamp, readHousehold } from '../../records/householdWriter';
import { visitEach } from '../../records/recordBatches';
import { rowOf } from '../../records/recordRows';
import type { Services } from '../../services/services';

// Other households' writes wait for an import's transaction, so everything except the inserts is done before it starts.

export interface PreparedImport {
  /** The household's sync stamp from before its records were read. */
  since: number;
  plan: ImportPlan;
  importId: string | null;
  rows: Tables['records'][];
}

export async function planFor(
  connection: Connection,
  householdId: string,
  rows: SheetRow[],
  options: PlanOptions,
): Promise<ImportPlan> {
  const [items, costs]: [Item[], Cost[]] = [[], []];
  const mayRepeat = mayRepeatIn(rows);
  await visitEach(connection, { householdId, type: 'item' }, data =>
    items.push(JSON.parse(data) as Item),
  );
  await visitEach(connection, { householdId, type: 'cost' }, data => {
    const cost = JSON.parse(data) as Cost;
    if (mayRepeat(cost)) costs.push(cost);
  });
  await nextTurn();
  const plan = planImport({ items, costs }, rows, options);
  await nextTurn();
  return plan;
}

export async function prepareImport(
  { database, now }: Services,
  householdId: string,
  sheetRows: SheetRow[],
  options: PlanOptions,
): Promise<PreparedImport> {
  const since = (await latestStamp(database, householdId)) ?? 0;
  const { members } = await readHousehold(database, householdId);
  const plan = await planFor(database, householdId, sheetRows, options);
  const time = now();
  const { importId, changes } = recordsOfImport(plan, {
    householdId,
    members,
    newId: () => inTimeOrder(randomUUID(), time),
  });
  await nextTurn();
  const rows = changes.map(change => rowOf(householdId, 0, change));
  await nextTurn();
  return { since, plan, importId, rows };
}

/** Whether a cost, an item or a membership has changed since the import was prepared. */
export async function isOutdated(
  { db }: Connection,
  householdId: string,
  { since }: PreparedImport,
): Promise<boolean> {
  const change = await db
    .selectFrom('records')
    .select('id')
    .where('householdId', '=', householdId)
    .where('stamp', '>', since)
    .where('type', 'in', ['cost', 'item', 'membership'])
    .limit(1)
    .executeTakeFirst();
  return Boolean(change);
}
