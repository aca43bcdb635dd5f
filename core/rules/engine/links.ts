import type { RecordOf, RecordType } from '../../models/records';
import { type RecordDefinition, linksOf } from './recordDefinition';
import type { Draft } from './draft';
import { survivingId } from './mergedItems';
import { Refusal } from './refusal';

/** Returns false for a record that was deleted or lost when a backup was restored, and for a member who has left. Refuses an id that was never this household's. */
export function isPresent(draft: Draft, type: RecordType, id: string): boolean {
  const isMember = type === 'membership';
  if (isMember ? draft.member(id) : draft.get(type, id)) return true;
  if (draft.records.deletedAt(type, id)) return false;
  if (draft.records.mayBeLost?.(type, id)) return false;
  throw new Refusal(
    422,
    isMember
      ? 'That person is not in this household.'
      : `The linked ${type} does not exist.`,
  );
}

/** Validates the links that a write sets. If a target is gone, the write ends as if it had arrived before the target went. */
export function withCheckedLinks<
  T extends RecordType,
  Fields extends Partial<RecordOf<T>>,
>(draft: Draft, definition: RecordDefinition<T>, fields: Fields): Fields {
  const checked = { ...fields };
  linksOf(definition).forEach(([field, { to, whenGone }]) => {
    const [type] = to;
    const given = fields[field];
    if (!type || typeof given !== 'string') return;
    const id = survivingId(draft.records, type, given);
    Object.assign(checked, { [field]: id });
    if (isPresent(draft, type, id)) return;
    if (whenGone === 'delete') draft.require(type, id);
    if (typeof whenGone === 'function') return;
    // A `keep` or `anonymise` link survives only if a tombstone proves that the household once had its target.
    if (whenGone === 'unlink' || !draft.records.deletedAt(type, id))
      Object.assign(checked, { [field]: null });
  });
  return checked;
}
