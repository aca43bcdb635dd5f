import type { RecordChange } from '@household/core/models/sync';
import { isHistory, parentIdOf } from '@household/core/rules/descriptions';
import type { Transaction } from '../database/database';
import { prepared } from '../database/prepared';
import type { Tables } from '../database/tables';

const upsertRecord = prepared((db, row: Tables['records']) => {
  const { id, type, householdId, stamp, parentId, data } = row;
  const deletion = { deletedAt: row.deletedAt, deletedBy: row.deletedBy };
  const state = {
    stamp,
    parentId,
    isHistory: row.isHistory,
    data,
    ...deletion,
  };
  return db
    .insertInto('records')
    .values({ id, type, householdId, ...state })
    .onConflict(conflict =>
      conflict.columns(['id', 'type', 'householdId']).doUpdateSet(state),
    );
});

export async function saveRecord(
  tx: Transaction,
  householdId: string,
  stamp: number,
  { type, id, record, deletedAt, deletedBy }: RecordChange,
): Promise<void> {
  await upsertRecord(tx, {
    id,
    type,
    householdId,
    stamp,
    parentId: record && parentIdOf(type, record),
    isHistory: !record || isHistory(type, record) ? 1 : 0,
    data: record && JSON.stringify(record),
    deletedAt: deletedAt ?? null,
    deletedBy: deletedBy ?? null,
  });
}
