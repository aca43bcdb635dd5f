import * as z from 'zod';
import { instant } from '../../models/fields';
import type { RecordType } from '../../models/records';
import { detachDependents, hasLaterWork, type TypedRecord } from './cascade';
import { recordDefinitions } from './recordDefinitions';
import type { Draft } from './draft';
import { isLater } from './fieldStamps';
import { parseOrRefuse, Refusal } from './refusal';
import type { Tombstone } from './tombstone';

const stamped = z.object({ updatedAt: instant.optional() });

/** Returns when a delete or a restore was asked for, given the body of its request. */
export function requestedAt(draft: Draft, body: unknown): string {
  return draft.clamp(parseOrRefuse(stamped, body).updatedAt);
}

/**
 * Moves a record and its children to the trash. Returns false, and deletes nothing, if the record
 * or anything under it was changed after `at`.
 */
export function moveToTrash(
  draft: Draft,
  top: TypedRecord,
  at: string,
  clearId?: string,
): boolean {
  if (hasLaterWork(draft, top, at)) return false;
  const { type, record } = top;
  const brokenLinks = detachDependents(draft, type, record.id);
  draft.saveTombstone({
    type,
    id: record.id,
    record: null,
    deletedAt: at,
    deletedBy: draft.context.actorId,
    trashed: { record, clearId, brokenLinks },
  });
  return true;
}

function deleteAgain(draft: Draft, tombstone: Tombstone, at: string): void {
  const { now, actorId } = draft.context;
  const { deletedAt, deletedBy = actorId, trashed } = tombstone;
  const isOlder = isLater(deletedAt, at, now);
  if (isOlder && !trashed?.withParent && !trashed?.clearId) return;
  draft.saveTombstone({
    ...tombstone,
    // The later of the two deletes must also beat any PUT that was made between them.
    deletedAt: isOlder ? deletedAt : at,
    deletedBy: isOlder ? deletedBy : actorId,
    // Someone wants this very record gone, so undoing a cascade or a "Clear ticked" must not bring it back.
    trashed: trashed && { ...trashed, withParent: false, clearId: undefined },
  });
}

/** Handles a member's delete. Returns false if the delete loses to a later change. */
export function deleteRecord(
  draft: Draft,
  type: RecordType,
  id: string,
  body: unknown,
): boolean {
  const reason = recordDefinitions[type].undeletable;
  if (reason) throw new Refusal(422, reason);
  const at = requestedAt(draft, body);
  const tombstone = draft.records.tombstone(type, id);
  if (!tombstone)
    return moveToTrash(draft, { type, record: draft.require(type, id) }, at);
  deleteAgain(draft, tombstone, at);
  return true;
}
