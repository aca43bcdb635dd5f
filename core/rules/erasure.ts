import type { Attachment, Buzz, BuzzEvent, Cost } from '../models/records';
import type { Draft } from './draft';
import type { RecordReader } from './recordReader';

export const ERASED_TEXT = 'Removed';
const MAX_DESCRIPTION = 200;

export interface Authored {
  files: Attachment[];
  buzzes: Buzz[];
  replies: BuzzEvent[];
}

/** What a data deletion request erases in one household. */
export function authoredBy(records: RecordReader, userId: string): Authored {
  return {
    files: records.all('attachment').filter(file => file.createdBy === userId),
    buzzes: records.all('buzz').filter(buzz => buzz.senderId === userId),
    replies: records
      .all('buzzEvent')
      .filter(event => event.kind === 'replied' && event.actorId === userId),
  };
}

/** A cost starts out described by its buzz's title. What a member added around that is theirs, and stays. */
function withoutTitle({ description }: Cost, title: string): string {
  const literal = title.replace(/[\\^$.*+?()[\]{}|]/g, '\\$&');
  const inWord = '[\\p{L}\\p{N}]';
  const copies = new RegExp(`(?<!${inWord})${literal}(?!${inWord})`, 'giu');
  return description.replace(copies, ERASED_TEXT).slice(0, MAX_DESCRIPTION);
}

/** Gives the ids of the buzzes that it emptied, so that copies of their text can be found. */
export function eraseAuthored(draft: Draft, userId: string): Set<string> {
  const { now } = draft.context;
  const costs = draft.records.all('cost');
  const { files, buzzes, replies } = authoredBy(draft.records, userId);
  const titles = new Map(buzzes.map(buzz => [buzz.id, buzz.title]));
  files.forEach(file => draft.remove('attachment', file.id));
  buzzes.forEach(buzz =>
    draft.touch('buzz', { ...buzz, title: ERASED_TEXT, notes: '' }, now),
  );
  replies.forEach(reply =>
    draft.save('buzzEvent', { ...reply, text: ERASED_TEXT }),
  );
  costs.forEach(cost => {
    const title = titles.get(cost.buzzId ?? '');
    const description = title ? withoutTitle(cost, title) : cost.description;
    if (description !== cost.description)
      draft.save('cost', { ...cost, description });
  });
  return new Set(titles.keys());
}
