import type {
  AttachmentKind,
  Holder,
  HolderType,
} from '@household/core/models/attachments';
import { MAX_FILES_PER_ITEM } from '@household/core/models/limits';
import { editableFields } from '@household/core/models/records';
import {
  attachmentProblems,
  linksTo,
  problemWithFile,
  withExtension,
} from '@household/core/rules/stuff/attachments';
import { randomUUID } from 'expo-crypto';
import type { OpenHousehold } from '../../context/openHousehold';
import { messageOf, StorageError } from '../../utils/errors';
import { pickedFiles } from '../../utils/pickedFiles';
import type { PickedFile } from '../../utils/pickedFileTypes';
import { type FileSource, pickFiles } from '../../utils/pickFile';

/**
 * Re-encodes a photo, so any format that the device can decode is accepted. Other files, SVG included, pass
 * through unchanged.
 */
async function redrawn(picked: PickedFile): Promise<PickedFile> {
  if (!/^image\/(?!svg)/.test(picked.mime)) return pickedFiles.measure(picked);
  try {
    const small = await pickedFiles.shrinkPhoto(picked);
    return {
      ...small,
      name: picked.name && withExtension(picked.name, small.mime),
    };
  } catch (cause) {
    if (cause instanceof StorageError) throw cause;
    throw new Error('That photo cannot be read here. Try a JPEG or PNG.', {
      cause,
    });
  } finally {
    pickedFiles.release(picked);
  }
}

async function prepare(picked: PickedFile): Promise<PickedFile> {
  const ready = await redrawn(picked);
  const problem = problemWithFile(ready);
  if (problem) {
    pickedFiles.release(ready);
    throw new Error(problem);
  }
  const name = editableFields.attachment.shape.name.safeParse(ready.name);
  return { ...ready, name: name.data ?? '' };
}

/** The type of record that files are being picked for, and how many files that record already has. */
interface Shelf {
  type: HolderType;
  held: number;
}

export async function chooseFiles(
  source: FileSource,
  { type, held }: Shelf,
): Promise<PickedFile[]> {
  // Check the limit before the camera opens, so that nobody takes a photo that cannot be kept.
  if (held >= MAX_FILES_PER_ITEM)
    throw new Error(attachmentProblems.count(type));
  return pickFiles(source);
}

/**
 * Passes each acceptable file to `take`, which must release it. Afterwards, throws an error that lists any
 * rejected files.
 */
export async function prepareEach(
  chosen: PickedFile[],
  { type, held }: Shelf,
  take: (file: PickedFile) => unknown,
): Promise<void> {
  let room = MAX_FILES_PER_ITEM - held;
  const problems: string[] = [];
  for (const picked of chosen) {
    try {
      if (room <= 0) throw new Error(attachmentProblems.count(type));
      await take(await prepare(picked));
      room -= 1;
    } catch (error) {
      pickedFiles.release(picked);
      if (chosen.length === 1) throw error;
      problems.push(`${picked.name || 'A photo'}: ${messageOf(error)}`);
    }
  }
  if (problems.length > 0) throw new Error(problems.join('\n'));
}

/** Resolves once the file is safe in the upload queue. */
export function queueFile(
  { uploads, client }: OpenHousehold,
  holder: Holder,
  kind: AttachmentKind,
  { uri, name, mime, sizeBytes }: PickedFile,
): Promise<void> {
  const createdAt = new Date(client.now()).toISOString();
  const details = { name, kind, mime, sizeBytes, createdAt };
  return uploads.add({ id: randomUUID(), ...linksTo(holder), ...details }, uri);
}
