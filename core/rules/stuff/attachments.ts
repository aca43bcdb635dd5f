import { upperFirst } from 'es-toolkit/string/upperFirst';
import {
  type Holder,
  holders,
  type HolderType,
  holderTypes,
} from '../../models/attachments';
import {
  MAX_FILE_BYTES,
  MAX_FILES_PER_ITEM,
  MAX_HOUSEHOLD_FILE_BYTES,
} from '../../models/limits';
import type { Attachment } from '../../models/records';
import {
  type RecordDefinition,
  plainEdits,
  toMember,
} from '../engine/recordDefinition';
import type { Draft } from '../engine/draft';
import { survivingId } from '../engine/mergedItems';
import type { RecordReader } from '../engine/recordReader';
import { requireMember } from '../household/members';
import { Refusal } from '../engine/refusal';

/** Returns the name to show for a file. A photo from the camera has no name, so its kind is shown instead. */
export function nameOfFile(file: Pick<Attachment, 'name' | 'kind'>): string {
  return file.name || upperFirst(file.kind);
}

export const PDF_MIME = 'application/pdf';

/** The accepted MIME types and their file extensions. SVG is left out, because it can carry a script. */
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
  count: (holder: HolderType): string =>
    `${holder === 'item' ? 'An' : 'A'} ${holder} can have ${MAX_FILES_PER_ITEM} files at most.`,
  space: `A household can keep ${MAX_HOUSEHOLD_FILE_BYTES / 1024 ** 3} GB of files. To make room, delete some, then delete them for good under Recently deleted.`,
};

type FileFacts = Pick<Attachment, 'mime' | 'sizeBytes'>;
type HolderLinks = Pick<Attachment, (typeof holders)[HolderType]['field']>;
export type Upload = Pick<Attachment, 'id' | 'kind'> &
  Partial<HolderLinks & Pick<Attachment, 'name'>>;

export function holderOf(file: Partial<HolderLinks>): Holder {
  const type = holderTypes.find(each => file[holders[each].field]) ?? 'item';
  return { type, id: file[holders[type].field] ?? '' };
}

/** Returns the record that an upload will be attached to. Its item may have been merged since the file was picked. */
export function presentHolderOf(records: RecordReader, upload: Upload): Holder {
  const { type, id } = holderOf(upload);
  return { type, id: survivingId(records, type, id) };
}

export function linksTo({ type, id }: Holder): HolderLinks {
  return {
    itemId: null,
    costId: null,
    buzzId: null,
    [holders[type].field]: id,
  };
}

function requireFreeSlot(draft: Draft, { type, id }: Holder): void {
  if (draft.records.children('attachment', id).length >= MAX_FILES_PER_ITEM)
    throw new Refusal(422, attachmentProblems.count(type));
}

export const attachmentRecord: RecordDefinition<'attachment'> = {
  type: 'attachment',
  noun: 'file',
  nameOf: nameOfFile,
  defaults: { name: '', itemId: null, costId: null, buzzId: null },
  links: {
    itemId: { to: ['item'], whenGone: 'delete' },
    costId: { to: ['cost'], whenGone: 'delete' },
    buzzId: { to: ['buzz'], whenGone: 'delete' },
    createdBy: toMember('keep'),
  },
  isHistory: () => true,
  undeletable: null,
  onRestore(draft, file) {
    requireFreeSlot(draft, holderOf(file));
    return file;
  },
  edits: {
    ...plainEdits,
    create() {
      throw new Refusal(422, 'A file is added by uploading it.');
    },
  },
};

function extensionOf(mime: string): string | undefined {
  return extensions.get(mime.replace(/;.*/s, '').trim().toLowerCase());
}

const KNOWN_EXTENSION = new RegExp(
  `\\.(?:jpeg|${[...extensions.values()].join('|')})$`,
  'i',
);

/**
 * Returns the name with the extension that matches the MIME type, so that no name can make a download open as a
 * program.
 */
export function withExtension(name: string, mime: string): string {
  const extension = extensionOf(mime);
  const [given = ''] = KNOWN_EXTENSION.exec(name) ?? [];
  if (given.toLowerCase().replace('jpeg', 'jpg') === `.${extension}`)
    return name;
  return `${name.replace(KNOWN_EXTENSION, '')}.${extension}`;
}

/** Returns the file name to use when an attachment is downloaded or shared. */
export function fileNameOf({
  name,
  kind,
  id,
  mime,
}: Pick<Attachment, 'name' | 'kind' | 'id' | 'mime'>): string {
  const stem = name.replace(/[\\/]/g, '-') || `${kind}-${id.slice(0, 8)}`;
  return withExtension(stem, mime);
}

/** Returns the reason that a file cannot be kept, or null if the file is acceptable. */
export function problemWithFile({ mime, sizeBytes }: FileFacts): string | null {
  if (!extensionOf(mime)) return attachmentProblems.type;
  if (sizeBytes === 0) return attachmentProblems.empty;
  return sizeBytes > MAX_FILE_BYTES ? attachmentProblems.size : null;
}

/** Whether the server has already received this upload, even if the attachment was deleted afterwards. */
export function hasArrived(draft: Draft, upload: Upload): boolean {
  requireMember(draft);
  const earlier = draft.get('attachment', upload.id);
  if (
    earlier &&
    holderOf(earlier).id !== presentHolderOf(draft.records, upload).id
  ) {
    throw new Refusal(422, 'Another attachment already has that id.');
  }
  return Boolean(earlier ?? draft.records.deletedAt('attachment', upload.id));
}

/**
 * Refuses a file that its record cannot take. A finished buzz still takes files, because an upload may arrive
 * after the Done.
 */
export function requireAcceptable(
  draft: Draft,
  { type, id }: Holder,
  file: FileFacts,
): void {
  draft.require(type, id);
  const problem = problemWithFile(file);
  if (problem) throw new Refusal(422, problem);
  requireFreeSlot(draft, { type, id });
}

/** Creates the attachment record for a stored file. Returns false for a repeated upload, which changes nothing. */
export function addAttachment(
  draft: Draft,
  upload: Upload,
  file: FileFacts & Pick<Attachment, 'storageKey'>,
): boolean {
  if (hasArrived(draft, upload)) return false;
  const { id, kind, name = '' } = upload;
  const { actorId: createdBy, now: createdAt } = draft.context;
  const holder = presentHolderOf(draft.records, upload);
  requireAcceptable(draft, holder, file);
  const fields = {
    ...file,
    ...linksTo(holder),
    name,
    kind,
    createdBy,
    createdAt,
  };
  draft.add('attachment', fields, createdAt, id);
  return true;
}
