import { pick } from 'es-toolkit/object/pick';
import type { ActionBody } from '../../models/changes';
import { MAX_FILES_PER_ITEM } from '../../models/limits';
import { editableFields, type Item } from '../../models/records';
import { typesLinkingTo } from '../engine/cascade';
import type { Draft, Tap } from '../engine/draft';
import { survivingId } from '../engine/mergedItems';
import { Refusal } from '../engine/refusal';
import { itemRecord } from './items';

/** The fields that a merge can fill in. The item that stays keeps its name, and stays retired or in use. */
const DETAILS = [
  'category',
  'make',
  'modelNumber',
  'serial',
  'purchaseDate',
  'priceCents',
  'warrantyEnds',
] as const;

function withBlanksFilled(kept: Item, merged: Item): Item {
  const blanks = DETAILS.filter(
    field => kept[field] === itemRecord.defaults[field],
  );
  return { ...kept, ...pick(merged, blanks) };
}

function joinNotes(kept: Item, merged: Item): string {
  const notes = [...new Set([kept.notes, merged.notes])].join('\n\n').trim();
  if (!editableFields.item.shape.notes.safeParse(notes).success) {
    throw new Refusal(
      422,
      'Together their notes are too long for one item. Shorten the notes, then merge.',
    );
  }
  return notes;
}

/** Moving a record is not an edit of it, so nothing is stamped and another member's queued edit still wins. */
function moveChildren(draft: Draft, from: Item, to: Item): void {
  const files = [from, to].flatMap(({ id }) =>
    draft.records.children('attachment', id),
  );
  if (files.length > MAX_FILES_PER_ITEM) {
    throw new Refusal(
      422,
      `Together they have ${files.length} files, and an item can have ${MAX_FILES_PER_ITEM}. Delete some, then merge.`,
    );
  }
  typesLinkingTo('item').forEach(type => {
    const link = {
      itemId: to.id,
      ...(type === 'checkup' && { itemRetired: to.retiredOn !== null }),
    };
    draft.records
      .children(type, from.id)
      .forEach(child => draft.save(type, { ...child, ...link }));
    // Records in the trash move too, so that they are restored to the item that stayed.
    draft.records.trashedChildren(type, from.id).forEach(child => {
      const record = { ...child.trashed.record, ...link };
      draft.saveTombstone({ ...child, trashed: { ...child.trashed, record } });
    });
  });
}

/**
 * Moves all that belongs to an item to the item `intoId`, and then removes the emptied item for good.
 * Returns the id of the item that stays.
 */
export function mergeItem(
  draft: Draft,
  merged: Item,
  { intoId, at }: ActionBody<'mergeItem'> & Tap,
): string {
  if (intoId === merged.id)
    throw new Refusal(422, 'Choose another item to merge it into.');
  const kept = draft.require(
    'item',
    survivingId(draft.records, 'item', intoId),
  );
  // Another member has already merged the same two items the other way round.
  if (kept.id === merged.id) return kept.id;

  moveChildren(draft, merged, kept);
  // The filled blanks are saved without stamps, so a value that someone typed before the merge replaces them on arrival.
  const filled = withBlanksFilled(kept, merged);
  draft.save('item', filled);
  const mergedIds = [...kept.mergedIds, merged.id, ...merged.mergedIds];
  draft.touch(
    'item',
    { ...filled, mergedIds, notes: joinNotes(kept, merged) },
    at,
  );
  draft.remove('item', merged.id, at, draft.context.actorId);
  return kept.id;
}
