import type { RecordType } from '@household/core/models/records';
import { DAY } from '@household/core/models/time';
import { TRASH_DAYS } from '@household/core/models/trash';
import { typesDeletedWith } from '@household/core/rules/engine/cascade';
import type { Connection, Transaction } from '../../database/database';
import { writeBatch } from '../../database/writeBatch';
import { ROWS_PER_BATCH } from '../../records/recordBatches';
import { NOT_IN_TRASH } from '../../records/recordRows';
import type { Services } from '../../services/services';
import { earliestNow } from '../../services/trustedTime';
import { discardFiles } from '../attachments/fileLedger';

interface Address {
  householdId: string;
  type: RecordType;
  id: string;
}

/**
 * Erases one trashed record, or the trashed children of one parent, together with everything in the
 * trash that cannot exist without them, files included. Returns how many records it erased.
 * The tombstones stay as devices know them, so nothing needs to sync. Call it under the household's lock.
 */
export async function eraseFromTrash(
  tx: Transaction,
  services: Services,
  which: Address | (Omit<Address, 'id'> & { parentId: string }),
): Promise<number> {
  const { householdId } = which;
  const erased = await tx.db
    .updateTable('records')
    .set({ ...NOT_IN_TRASH, parentId: null })
    .where(row => row.and(which))
    .where('trashedData', 'is not', null)
    .returning('id')
    .execute();
  const childTypes = typesDeletedWith(which.type);
  let count = erased.length;
  for (const { id } of erased) {
    if (which.type === 'attachment')
      await discardFiles(tx, services, { householdId, attachmentId: id });
    for (const type of childTypes) {
      const children = { householdId, type, parentId: id };
      count += await eraseFromTrash(tx, services, children);
    }
  }
  return count;
}

function trashedBefore({ db }: Connection, time: number): Promise<Address[]> {
  return db
    .selectFrom('records')
    .select(['householdId', 'type', 'id'])
    .where('trashedAt', '<', time)
    .orderBy('trashedAt')
    .limit(ROWS_PER_BATCH)
    .execute();
}

/** Erases what has been in the trash for too long. It goes by the trusted time, so a clock that jumps ahead erases nothing. */
export async function eraseExpiredTrash(services: Services): Promise<void> {
  const { database } = services;
  const cutOff =
    (await earliestNow(database, services.now())) - TRASH_DAYS * DAY;
  for (;;) {
    const [oldest] = await trashedBefore(database, cutOff);
    if (!oldest) return;
    await writeBatch(database, async tx => {
      await tx.lock(oldest.householdId);
      let erased = 0;
      // Read again under the lock: a member may have restored a record and deleted it afresh meanwhile.
      for (const expired of await trashedBefore(tx, cutOff)) {
        if (erased >= ROWS_PER_BATCH) return;
        if (expired.householdId === oldest.householdId)
          erased += await eraseFromTrash(tx, services, expired);
      }
    });
  }
}
