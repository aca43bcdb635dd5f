import { randomUUID } from 'node:crypto';
import { TZDate } from '@date-fns/tz';
import { inTimeOrder } from '@household/core/models/ids';
import type { Notice } from '@household/core/models/notifications';
import type {
  Membership,
  RecordOf,
  RecordType,
} from '@household/core/models/records';
import type { RecordChange } from '@household/core/models/sync';
import { dayOf } from '@household/core/rules/days';
import { Draft } from '@household/core/rules/engine/draft';
import { refuseForeign } from '@household/core/rules/engine/recordReader';
import { isRestorable } from '@household/core/rules/engine/tombstone';
import type { Connection, Transaction } from '../database/database';
import { prepared } from '../database/prepared';
import type { Tables } from '../database/tables';
import { rowOf } from './recordRows';
import { saveRecords } from './saveRecords';
import { StoredRecords } from './storedRecords';

export interface Actor {
  userId: string;
  timeZone: string;
}

/** The actor for changes that no member asked for. */
export const SERVER: Actor = { userId: 'server', timeZone: 'UTC' };

/** What one run of a rule has saved. Its transaction is still open. */
export interface SavedChanges {
  tx: Transaction;
  householdId: string;
  actorId: string;
  /** The household's sync stamp after these changes. */
  stamp: number;
  now: number;
  changes: RecordChange[];
  /** The changes to records that existed before, deletes included. */
  edits: RecordChange[];
  notices: Notice[];
}

/** All that the record store needs from the rest of the server. */
export interface WriteContext {
  now(): number;
  /** Like `now`, but never earlier than the trusted time, in case the system clock is behind. */
  latestNow(connection: Connection): Promise<number>;
  /** Lets features react in the same transaction. They are listed in `assembly/saveListeners.ts`. */
  onSaved(saved: SavedChanges): Promise<void>;
}

export interface HouseholdReader {
  id: string;
  /** The members at the time that the household was opened. */
  members: readonly Membership[];
  member(userId: string): Membership | undefined;
  get<T extends RecordType>(
    type: T,
    id: string,
  ): Promise<RecordOf<T> | undefined>;
  /** Loads records in one query, ahead of a rule that will read each of them by id. */
  preload(ids: string[]): Promise<void>;
  /** Refuses with 403 an id that only another household has. Every route that takes a record's id calls it. */
  refuseForeign(type: RecordType, id: string): Promise<void>;
}

export interface HouseholdWriter extends HouseholdReader {
  /** The sync stamp of the household's latest change. */
  stamp: number;
  recordCount: number;
  /** True once this transaction has deleted the household. */
  isDeleted?: boolean;
  /** Runs a rule from `core`, then stores its changes and notifications in the transaction. */
  run<T>(actor: Actor, rule: (draft: Draft) => T): Promise<T>;
  /** Stamps and stores rows without calling `onSaved`. Call it directly only for new records that no feature reacts to. */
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

/** Returns the sync stamp of a household's latest change, or null if the household has been deleted. */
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
    refuseForeign: (type, recordId) =>
      records.read(stored => refuseForeign(stored, type, recordId)),
  };
}

/** Opens a household for writing. Its lock guarantees that sync stamps are issued in commit order. */
export async function openHousehold(
  tx: Transaction,
  context: WriteContext,
  id: string,
): Promise<HouseholdWriter> {
  await tx.lock(id);
  const records = new StoredRecords(tx, id);
  const [tally = { stamp: 0, recordCount: 0 }] = await readTally(tx, { id });
  const household: HouseholdWriter = {
    ...(await readHousehold(tx, id, records)),
    ...tally,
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
      const now = context.now();
      const [result, { changes, notices }] = await records.read(stored => {
        const draft = new Draft(stored, {
          householdId: id,
          actorId: userId,
          now: new Date(now).toISOString(),
          dayAt: instant => dayOf(new TZDate(instant, timeZone)),
          newId: () => inTimeOrder(randomUUID(), now),
        });
        return [rule(draft), draft] as const;
      });
      const edits = changes.filter(({ type, id: recordId }) =>
        records.wasLoaded(type, recordId),
      );
      household.recordCount -= edits.length;
      // Dated by a clock that is behind, a trashed record would expire as soon as the clock was corrected.
      const trashedAt = changes.some(isRestorable)
        ? await context.latestNow(tx)
        : null;
      await household.store(
        changes.map(change => rowOf(id, 0, change, trashedAt)),
        now,
      );
      await context.onSaved({
        tx,
        householdId: id,
        actorId: userId,
        stamp: household.stamp,
        now,
        changes,
        edits,
        notices,
      });
      return result;
    },
  };
  return household;
}
