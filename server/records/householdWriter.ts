import { randomUUID } from 'node:crypto';
import { TZDate } from '@date-fns/tz';
import { inTimeOrder } from '@household/core/models/ids';
import type {
  Membership,
  RecordOf,
  RecordType,
} from '@household/core/models/records';
import { dayOf } from '@household/core/rules/days';
import { Draft } from '@household/core/rules/draft';
import { Refusal } from '@household/core/rules/refusal';
import { discardFileOf } from '../attachments/fileLedger';
import type { Connection, Transaction } from '../database/database';
import { prepared } from '../database/prepared';
import type { Tables } from '../database/tables';
import { scheduleFreezeCheck } from '../freeze/freezeSchedule';
import { storeNotice } from '../notifications/outbox';
import { scheduleReminder } from '../notifications/reminderSchedule';
import { withdrawOutdatedAlerts } from '../notifications/settling';
import { storePlan } from '../removals/plan';
import type { PlannedStep } from '../removals/step';
import type { Services } from '../services';
import { rowOf, saveRecords } from './saveRecords';
import { StoredRecords } from './storedRecords';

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
  member(userId: string): Membership | undefined;
  get<T extends RecordType>(
    type: T,
    id: string,
  ): Promise<RecordOf<T> | undefined>;
  /** For a rule that will read many records by id. */
  preload(ids: string[]): Promise<void>;
  /** Refuses with 403 an id that only another household has. Every route that takes a record's id calls it. */
  refuseForeign(type: RecordType, id: string): Promise<void>;
}

export interface HouseholdWriter extends HouseholdReader {
  /** The stamp of its latest change. */
  stamp: number;
  recordCount: number;
  /** The ids of the removals that its reply should wait for. */
  putOff: string[];
  /** It was deleted in this transaction. */
  isDeleted?: boolean;
  /** Runs a rule from `core`, then stores its changes and notifications in the transaction. */
  run<T>(actor: Actor, rule: (draft: Draft) => T): Promise<T>;
  /** Stamps and stores rows. By itself it is only for new records that need no reminder. */
  store(rows: Tables['records'][], now: number): Promise<void>;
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

/** The stamp of a household's latest change, or null if it is gone. */
export async function latestStamp(
  connection: Connection,
  id: string,
): Promise<number | null> {
  return (await readTally(connection, { id }))[0]?.stamp ?? null;
}

export async function readHousehold(
  connection: Connection,
  id: string,
  records: StoredRecords = new StoredRecords(connection, id),
): Promise<HouseholdReader> {
  const members = await records.read(stored => stored.current('membership'));
  return {
    id,
    members,
    member: userId => members.find(member => member.userId === userId),
    get: (type, recordId) => records.read(stored => stored.get(type, recordId)),
    preload: ids => records.preload(ids),
    async refuseForeign(type, recordId) {
      if (await records.isForeign(type, recordId))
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
    putOff: [],
    async store(rows, now) {
      if (rows.length === 0) return;
      const since = household.stamp;
      for (const row of rows) {
        household.stamp = Math.max(now, household.stamp + 1);
        row.stamp = household.stamp;
        if (row.data) household.recordCount += 1;
      }
      await saveRecords(tx, rows);
      records.forget();
      await saveTally(tx, household);
      await tx.signal({ kind: 'changed', householdId: id, since });
    },
    async run({ userId, timeZone }, rule) {
      const now = services.now();
      const [result, { changes, notices, sweeps }] = await records.read(
        stored => {
          const draft = new Draft(stored, {
            householdId: id,
            actorId: userId,
            now: new Date(now).toISOString(),
            dayAt: instant => dayOf(new TZDate(instant, timeZone)),
            newId: () => inTimeOrder(randomUUID(), now),
          });
          return [rule(draft), draft] as const;
        },
      );
      const edits = changes.filter(({ type, id: recordId }) =>
        records.wasLoaded(type, recordId),
      );
      household.recordCount -= edits.length;
      await household.store(
        changes.map(change => rowOf(id, 0, change)),
        now,
      );
      for (const change of changes) {
        await scheduleReminder(tx, change);
        await scheduleFreezeCheck(tx, change);
        await discardFileOf(tx, services, id, change);
      }
      for (const edit of edits) await withdrawOutdatedAlerts(tx, edit, now);
      for (const notice of notices) {
        await storeNotice(tx, services, notice, {
          householdId: id,
          actorId: userId,
          stamp: household.stamp,
        });
      }
      for (const sweep of sweeps) {
        const plan: PlannedStep[] = [{ name: 'sweepChildren', userId, sweep }];
        household.putOff.push(await storePlan(tx, id, plan));
      }
      return result;
    },
  };
  return household;
}
