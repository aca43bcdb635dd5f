import type { ActionBody, ActionName } from '@household/core/models/changes';
import type {
  AnyRecord,
  EditableType,
  FieldsOf,
  RecordType,
} from '@household/core/models/records';
import { recordsUnder } from '@household/core/rules/engine/cascade';
import { editableNamesOf } from '@household/core/rules/engine/fieldStamps';
import { pick } from 'es-toolkit/object/pick';
import type { HouseholdSync } from './householdSync';

/** Each resolves once its write is on disk and shown, and throws if it was not saved. */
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
  remove(type: RecordType, id: string): Promise<void>;
  act<N extends ActionName>(
    name: N,
    id: string,
    body?: Omit<ActionBody<N>, 'at'>,
  ): Promise<void>;
}

/** Whatever the clocks say, a write is later than the version that it edits. */
function stampAfter(record: AnyRecord | undefined, at: string): string {
  if (!record || record.updatedAt < at) return at;
  return new Date(Date.parse(record.updatedAt) + 1).toISOString();
}

export function editablePartOf(type: EditableType, record: AnyRecord): object {
  return pick(record, editableNamesOf(type) as (keyof AnyRecord)[]);
}

export function writesOf(sync: HouseholdSync): HouseholdWrites {
  return {
    put: (type, id, fields, { seen, ifAbsent } = {}) =>
      sync.write(at => {
        const stored: AnyRecord | undefined = sync.records.get(type, id);
        const base = stored && { ...editablePartOf(type, stored), ...seen };
        const updatedAt = stampAfter(stored, at);
        const body = { ...fields, base, ifAbsent, updatedAt };
        return { name: 'put', type, id, body };
      }),

    remove: (type, id) =>
      sync.write(at => {
        const record = sync.records.get(type, id);
        const seen = record ? recordsUnder(sync.records, { type, record }) : [];
        const updatedAt = seen.reduce(
          (latest, each) => stampAfter(each.record, latest),
          at,
        );
        return { name: 'delete', type, id, body: { updatedAt } };
      }),

    act(name, id, body) {
      const date = sync.options.dayAt(sync.options.client.deviceNow());
      return sync.write(at => ({ name, id, body: { date, ...body, at } }));
    },
  };
}
