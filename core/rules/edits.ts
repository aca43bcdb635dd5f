import * as z from 'zod';
import { id as idField, instant } from '../models/fields';
import {
  editableFields,
  type EditableType,
  type FieldsOf,
  type RecordOf,
  type RecordType,
} from '../models/records';
import { createRecord } from './createRecord';
import { editRuleOf } from './description';
import { descriptions } from './descriptions';
import type { Draft } from './draft';
import { withCheckedLinks } from './links';
import { parseOrRefuse, Refusal } from './refusal';

const envelope = z.object({
  updatedAt: instant,
  householdId: idField.optional(),
  /** The fields as the editor saw them, so that an edit which outranks a delete can bring the record back. */
  base: z.unknown().optional(),
});

const patchSchemas = new Map<EditableType, z.ZodType>();

type Patch<T extends EditableType> = Partial<FieldsOf<T> & RecordOf<T>>;

function parsePatch<T extends EditableType>(type: T, sent: unknown): Patch<T> {
  const schema = patchSchemas.get(type) ?? editableFields[type].partial();
  patchSchemas.set(type, schema);
  return parseOrRefuse<unknown>(schema, sent) as Patch<T>;
}

function putEditable<T extends EditableType>(
  draft: Draft,
  type: T,
  id: string,
  body: unknown,
): boolean {
  const description = descriptions[type];
  const rule = editRuleOf<T>(description);
  const stored = draft.get(type, id);
  const sent = parseOrRefuse(envelope, body);
  if (sent.householdId && sent.householdId !== draft.context.householdId) {
    throw new Refusal(403, 'That belongs to another household.');
  }
  if (stored) rule.authorize?.(draft, stored);
  const patch = parsePatch(type, body);
  const updatedAt = draft.clamp(sent.updatedAt);
  const deletedAt = stored ? undefined : draft.records.deletedAt(type, id);
  // A tie goes to the later arrival.
  if (updatedAt < (stored?.updatedAt ?? deletedAt ?? '')) return false;

  if (stored) {
    rule.setOnce?.forEach(field => delete patch[field]);
    const changed = withCheckedLinks<T, Patch<T>>(draft, description, patch);
    const edited = { ...stored, ...changed, updatedAt };
    draft.save(type, rule.update(draft, edited, stored));
    return true;
  }
  const known = { ...parsePatch(type, sent.base ?? {}), ...patch };
  const whole = {
    ...description.defaults,
    ...rule.workedOut?.(draft, known, updatedAt),
    ...known,
  };
  if (deletedAt && !editableFields[type].safeParse(whole).success)
    draft.require(type, id);
  createRecord<T>(draft, description, known, updatedAt, id);
  return true;
}

/** Creates or edits a record. Gives false where a newer write stands. */
export function putRecord(
  draft: Draft,
  type: RecordType,
  id: string,
  body: unknown,
): boolean {
  if (!descriptions[type].edits)
    throw new Refusal(422, 'Records of this type cannot be written directly.');
  return putEditable(draft, type as EditableType, id, body);
}
