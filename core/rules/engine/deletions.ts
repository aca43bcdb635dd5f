import * as z from 'zod';
import { instant } from '../../models/fields';
import type { RecordType } from '../../models/records';
import { detachDependents, hasLaterWork } from './cascade';
import { recordDefinitions } from './recordDefinitions';
import type { Draft } from './draft';
import { isLater } from './fieldStamps';
import { parseOrRefuse, Refusal } from './refusal';

const deletion = z.object({ updatedAt: instant.optional() });

/** Deletes a record and what belongs to it. Gives false where later work on it, or under it, stands. */
export function deleteRecord(
  draft: Draft,
  type: RecordType,
  id: string,
  body: unknown,
): boolean {
  const { records, context } = draft;
  const reason = recordDefinitions[type].undeletable;
  if (reason) throw new Refusal(422, reason);
  const at = draft.clamp(parseOrRefuse(deletion, body).updatedAt);

  const deletedAt = records.deletedAt(type, id);
  if (deletedAt) {
    // The later delete must also outrank any PUT made between the two.
    if (!isLater(deletedAt, at, context.now))
      draft.remove(type, id, at, context.actorId);
    return true;
  }
  const record = draft.require(type, id);
  if (hasLaterWork(draft, { type, record }, at)) return false;

  draft.remove(type, id, at, context.actorId);
  detachDependents(draft, type, id);
  return true;
}
