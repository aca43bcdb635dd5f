import type { ActionBody, ActionName } from '@household/core/models/changes';
import type {
  AnyRecord,
  EditableType,
  FieldsOf,
  RecordType,
} from '@household/core/models/records';
import type { RecordChange } from '@household/core/models/sync';
import { recordsUnder } from '@household/core/rules/engine/cascade';
import { editableNamesOf } from '@household/core/rules/engine/fieldStamps';
import { survivingId } from '@household/core/rules/engine/mergedItems';
import {
  isRestorable,
  type Restorable,
} from '@household/core/rules/engine/tombstone';
import { pick } from 'es-toolkit/object/pick';
import type { HouseholdSync } from './householdSync';

/** Takes a delete back. It is queued like any other write, so it works offline. */
type Undo = () => Promise<void>;

/** Each method resolves once its write is on disk and shown, and throws if it was not saved. */
export interface HouseholdWrites {
  /** For an edit, give only the fields that changed. */
  put<T extends EditableType>(
    type: T,
    id: string,
    fields: Partial<FieldsOf<T>>,
    options?: {
      /** The values that the member started from, if the record may have changed while they typed. */
      seen?: Partial<FieldsOf<T>>;
      /** Leaves the record alone if another device has already created it. */
      ifAbsent?: boolean;
    },
  ): Promise<void>;
  remove(type: RecordType, id: string): Promise<Undo>;
  clearTicked(listId: string): Promise<Undo>;
  /** Restores a record that someone else deleted. `lastSeen` is shown until the server's copy arrives. */
  restore(type: RecordType, lastSeen: AnyRecord): Promise<void>;
  act<N extends ActionName>(
    name: N,
    id: string,
    body?: Omit<ActionBody<N>, 'at'>,
  ): Promise<void>;
}

/** Returns `at`, or just after `previous` if that is later: a write must beat the version that it changes, whatever the clocks say. */
function stampAfter(previous: string | undefined, at: string): string {
  if (!previous || previous < at) return at;
  return new Date(Date.parse(previous) + 1).toISOString();
}

export function editablePartOf(type: EditableType, record: AnyRecord): object {
  return pick(record, editableNamesOf(type) as (keyof AnyRecord)[]);
}

export function writesOf(sync: HouseholdSync): HouseholdWrites {
  async function restoreFrom(
    trash: Restorable[],
    { type, id, deletedAt }: Pick<RecordChange, 'type' | 'id' | 'deletedAt'>,
  ): Promise<void> {
    await sync.write(at => {
      const updatedAt = stampAfter(deletedAt, at);
      return { name: 'restore', type, id, body: { updatedAt } };
    }, trash);
  }

  return {
    async put(type, id, fields, { seen, ifAbsent } = {}) {
      await sync.write(at => {
        const target = survivingId(sync.records, type, id);
        const stored: AnyRecord | undefined = sync.records.get(type, target);
        const base = stored && { ...editablePartOf(type, stored), ...seen };
        const updatedAt = stampAfter(stored?.updatedAt, at);
        const body = { ...fields, base, ifAbsent, updatedAt };
        return { name: 'put', type, id, body };
      });
    },

    async remove(type, id) {
      const changes = await sync.write(at => {
        const record = sync.records.get(type, id);
        const seen = record ? recordsUnder(sync.records, { type, record }) : [];
        const updatedAt = seen.reduce(
          (latest, each) => stampAfter(each.record.updatedAt, latest),
          at,
        );
        return { name: 'delete', type, id, body: { updatedAt } };
      });
      const deleted = { type, id, deletedAt: sync.records.deletedAt(type, id) };
      return () => restoreFrom(changes.filter(isRestorable), deleted);
    },

    async clearTicked(id) {
      const clearId = sync.options.newId();
      const changes = await sync.write(at => ({
        name: 'clearTicked',
        id,
        body: { clearId, at },
      }));
      return async () => {
        await sync.write(
          at => ({ name: 'restoreCleared', id, body: { clearId, at } }),
          changes.filter(isRestorable),
        );
      };
    },

    restore(type, lastSeen) {
      const { id, updatedAt } = lastSeen;
      const deletedAt = sync.records.deletedAt(type, id) ?? updatedAt;
      const copy = {
        type,
        id,
        record: null,
        deletedAt,
        trashed: { record: lastSeen },
      };
      return restoreFrom([copy], copy);
    },

    async act(name, id, body) {
      const date = sync.options.dayAt(sync.options.client.deviceNow());
      await sync.write(at => ({ name, id, body: { date, ...body, at } }));
    },
  };
}
