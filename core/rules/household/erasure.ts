import type { OwnContent } from '../../models/accounts';
import {
  type AnyRecord,
  type Attachment,
  type Buzz,
  type BuzzEvent,
  editableFields,
  type RecordOf,
  type RecordType,
} from '../../models/records';
import { copiedTitles } from '../buzzes/formerTitles';
import { linksOf } from '../engine/recordDefinition';
import { recordDefinitions } from '../engine/recordDefinitions';
import type { Draft } from '../engine/draft';
import { withoutAuthor } from '../engine/fieldStamps';

// Each rule here handles one record and is idempotent, so an interrupted erasure can run again.

export const ERASED_TEXT = 'Removed';
const IN_WORD_BEFORE = /[\p{L}\p{N}]$/u;
const IN_WORD_AFTER = /^[\p{L}\p{N}]/u;

export const ownContentTypes = ['attachment', 'buzz', 'buzzEvent'] as const;

/**
 * Returns the category under which the user’s data deletion request erases this record, or null if the
 * record is not theirs.
 */
export function ownContentKind(
  type: RecordType,
  record: AnyRecord,
  userId: string,
): keyof OwnContent | null {
  if (type === 'attachment' && (record as Attachment).createdBy === userId)
    return 'files';
  if (type === 'buzz' && (record as Buzz).senderId === userId) return 'buzzes';
  const { actorId, text } = record as BuzzEvent;
  return type === 'buzzEvent' && actorId === userId && text ? 'replies' : null;
}

/**
 * Lower-cases text without changing its length, so that indexes still match. `toLowerCase` alone turns İ
 * into two characters.
 */
function folded(text: string): string {
  return text.replace(/İ/g, 'i').toLowerCase().replace(/ς/g, 'σ');
}

/** Replaces each whole-word occurrence of the title with `ERASED_TEXT`, ignoring letter case. */
export function withoutTitle(text: string, title: string): string {
  const [haystack, needle] = [folded(text), folded(title)];
  let kept = '';
  let from = 0;
  for (let at = haystack.indexOf(needle); at >= 0 && needle;) {
    const end = at + needle.length;
    const isWhole =
      !IN_WORD_BEFORE.test(text.slice(Math.max(0, at - 2), at)) &&
      !IN_WORD_AFTER.test(text.slice(end, end + 2));
    if (isWhole) {
      kept += text.slice(from, at) + ERASED_TEXT;
      from = end;
    }
    at = haystack.indexOf(needle, isWhole ? end : at + 1);
  }
  return kept + text.slice(from);
}

/**
 * Erases the user’s buzz title from a cost, whose description starts as a copy of it. Words that a member
 * added around the title stay.
 */
export function eraseCopiedTitle(
  draft: Draft,
  costId: string,
  userId: string,
): void {
  const cost = draft.require('cost', costId);
  const buzz = cost.buzzId ? draft.get('buzz', cost.buzzId) : undefined;
  if (buzz?.senderId !== userId) return;
  const titles = copiedTitles(cost, buzz, draft.context.now);
  const erased = (field: 'description' | 'notes'): string =>
    titles
      .reduce(withoutTitle, cost[field])
      .slice(0, editableFields.cost.shape[field].maxLength ?? undefined);
  const [description, notes] = [erased('description'), erased('notes')];
  if (description !== cost.description || notes !== cost.notes)
    draft.save('cost', { ...cost, description, notes });
}

export function eraseIfOwn(
  draft: Draft,
  type: RecordType,
  id: string,
  userId: string,
): void {
  const kind = ownContentKind(type, draft.require(type, id), userId);
  if (kind === 'files') draft.remove(type, id);
  else if (kind === 'buzzes') {
    const buzz = draft.require('buzz', id);
    if (buzz.title === ERASED_TEXT && !buzz.notes && !buzz.formerTitles) return;
    const erased = {
      ...buzz,
      title: ERASED_TEXT,
      notes: '',
      formerTitles: undefined,
    };
    draft.touch('buzz', erased, draft.context.now);
  } else if (kind === 'replies') {
    const reply = draft.require('buzzEvent', id);
    if (reply.text === ERASED_TEXT) return;
    draft.save('buzzEvent', { ...reply, text: ERASED_TEXT });
  }
}

/**
 * Removes a deleted account’s id from a record: from its field stamps, and from links marked `anonymise`,
 * such as who paid.
 */
export function anonymise<T extends RecordType>(
  draft: Draft,
  type: T,
  id: string,
  userId: string,
): void {
  const stored: RecordOf<T> = draft.require(type, id);
  const record = linksOf<T>(recordDefinitions[type])
    .filter(
      ([field, link]) =>
        link.whenGone === 'anonymise' && stored[field] === userId,
    )
    .reduce(
      (rest, [field]) => ({ ...rest, [field]: null }),
      withoutAuthor(stored, userId),
    );
  if (record !== stored) draft.save(type, record);
}
