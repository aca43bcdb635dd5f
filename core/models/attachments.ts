import * as z from 'zod';
import { id } from './fields';
import { attachmentKind, editableFields, recordSchemas } from './records';

/** The records that can hold files: the attachment's field for each, and where its routes are. */
export const holders = {
  item: { field: 'itemId', path: '/items' },
  cost: { field: 'costId', path: '/costs' },
  buzz: { field: 'buzzId', path: '/buzzes' },
} as const;

export type HolderType = keyof typeof holders;
export const holderTypes = Object.keys(holders) as HolderType[];

export interface Holder {
  type: HolderType;
  id: string;
}

/** A `tile` is a small JPEG of a photo. */
export const fileSize = z.enum(['full', 'tile'], 'Choose full or tile.');

export const uploadRequest = z.object({
  kind: attachmentKind,
  name: editableFields.attachment.shape.name.default(''),
  mime: z.string().max(255),
  sizeBytes: z.int().min(0),
  /** Made by the app, so that a repeated upload has no second effect. */
  attachmentId: id.optional(),
});

export const uploadReply = z.object({ attachmentId: id, uploadUrl: z.url() });

/** The reply to the PUT of the bytes. `record` is null for a repeat of an attachment deleted since. */
export const uploadedReply = z.object({
  record: recordSchemas.attachment.nullable(),
});

export const linkReply = z.object({ url: z.url() });

export type AttachmentKind = z.infer<typeof attachmentKind>;
export type FileSize = z.infer<typeof fileSize>;
export type UploadRequest = z.infer<typeof uploadRequest>;
export type UploadReply = z.infer<typeof uploadReply>;
export type UploadedReply = z.infer<typeof uploadedReply>;
export type LinkReply = z.infer<typeof linkReply>;
