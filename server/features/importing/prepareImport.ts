import { randomUUID } from 'node:crypto';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { inTimeOrder } from '@household/core/models/ids';
import type { ImportQuery, SheetRow } from '@household/core/models/importing';
import type { Cost, Item } from '@household/core/models/records';
import {
  type ImportPlan,
  mayRepeatIn,
  planImport,
  recordsOfImport,
} from '@household/core/rules/costs/importCosts';
import { newImportId } from '@household/core/rules/costs/importIds';
import type { Connection } from '../../database/database';
import type { Tables } from '../../database/tables';
import { latestStamp, readHousehold } from '../../records/householdWriter';
import { visitEach } from '../../records/recordBatches';
import { rowOf } from '../../records/recordRows';
import type { Services } from '../../services/services';

// An import is one transaction, which other households wait for. So all but the storing is done before it.

export interface PreparedImport {
  /** The household's stamp from before anything was read. */
  since: number;
  plan: ImportPlan;
  importId: string;
  rows: Tables['records'][];
}

export async function planFor(
  connection: Connection,
  householdId: string,
  rows: SheetRow[],
  query: ImportQuery,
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
  const plan = planImport({ items, costs }, rows, query);
  await nextTurn();
  return plan;
}

export async function prepareImport(
  { database, now }: Services,
  householdId: string,
  sheetRows: SheetRow[],
  query: ImportQuery,
): Promise<PreparedImport> {
  const since = (await latestStamp(database, householdId)) ?? 0;
  const { members } = await readHousehold(database, householdId);
  const plan = await planFor(database, householdId, sheetRows, query);
  const importId = newImportId(inTimeOrder(randomUUID(), now()));
  const changes = recordsOfImport(plan, importId, householdId, members);
  await nextTurn();
  const rows = changes.map(change => rowOf(householdId, 0, change));
  await nextTurn();
  return { since, plan, importId, rows };
}

/** Whether anything that it was prepared from has changed since. */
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
