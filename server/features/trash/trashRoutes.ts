import { id } from '@household/core/models/fields';
import {
  type AnyRecord,
  type RecordType,
  recordType,
  recordTypes,
} from '@household/core/models/records';
import { type TrashEntry, trashReply } from '@household/core/models/trash';
import { nameOfRecord } from '@household/core/rules/engine/recordDefinitions';
import { notInTrash } from '@household/core/rules/engine/restoring';
import * as z from 'zod';
import type { Connection } from '../../database/database';
import { readRoute, type Route, writeRoute } from '../../http/route';
import { eraseFromTrash } from './erasing';

const MOST_LISTED = 1000;

/** List entries are deleted by the dozen at every shop, and would bury everything else. */
const listedTypes = recordTypes.filter(type => type !== 'listEntry');

function nameIn(type: RecordType | null, json: string | null): string | null {
  return type && json && nameOfRecord(type, JSON.parse(json) as AnyRecord);
}

async function listTrash(
  { db }: Connection,
  householdId: string,
): Promise<TrashEntry[]> {
  const rows = await db
    .selectFrom('records as own')
    .leftJoin('records as parent', join =>
      join
        .onRef('parent.id', '=', 'own.parentId')
        // Naming every type lets SQLite use the primary key. It would otherwise scan the household for each row.
        .on('parent.type', 'in', recordTypes)
        .onRef('parent.householdId', '=', 'own.householdId'),
    )
    .select(['own.type', 'own.id', 'own.deletedAt', 'own.deletedBy'])
    .select(({ fn }) => [
      'own.trashedData',
      'parent.type as parentType',
      fn.coalesce('parent.data', 'parent.trashedData').as('parentData'),
    ])
    .where('own.householdId', '=', householdId)
    .where('own.type', 'in', listedTypes)
    .where('own.trashedData', 'is not', null)
    .where('own.trashedAt', 'is not', null)
    .orderBy('own.deletedAt', 'desc')
    .orderBy('own.stamp', 'desc')
    .limit(MOST_LISTED)
    .$narrowType<{ deletedAt: string }>()
    .execute();
  return rows.map(({ trashedData, parentType, parentData, ...entry }) => ({
    ...entry,
    name: nameIn(entry.type, trashedData) ?? '',
    parentName: nameIn(parentType, parentData),
  }));
}

/** Restoring is a write like any other, so its route is in `sync/recordRoutes.ts`. */
export const trashRoutes: Route[] = [
  readRoute({
    url: '/deleted',
    summary: 'List the deleted records that can be restored, newest first',
    access: 'member',
    reply: trashReply,
    handle: async ({ services, household }) => ({
      deleted: await listTrash(services.database, household.id),
    }),
  }),

  writeRoute({
    method: 'DELETE',
    url: '/deleted/:type/:id',
    summary: 'Erase a deleted record for good, with its files',
    access: 'member',
    params: z.object({ type: recordType, id }),
    async handle({ tx, services, household, params }) {
      await household.refuseForeign(params.type, params.id);
      const address = { householdId: household.id, ...params };
      if ((await eraseFromTrash(tx, services, address)) === 0)
        throw notInTrash();
    },
  }),
];
