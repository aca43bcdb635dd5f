import { mapValues } from 'es-toolkit/object/mapValues';
import {
  type AnyRecord,
  editableFields,
  type EditableType,
  type FieldStamp,
  type RecordType,
} from '../../models/records';
import { MINUTE } from '../../models/time';

/** How long a write sent by an online device may take to reach the server. */
const TIME_IN_TRANSIT = MINUTE;

export function sameValue(a: unknown, b: unknown): boolean {
  return a === b || JSON.stringify(a) === JSON.stringify(b);
}

export function valueOf(record: unknown, field: string): unknown {
  return (record as Record<string, unknown> | null | undefined)?.[field];
}

export function editableNamesOf(type: RecordType): string[] {
  return type in editableFields
    ? Object.keys(editableFields[type as EditableType].shape)
    : [];
}

/**
 * Returns the timestamp to use in conflict checks. A stored time in the future came from a clock that
 * ran fast, so it is moved to just before now. Otherwise it would beat every new write.
 */
export function believedTime(stored: string, now: string): string {
  if (stored <= now) return stored;
  return new Date(Date.parse(now) - TIME_IN_TRANSIT).toISOString();
}

export function isLater(stored: string, at: string, now: string): boolean {
  return believedTime(stored, now) > at;
}

/** Returns when a field was last set, and by whom if that is known. */
export function stampOf(
  record: AnyRecord,
  field: string,
  now: string,
): FieldStamp {
  const stamp = record.stamps?.fields[field] ?? {
    at: record.stamps?.since ?? record.updatedAt,
  };
  return { ...stamp, at: believedTime(stamp.at, now) };
}

/**
 * Returns a record's `updatedAt` and `stamps` after a write that sets the `written` fields. A write
 * that arrives late never moves a timestamp backwards.
 */
export function stampsAfter(
  record: AnyRecord,
  written: readonly string[],
  stamp: FieldStamp,
  now: string,
): Pick<AnyRecord, 'updatedAt' | 'stamps'> {
  const fields = mapValues(record.stamps?.fields ?? {}, (_stamp, field) =>
    stampOf(record, field, now),
  );
  written
    .filter(field => (fields[field]?.at ?? '') <= stamp.at)
    .forEach(field => {
      fields[field] = stamp;
    });
  const last = believedTime(record.updatedAt, now);
  const latest = last > stamp.at ? { at: last, by: record.stamps?.by } : stamp;
  return {
    updatedAt: latest.at,
    stamps: {
      since: believedTime(record.stamps?.since ?? record.updatedAt, now),
      by: latest.by,
      fields,
    },
  };
}

/**
 * Removes a member's id from a record's stamps. Returns the same object if the stamps do not mention
 * the member.
 */
export function withoutAuthor<R extends AnyRecord>(
  record: R,
  userId: string,
): R {
  const { stamps } = record;
  if (!stamps) return record;
  const fields = mapValues(stamps.fields, stamp =>
    stamp.by === userId ? { at: stamp.at } : stamp,
  );
  const by = stamps.by === userId ? undefined : stamps.by;
  const cleared = { ...stamps, by, fields };
  return sameValue(cleared, stamps) ? record : { ...record, stamps: cleared };
}
