import {
  MAX_FILE_BYTES,
  MAX_FILES_PER_ITEM,
  MAX_HOUSEHOLD_FILE_BYTES,
} from '../models/limits';
import type { Attachment } from '../models/records';
import { type Description, toMember } from './description';
import type { Draft } from './draft';
import { requireMember } from './members';
import { Refusal } from './refusal';

export const attachmentRecord: Description<'attachment'> = {
  type: 'attachment',
  noun: 'file',
  nameOf: file => file.kind,
  defaults: {},
  links: {
    itemId: { to: ['item'], whenGone: 'delete' },
    createdBy: toMember('keep'),
  },
  isHistory: () => true,
  undeletable: null,
  edits: null,
};

export const PDF_MIME = 'application/pdf';

/** SVG is left out, because it can carry a script. */
const extensions = new Map([
  ['image/jpeg', 'jpg'],
  ['image/jpg', 'jpg'],
  ['image/png', 'png'],
  ['image/apng', 'png'],
  ['image/gif', 'gif'],
  ['image/webp', 'webp'],
  ['image/heic', 'heic'],
  ['image/heif', 'heif'],
  ['image/avif', 'avif'],
  [PDF_MIME, 'pdf'],
]);

export const attachmentProblems = {
  type: 'Only photos and PDFs',
  empty: 'That file is empty.',
  size: `A file can be ${MAX_FILE_BYTES / 1024 ** 2} MB at most.`,
  count: `An item can have ${MAX_FILES_PER_ITEM} files at most.`,
  space: `A household can keep ${MAX_HOUSEHOLD_FILE_BYTES / 1024 ** 3} GB of files. Delete some to make room.`,
};

type FileFacts = Pick<Attachment, 'mime' | 'sizeBytes'>;
export type Upload = Pick<Attachment, 'id' | 'itemId' | 'kind'>;

function extensionOf(mime: string): string | undefined {
  return extensions.get(mime.replace(/;.*/s, '').trim().toLowerCase());
}

export function fileNameOf({
  kind,
  id,
  mime,
}: Pick<Attachment, 'kind' | 'id' | 'mime'>): string {
  return `${kind}-${id.slice(0, 8)}.${extensionOf(mime)}`;
}

/** Why this file cannot join an item that has `filesOnItem` already, or null if it can. */
export function problemWithFile(
  { mime, sizeBytes }: FileFacts,
  filesOnItem: number,
): string | null {
  if (!extensionOf(mime)) return attachmentProblems.type;
  if (sizeBytes === 0) return attachmentProblems.empty;
  if (sizeBytes > MAX_FILE_BYTES) return attachmentProblems.size;
  return filesOnItem >= MAX_FILES_PER_ITEM ? attachmentProblems.count : null;
}

/** True where these bytes arrived before, even if the attachment was deleted since. */
export function hasArrived(draft: Draft, { id, itemId }: Upload): boolean {
  requireMember(draft);
  const earlier = draft.get('attachment', id);
  if (earlier && earlier.itemId !== itemId) {
    throw new Refusal(422, 'Another attachment already has that id.');
  }
  return Boolean(earlier ?? draft.records.deletedAt('attachment', id));
}

export function requireAcceptable(
  draft: Draft,
  itemId: string,
  file: FileFacts,
): void {
  draft.require('item', itemId);
  const filesOnItem = draft.records.children('attachment', itemId).length;
  const problem = problemWithFile(file, filesOnItem);
  if (problem) throw new Refusal(422, problem);
}

/** Records a file whose bytes are stored. Gives false for a repeat, which changes nothing. */
export function addAttachment(
  draft: Draft,
  upload: Upload,
  file: FileFacts & Pick<Attachment, 'storageKey'>,
): boolean {
  if (hasArrived(draft, upload)) return false;
  const { id, itemId, kind } = upload;
  const { actorId: createdBy, now: createdAt } = draft.context;
  requireAcceptable(draft, itemId, file);
  const fields = { ...file, itemId, kind, createdBy, createdAt };
  draft.add('attachment', fields, createdAt, id);
  return true;
}
