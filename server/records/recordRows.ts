import type { AnyRecord } from '@household/core/models/records';
import type { RecordChange } from '@household/core/models/sync';
import {
  isHistory,
  parentIdOf,
  withDefaults,
} from '@household/core/rules/engine/recordDefinitions';
import type {
  Tombstone,
  Trashed,
} from '@household/core/rules/engine/tombstone';
import type { Tables } from '../database/tables';

// Converts between the changes that rules make and the rows of the `records` table.

type Row = Tables['records'];
type TrashDetails = Pick<Trashed, 'clearId' | 'brokenLinks'>;

export const NOT_IN_TRASH = {
  trashedData: null,
  trashDetails: null,
  trashedAt: null,
};

export const TOMBSTONE_COLUMNS = [
  'type',
  'id',
  'deletedAt',
  'deletedBy',
  'trashedData',
  'trashDetails',
  'trashedAt',
] as const;

export type TombstoneRow = Pick<Row, (typeof TOMBSTONE_COLUMNS)[number]>;

function detailsOf({ clearId, brokenLinks = [] }: Trashed): string | null {
  const details: TrashDetails = { clearId, brokenLinks };
  return clearId || brokenLinks.length > 0 ? JSON.stringify(details) : null;
}

/** `trashedAt` dates a record that this change puts in the trash. */
export function rowOf(
  householdId: string,
  stamp: number,
  change: RecordChange & Pick<Tombstone, 'trashed'>,
  trashedAt: number | null = null,
): Row {
  const { type, id, record, trashed } = change;
  const kept = record ?? trashed?.record;
  return {
    id,
    type,
    householdId,
    stamp,
    parentId: kept ? parentIdOf(type, kept) : null,
    isHistory: !record || isHistory(type, record) ? 1 : 0,
    data: record && JSON.stringify(record),
    deletedAt: change.deletedAt ?? null,
    deletedBy: change.deletedBy ?? null,
    trashedData: trashed ? JSON.stringify(trashed.record) : null,
    trashDetails: trashed ? detailsOf(trashed) : null,
    trashedAt:
      trashed && !trashed.withParent ? (trashed.since ?? trashedAt) : null,
  };
}

export function tombstoneOf(row: TombstoneRow): Tombstone {
  const { type, id, trashedData, trashDetails, trashedAt } = row;
  return {
    type,
    id,
    record: null,
    deletedAt: row.deletedAt as string,
    deletedBy: row.deletedBy ?? undefined,
    trashed: trashedData
      ? {
          // `upgradeRecords` skips the trash, so a field that was added since gets its default here.
          record: withDefaults(type, JSON.parse(trashedData) as AnyRecord),
          withParent: trashedAt === null,
          since: trashedAt ?? undefined,
          ...(trashDetails && (JSON.parse(trashDetails) as TrashDetails)),
        }
      : undefined,
  };
}
