import { memoize } from 'es-toolkit/function/memoize';
import * as z from 'zod';
import { id as idField, instant } from '../../models/fields';
import {
  type AnyRecord,
  editableFields,
  type EditableType,
  type FieldsOf,
  type RecordOf,
  type RecordType,
} from '../../models/records';
import { createRecord } from './createRecord';
import { editRuleOf } from './recordDefinition';
import { recordDefinitions } from './recordDefinitions';
import type { Draft } from './draft';
import {
  believedTime,
  sameValue,
  stampOf,
  stampsAfter,
  valueOf,
} from './fieldStamps';
import { withCheckedLinks } from './links';
import { mergeText } from './mergeText';
import { parseOrRefuse, Refusal, refusalFrom } from './refusal';

export const OUTRANKED = 'Someone changed it after you did.';

const envelope = z.object({
  updatedAt: instant,
  householdId: idField.optional(),
  /**
   * The record's fields as the author saw them. With `base`, conflicts are resolved field by field;
   * without it, the whole PUT wins or loses.
   */
  base: z.unknown().optional(),
  /** Only create: if the record exists, leave it alone. For ids that two devices can both arrive at. */
  ifAbsent: z.boolean().optional(),
});

const patchSchemaOf = memoize((type: EditableType): z.ZodType =>
  editableFields[type].partial(),
);

type Patch<T extends EditableType> = Partial<FieldsOf<T> & RecordOf<T>>;

interface Put<T extends EditableType> {
  type: T;
  id: string;
  patch: Patch<T>;
  at: string;
  base: unknown;
}

function parsePatch<T extends EditableType>(type: T, sent: unknown): Patch<T> {
  return parseOrRefuse(patchSchemaOf(type), sent) as Patch<T>;
}

/**
 * Whether a later write has already set this field. On equal timestamps, the write that arrives last
 * wins.
 */
function isOutranked(
  stored: AnyRecord,
  field: string,
  { at, base }: Pick<Put<EditableType>, 'at' | 'base'>,
  now: string,
): boolean {
  // Records stored by 0.1.0 have no per-field timestamps. If such a field still has the value that the
  // author saw, nobody else has changed it, so there is no conflict.
  const isUntouched =
    !stored.stamps?.fields[field] &&
    sameValue(valueOf(base, field), valueOf(stored, field));
  return !isUntouched && at < stampOf(stored, field, now).at;
}

/** The notes that the author started from, if the edit says. Without them nothing can be merged. */
function baseNotesOf<T extends EditableType>({
  type,
  base,
}: Put<T>): string | undefined {
  const parsed = patchSchemaOf(type).safeParse({
    notes: valueOf(base, 'notes'),
  });
  return valueOf(parsed.data, 'notes') as string | undefined;
}

/** Merges the edit's notes with the stored ones. Refuses a result that is too long, rather than cut anyone's words. */
function mergeNotes<T extends EditableType>(
  { type, patch, at }: Put<T>,
  baseNotes: string,
  stored: AnyRecord,
  now: string,
): string {
  const sent = valueOf(patch, 'notes') as string;
  const current = valueOf(stored, 'notes') as string;
  const notes =
    at < stampOf(stored, 'notes', now).at
      ? mergeText(baseNotes, sent, current)
      : mergeText(baseNotes, current, sent);
  if (patchSchemaOf(type).safeParse({ notes }).success) return notes;
  throw new Refusal(
    422,
    'Someone else added to the notes too, and together they are too long.',
  );
}

/** Returns the values that the edit gets to set, and adds its other fields to `draft.lost`. */
function resolveConflicts<T extends EditableType>(
  draft: Draft,
  put: Put<T>,
  stored: RecordOf<T>,
): Record<string, unknown> {
  const { type, patch, base } = put;
  const { now } = draft.context;
  const { checks } = editRuleOf<T>(recordDefinitions[type]);
  const accepted: Record<string, unknown> = {};

  function resolve(field: string): void {
    const value = valueOf(patch, field);
    const differs = !sameValue(value, valueOf(stored, field));
    const baseNotes = field === 'notes' ? baseNotesOf(put) : undefined;
    if (baseNotes !== undefined) {
      accepted[field] = mergeNotes(put, baseNotes, stored, now);
    } else if (base && isOutranked(stored, field, put, now)) {
      if (differs) draft.lost.push({ field, message: OUTRANKED });
    } else {
      const check = checks?.[field as keyof FieldsOf<T>];
      if (differs) check?.(draft, { ...stored, ...patch }, stored);
      accepted[field] = value;
    }
  }

  const [refusal] = Object.keys(patch).flatMap(field => {
    const refused = refusalFrom(() => resolve(field));
    if (refused) draft.lost.push({ field, message: refused.message });
    return refused ?? [];
  });
  if (refusal && (!base || Object.keys(accepted).length === 0)) throw refusal;
  return accepted;
}

function updateRecord<T extends EditableType>(
  draft: Draft,
  put: Put<T>,
  stored: RecordOf<T>,
): boolean {
  const { type, at, base } = put;
  const { now, actorId } = draft.context;
  if (!base && at < believedTime(stored.updatedAt, now)) return false;

  const definition = recordDefinitions[type];
  const rule = editRuleOf<T>(definition);
  const patch = withCheckedLinks<T, Patch<T>>(draft, definition, put.patch);
  rule.setOnce?.forEach(field => delete patch[field]);
  const accepted = resolveConflicts(draft, { ...put, patch }, stored);
  const fields = Object.keys(accepted);
  if (base && fields.length === 0) return draft.lost.length === 0;

  const reconciled = rule.reconcile?.(accepted as Patch<T>, stored, base);
  const edited = { ...stored, ...accepted, ...reconciled, updatedAt: at };
  draft.save(type, {
    ...rule.update(draft, edited, stored),
    ...stampsAfter(stored, fields, { at, by: actorId }, now),
  });
  return true;
}

function putMissing<T extends EditableType>(
  draft: Draft,
  { type, id, patch, at, base }: Put<T>,
): boolean {
  const definition = recordDefinitions[type];
  const deletedAt = draft.records.deletedAt(type, id);
  if (deletedAt) {
    if (base || at < believedTime(deletedAt, draft.context.now)) return false;
    const whole = {
      ...definition.defaults,
      ...editRuleOf<T>(definition).workedOut?.(draft, patch, at),
      ...patch,
    };
    if (!editableFields[type].safeParse(whole).success) draft.require(type, id);
  }
  // Restoring a backup can remove a record that a device still has. An edit of that record creates it
  // again from `base`.
  const seen = base ? parsePatch(type, base) : undefined;
  const reconciled =
    seen && editRuleOf<T>(definition).reconcile?.(patch, seen, base);
  const known = { ...seen, ...patch, ...reconciled };
  createRecord<T>(draft, definition, known, at, id);
  return true;
}

function putEditable<T extends EditableType>(
  draft: Draft,
  type: T,
  id: string,
  body: unknown,
): boolean {
  const stored = draft.get(type, id);
  const { updatedAt, householdId, base, ifAbsent } = parseOrRefuse(
    envelope,
    body,
  );
  if (householdId && householdId !== draft.context.householdId) {
    throw new Refusal(403, 'That belongs to another household.');
  }
  if (stored && ifAbsent) return true;
  const at = draft.clamp(updatedAt);
  if (stored)
    editRuleOf<T>(recordDefinitions[type]).authorize?.(draft, stored, at);
  const put = { type, id, patch: parsePatch(type, body), at, base };
  return stored ? updateRecord(draft, put, stored) : putMissing(draft, put);
}

/** Creates or edits a record. Returns false if the whole write lost to a later one. */
export function putRecord(
  draft: Draft,
  type: RecordType,
  id: string,
  body: unknown,
): boolean {
  if (!recordDefinitions[type].edits)
    throw new Refusal(422, 'Records of this type cannot be written directly.');
  return putEditable(draft, type as EditableType, id, body);
}
