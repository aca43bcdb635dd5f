import {
  type AnyRecord,
  type RecordType,
  recordTypes,
} from '@household/core/models/records';
import {
  recordDefinitions,
  withDefaults,
} from '@household/core/rules/engine/recordDefinitions';
import type { Transaction } from '../database/database';
import { readMeta, writeMeta } from '../database/meta';
import { rowOf } from './recordRows';
import { saveRecords } from './saveRecords';

const BATCH_SIZE = 1000;

async function upgradeType(tx: Transaction, type: RecordType): Promise<void> {
  for (let after = { id: '', householdId: '' }; ;) {
    const { id: afterId, householdId: afterHousehold } = after;
    const rows = await tx.db
      .selectFrom('records')
      .select(['id', 'householdId', 'stamp', 'data'])
      .where('id', '>=', afterId)
      .where(row =>
        row.or([
          row('id', '>', afterId),
          row('householdId', '>', afterHousehold),
        ]),
      )
      .where('type', '=', type)
      .where('data', 'is not', null)
      .orderBy('id')
      .orderBy('householdId')
      .limit(BATCH_SIZE)
      .execute();
    const upgraded = rows.flatMap(({ id, householdId, stamp, data }) => {
      const stored = JSON.parse(data as string) as AnyRecord;
      const record = withDefaults(type, stored);
      // Keep the sync stamp: each device adds the defaults to its own copy, so nothing needs to sync.
      return record === stored
        ? []
        : rowOf(householdId, stamp, { type, id, record });
    });
    await saveRecords(tx, upgraded);
    const last = rows[BATCH_SIZE - 1];
    if (!last) return;
    after = last;
  }
}

/**
 * Rewrites the records of each type that has gained a field since the last start.
 * This cannot be done lazily on reading, because sync pages are built from the stored JSON without parsing it.
 */
export async function upgradeRecords(tx: Transaction): Promise<void> {
  for (const type of recordTypes) {
    const fields = Object.keys(recordDefinitions[type].defaults).sort().join();
    if (fields !== ((await readMeta(tx, `fields/${type}`)) ?? '')) {
      await upgradeType(tx, type);
      await writeMeta(tx, `fields/${type}`, fields);
    }
  }
}
