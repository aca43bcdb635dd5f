import { MAX_FILES_PER_ITEM } from '@household/core/models/limits';
import {
  attachmentProblems,
  problemWithFile,
} from '@household/core/rules/attachments';
import { randomUUID } from 'expo-crypto';
import { filesOfItem } from '../../data/itemFiles';
import type { ItemFile } from '../../storage/fileStoreTypes';
import { StorageError } from '../../utils/errors';
import { pickedFiles } from '../../utils/pickedFiles';
import type { PickedFile } from '../../utils/pickedFileTypes';
import { type FileSource, pickFile } from '../../utils/pickFile';
import type { OpenHousehold } from '../../context/openHousehold';

/** Any photo that the device can read will do, since it is drawn anew. SVG is not a photo. */
async function prepare(picked: PickedFile): Promise<PickedFile> {
  if (!/^image\/(?!svg)/.test(picked.mime)) return pickedFiles.measure(picked);
  return pickedFiles.shrinkPhoto(picked).catch((cause: Error) => {
    if (cause instanceof StorageError) throw cause;
    throw new Error('That photo cannot be read here. Try a JPEG or PNG.', {
      cause,
    });
  });
}

/** Lets the user pick a file, and queues it. Gives false if they chose none, and throws if it cannot be added. */
export async function attachFile(
  { sync, uploads, client }: OpenHousehold,
  { itemId, kind }: Pick<ItemFile, 'itemId' | 'kind'>,
  source: FileSource,
): Promise<boolean> {
  const filesOnItem = (): number =>
    filesOfItem(
      itemId,
      sync.records.children('attachment', itemId),
      uploads.state.getState().queued,
    ).length;
  // Said before the camera opens, so that no photo is taken in vain.
  if (filesOnItem() >= MAX_FILES_PER_ITEM)
    throw new Error(attachmentProblems.count);

  const picked = await pickFile(source);
  if (!picked) return false;
  let ready = picked;
  try {
    ready = await prepare(picked);
    const problem = problemWithFile(ready, filesOnItem());
    if (problem) throw new Error(problem);
    const { uri, ...facts } = ready;
    const createdAt = new Date(client.now()).toISOString();
    await uploads.add(
      { ...facts, id: randomUUID(), itemId, kind, createdAt },
      uri,
    );
    return true;
  } finally {
    [picked, ready].forEach(file => pickedFiles.release(file));
  }
}
