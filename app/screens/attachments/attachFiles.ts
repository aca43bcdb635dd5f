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
  PDF_MIME,
  problemWithFile,
  withExtension,
} from '@household/core/rules/stuff/attachments';
import { randomUUID } from 'expo-crypto';
import type { OpenHousehold } from '../../context/openHousehold';
import { nameOfPage } from '../../data/files';
import { messageOf, StorageError } from '../../utils/errors';
import { pickedFiles } from '../../utils/pickedFiles';
import type { PickedFile } from '../../utils/pickedFileTypes';
import { type FileSource, pickFiles } from '../../utils/pickFile';

/**
 * Re-encodes a photo, so any format that the device can decode is accepted. Other files, SVG included, pass
 * through unchanged.
 */
async function redrawn(picked: PickedFile): Promise<PickedFile[]> {
  if (!/^image\/(?!svg)/.test(picked.mime))
    return [pickedFiles.measure(picked)];
  try {
    const pages = await pickedFiles.redrawPhoto(picked);
    return pages.map((page, index) => {
      const name =
        pages.length > 1
          ? nameOfPage(picked.name, index, pages.length)
          : picked.name;
      return { ...page, name: name && withExtension(name, page.mime) };
    });
  } catch (cause) {
    if (cause instanceof StorageError) throw cause;
    throw new Error('That photo cannot be read here. Try a JPEG or PNG.', {
      cause,
    });
  } finally {
    pickedFiles.release(picked);
  }
}

/** Throws if the file cannot be kept. A name that the server would refuse is dropped. */
function checked(file: PickedFile): PickedFile {
  const problem = problemWithFile(file);
  if (problem) throw new Error(problem);
  const name = editableFields.attachment.shape.name.safeParse(file.name);
  return { ...file, name: name.data ?? '' };
}

/** The type of record that files are being picked for, and how many files that record already has. */
interface Destination {
  type: HolderType;
  held: number;
}

export async function chooseFiles(
  source: FileSource,
  { type, held }: Destination,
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
  { type, held }: Destination,
  take: (file: PickedFile) => unknown,
): Promise<void> {
  let room = MAX_FILES_PER_ITEM - held;
  const problems: string[] = [];
  for (const picked of chosen) {
    // One picked file becomes several if it is a long picture that is cut into pages.
    let untaken = [picked];
    try {
      if (room > 0) untaken = await redrawn(picked);
      if (untaken.length > room)
        throw new Error(attachmentProblems.count(type));
      for (const file of untaken.map(checked)) {
        await take(file);
        untaken.shift();
        room -= 1;
      }
    } catch (error) {
      untaken.forEach(file => pickedFiles.release(file));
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
  chosenKind: AttachmentKind,
  { uri, name, mime, sizeBytes }: PickedFile,
): Promise<void> {
  const createdAt = new Date(client.now()).toISOString();
  // A PDF is never filed as a photo. On an item it is most likely a manual, and on a buzz a quote or a bill.
  const pdfKind = holder.type === 'item' ? 'manual' : 'receipt';
  const kind =
    mime === PDF_MIME && chosenKind === 'photo' ? pdfKind : chosenKind;
  const details = { name, kind, mime, sizeBytes, createdAt };
  return uploads.add({ id: randomUUID(), ...linksTo(holder), ...details }, uri);
}
