import { createReadStream } from 'node:fs';
import { mkdir, open, rm, stat, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { buffer } from 'node:stream/consumers';
import { MAX_FILE_BYTES } from '@household/core/models/limits';
import {
  attachmentProblems,
  PDF_MIME,
} from '@household/core/rules/stuff/attachments';
import { Refusal } from '@household/core/rules/engine/refusal';
import { fileTypeFromFile } from 'file-type';
import { withinLimit } from '../../http/fileBodies';
import type { Settings } from '../../system/settings';

export function pathOfFile({ DATA_DIR }: Settings, storageKey: string): string {
  return path.join(DATA_DIR, 'files', storageKey);
}

/** Calls fsync on a folder, which a new file's name needs to survive a power cut. Windows cannot do this. */
export async function syncFolder(folder: string): Promise<void> {
  if (process.platform === 'win32') return;
  const handle = await open(folder);
  await handle.sync().finally(() => handle.close());
}

/** PDF readers allow this many other bytes before the header, and real invoices have some. */
const PDF_PREAMBLE = 1024;
const PDF_HEADER = '%PDF-';

async function mimeOf(file: string): Promise<string> {
  const known = await fileTypeFromFile(file);
  if (known) return known.mime;
  const end = PDF_PREAMBLE + PDF_HEADER.length - 1;
  const start = await buffer(createReadStream(file, { end }));
  return start.includes(PDF_HEADER) ? PDF_MIME : '';
}

/** Streams a file to disk, and returns its size and the type detected from its content. */
export async function storeFile(
  settings: Settings,
  storageKey: string,
  source: AsyncIterable<Uint8Array>,
): Promise<{ mime: string; sizeBytes: number }> {
  const tooLarge = new Refusal(422, attachmentProblems.size);
  const file = pathOfFile(settings, storageKey);
  const folder = path.dirname(file);
  if (await mkdir(folder, { recursive: true, mode: 0o700 })) {
    await syncFolder(settings.DATA_DIR);
  }
  await writeFile(file, withinLimit(source, MAX_FILE_BYTES, tooLarge), {
    mode: 0o600,
    flush: true,
  });
  await syncFolder(folder);
  return { mime: await mimeOf(file), sizeBytes: (await stat(file)).size };
}

export async function removeFiles(
  settings: Settings,
  storageKeys: string[],
): Promise<void> {
  for (const key of storageKeys) {
    await rm(pathOfFile(settings, key), { force: true });
  }
}
