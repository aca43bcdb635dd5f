import { readdir } from 'node:fs/promises';
import type { UploadReply } from '@household/core/models/attachments';
import type { Attachment } from '@household/core/models/records';
import { pathOfFile } from '../features/attachments/fileStore';
import type { RunningServer } from '../assembly/startServer';
import type { ApiUser } from './apiUser';

export function pdfOfSize(sizeBytes: number): Buffer<ArrayBuffer> {
  const bytes = Buffer.alloc(sizeBytes, ' ');
  bytes.write('%PDF-1.4\n');
  return bytes;
}

export function askToUpload(
  person: ApiUser,
  itemId: string,
  declared: object = {},
): Promise<UploadReply> {
  return person.ok<UploadReply>('POST', `/items/${itemId}/attachments`, {
    kind: 'manual',
    mime: 'application/pdf',
    sizeBytes: 100,
    ...declared,
  });
}

export async function attach(
  person: ApiUser,
  itemId: string,
  bytes: Buffer<ArrayBuffer> = pdfOfSize(100),
): Promise<Attachment> {
  const { attachmentId, uploadUrl } = await askToUpload(person, itemId);
  await (await fetch(uploadUrl, { method: 'PUT', body: bytes })).text();
  return person.get('attachment', attachmentId);
}

/** The storage keys of all that lies in the server's files folder. */
export function filesOnDisk({ services }: RunningServer): Promise<string[]> {
  return readdir(pathOfFile(services.settings, '')).catch(() => []);
}
