import * as z from 'zod';
import { instant } from '../models/fields';
import type { RecordType } from '../models/records';
import { removeWithDependents } from './dependents';
import { descriptions } from './descriptions';
import type { Draft } from './draft';
import { parseOrRefuse, Refusal } from './refusal';

const deletion = z.object({ updatedAt: instant.optional() });

/** Deletes a record and what belongs to it. Gives false where a newer write stands. */
export function deleteRecord(
  draft: Draft,
  type: RecordType,
  id: string,
  body: unknown,
): boolean {
  const stored = draft.get(type, id);
  const reason = descriptions[type].undeletable;
  if (reason) throw new Refusal(422, reason);
  const at = draft.clamp(parseOrRefuse(deletion, body).updatedAt);

  const deletedAt = stored ? undefined : draft.records.deletedAt(type, id);
  if (deletedAt) {
    // The later delete must also outrank any edit made between the two.
    if (at > deletedAt) draft.remove(type, id, at);
    return true;
  }
  if (at < draft.require(type, id).updatedAt) return false;

  removeWithDependents(draft, type, id, at);
  return true;
}
