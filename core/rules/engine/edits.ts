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

/** Returns the fields that the edit may set, and adds the others to `draft.lost`. */
function winningFields<T extends EditableType>(
  draft: Draft,
  put: Put<T>,
  stored: RecordOf<T>,
): string[] {
  const { type, patch, base } = put;
  const { checks } = editRuleOf<T>(recordDefinitions[type]);
  const refusals: Refusal[] = [];
  const winning = Object.keys(patch).filter(field => {
    const differs = !sameValue(valueOf(patch, field), valueOf(stored, field));
    if (base && isOutranked(stored, field, put, draft.context.now)) {
      if (differs) draft.lost.push({ field, message: OUTRANKED });
      return false;
    }
    const check = differs && checks?.[field as keyof FieldsOf<T>];
    const refusal =
      check && refusalFrom(() => check(draft, { ...stored, ...patch }, stored));
    if (!refusal) return true;
    refusals.push(refusal);
    draft.lost.push({ field, message: refusal.message });
    return false;
  });
  const [refusal] = refusals;
  if (refusal && (!base || winning.length === 0)) throw refusal;
  return winning;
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
  const fields = winningFields(draft, { ...put, patch }, stored);
  if (base && fields.length === 0) return draft.lost.length === 0;

  const edited = {
    ...stored,
    ...Object.fromEntries(fields.map(field => [field, valueOf(patch, field)])),
    updatedAt: at,
  };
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
  const known = base ? { ...parsePatch(type, base), ...patch } : patch;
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
  const { updatedAt, householdId, base } = parseOrRefuse(envelope, body);
  if (householdId && householdId !== draft.context.householdId) {
    throw new Refusal(403, 'That belongs to another household.');
  }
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
