import { randomUUID } from 'node:crypto';
import { TZDate } from '@date-fns/tz';
import { inTimeOrder } from '@household/core/models/ids';
import type { Membership, RecordType } from '@household/core/models/records';
import { dayOf } from '@household/core/rules/days';
import { Draft } from '@household/core/rules/draft';
import type { RecordReader } from '@household/core/rules/recordReader';
import { Refusal } from '@household/core/rules/refusal';
import { discardFileOf } from '../attachments/fileLedger';
import type { Connection, Transaction } from '../database/database';
import { prepared } from '../database/prepared';
import { scheduleFreezeCheck } from '../freeze/freezeSchedule';
import { storeNotice } from '../notifications/outbox';
import { scheduleReminder } from '../notifications/reminderSchedule';
import { withdrawOutdatedAlerts } from '../notifications/settling';
import { putOffSurplus } from '../removals/plan';
import type { Services } from '../services';
import { rowOf, saveRecords } from './saveRecords';
import { holdersOf, StoredRecords } from './storedRecords';

export interface Actor {
  userId: string;
  timeZone: string;
}

/** The actor of what the server does by itself. */
export const SERVER: Actor = { userId: 'server', timeZone: 'UTC' };

export interface HouseholdReader {
  id: string;
  /** As they were when it was opened. */
  members: readonly Membership[];
  read<T>(reader: (records: RecordReader) => T): Promise<T>;
  /** Refuses with 403 an id that only another household has. Every route that takes a record's id calls it. */
  refuseForeign(type: RecordType, id: string): Promise<void>;
}

export interface HouseholdWriter extends HouseholdReader {
  /** The stamp of its latest change. */
  stamp: number;
  recordCount: number;
  /** A rule has left part of a large delete for later transactions. */
  hasPutOff?: boolean;
  /** It was deleted in this transaction. */
  isDeleted?: boolean;
  /** Runs a rule from `core`, then stores its changes and notifications in the transaction. */
  run<T>(actor: Actor, rule: (draft: Draft) => T): Promise<T>;
}

type Tally = Pick<HouseholdWriter, 'id' | 'stamp' | 'recordCount'>;

const readTally = prepared((db, { id }: { id: string }) =>
  db
    .selectFrom('households')
    .select(['stamp', 'recordCount'])
    .where('id', '=', id),
);
const saveTally = prepared((db, { id, stamp, recordCount }: Tally) =>
  db.updateTable('households').set({ stamp, recordCount }).where('id', '=', id),
);

export async function readHousehold(
  connection: Connection,
  id: string,
  records: StoredRecords = new StoredRecords(connection, id),
): Promise<HouseholdReader> {
  return {
    id,
    members: await records.read(stored => stored.current('membership')),
    read: reader => records.read(reader),
    async refuseForeign(type, recordId) {
      const holders = await holdersOf(connection, { id: recordId, type });
      if (holders.length > 0 && holders.every(row => row.householdId !== id))
        throw new Refusal(403, 'That belongs to another household.');
    },
  };
}

/** Takes the household's lock, under which stamps are issued in the order that they commit. */
export async function openHousehold(
  tx: Transaction,
  services: Services,
  id: string,
): Promise<HouseholdWriter> {
  await tx.lock(id);
  const records = new StoredRecords(tx, id);
  const [tally = { stamp: 0, recordCount: 0 }] = await readTally(tx, { id });
  const household: HouseholdWriter = {
    ...(await readHousehold(tx, id, records)),
    ...tally,
    async run({ userId, timeZone }, rule) {
      const now = services.now();
      const [result, { changes: all, notices }] = await records.read(stored => {
        const draft = new Draft(stored, {
          householdId: id,
          actorId: userId,
          now: new Date(now).toISOString(),
          dayAt: instant => dayOf(new TZDate(instant, timeZone)),
          newId: () => inTimeOrder(randomUUID(), now),
        });
        return [rule(draft), draft] as const;
      });
      const changes = await putOffSurplus(tx, id, userId, all);
      household.hasPutOff ||= changes.length < all.length;
      const since = household.stamp;
      const edits = changes.filter(({ type, id: recordId }) =>
        records.wasLoaded(type, recordId),
      );
      household.recordCount -= edits.length;
      const rows = changes.map(change => {
        household.stamp = Math.max(now, household.stamp + 1);
        if (change.record) household.recordCount += 1;
        return rowOf(id, household.stamp, change);
      });
      await saveRecords(tx, rows);
      for (const change of changes) {
        await scheduleReminder(tx, change);
        await scheduleFreezeCheck(tx, change);
        await discardFileOf(tx, services, id, change);
      }
      if (changes.length > 0) {
        records.forget();
        await saveTally(tx, household);
        await tx.signal({ kind: 'changed', householdId: id, since });
      }
      for (const edit of edits) await withdrawOutdatedAlerts(tx, edit, now);
      for (const notice of notices) {
        await storeNotice(tx, services, notice, {
          householdId: id,
          actorId: userId,
          stamp: household.stamp,
        });
      }
      return result;
    },
  };
  return household;
}
