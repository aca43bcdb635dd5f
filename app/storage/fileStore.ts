import type { FileSize } from '@household/core/models/attachments';
import { Directory, File, Paths } from 'expo-file-system';
import { FILE_NOT_KEPT, StorageError } from '../utils/errors';
import type { FileStore, FileDetails } from './fileStoreTypes';
import {
  bytesName,
  contentsOf,
  detailsOf,
  readUploads,
  saveDetails,
} from './uploadFolder';

/** The cache folders where Expo's libraries leave picked and resized files. */
const PICKER_FOLDERS = ['ImagePicker', 'ImageManipulator', 'DocumentPicker'];

function remove(entry: File | Directory): void {
  if (entry.exists) entry.delete();
}

/**
 * Writes a file atomically: `fill` writes a temporary file, which is renamed once it is complete.
 * `sizeBytes` is null for a thumbnail, whose size is not known in advance.
 */
async function fillWhole(
  target: File,
  sizeBytes: number | null,
  fill: (part: File) => Promise<unknown>,
): Promise<void> {
  const part = new File(`${target.uri}.part`);
  try {
    target.parentDirectory.create({ intermediates: true, idempotent: true });
    remove(part);
    await fill(part);
    if (sizeBytes !== null && part.size !== sizeBytes)
      throw new Error('Part of the file is missing.');
    part.rename(target.name);
  } catch (cause) {
    const isFull = Paths.availableDiskSpace < (sizeBytes ?? 1);
    remove(part);
    throw isFull ? new StorageError(FILE_NOT_KEPT, cause, true) : cause;
  }
}

export function openFileStore(scope: string): FileStore {
  // The system clears the cache folder when space is low, so pending uploads go in the documents
  // folder.
  const uploads = new Directory(
    Paths.document,
    'uploads',
    scope.replace(/\W/g, '-'),
  );
  const copies = new Directory(Paths.cache, 'attachments');
  const uploadOf = (file: FileDetails): File =>
    new File(uploads, bytesName(file));
  const copyOf = (file: FileDetails, size: FileSize = 'full'): File =>
    new File(copies, size === 'tile' ? `${file.id}.tile.jpg` : bytesName(file));

  return {
    readUploads: async () => readUploads(uploads),

    addUpload: (file, uri) =>
      fillWhole(uploadOf(file), file.sizeBytes, async part => {
        saveDetails(uploads, file);
        await new File(uri).copy(part);
      }).catch((error: unknown) => {
        remove(detailsOf(uploads, file.id));
        throw error;
      }),

    async amendUpload(id, changed) {
      const file = readUploads(uploads).find(each => each.id === id);
      if (file) saveDetails(uploads, { ...file, ...changed });
    },

    async removeUpload(file, keepCopy) {
      if (keepCopy && uploadOf(file).exists && !copyOf(file).exists) {
        copies.create({ idempotent: true });
        await uploadOf(file).move(copyOf(file));
      }
      [uploadOf(file), detailsOf(uploads, file.id)].forEach(remove);
    },

    async send(file, url, { signal, onProgress }) {
      const { headers, ...answer } = await uploadOf(file).upload(url, {
        httpMethod: 'PUT',
        headers: { 'content-type': file.mime },
        signal,
        onProgress: ({ bytesSent }) => onProgress(bytesSent),
      });
      // iOS does not lower-case header names, so compare them without regard to case.
      const header = (wanted: string): string | undefined =>
        Object.entries(headers).find(
          ([name]) => name.toLowerCase() === wanted.toLowerCase(),
        )?.[1];
      return { ...answer, header };
    },

    find: async (file, size) =>
      [copyOf(file, size), copyOf(file), uploadOf(file)].find(
        found => found.exists,
      )?.uri,

    async download(file, size, url, { signal, onProgress }) {
      const sizeBytes = size === 'full' ? file.sizeBytes : null;
      await fillWhole(copyOf(file, size), sizeBytes, part =>
        File.downloadFileAsync(url, part, {
          signal,
          onProgress: ({ bytesWritten }) => onProgress(bytesWritten),
        }),
      );
      return copyOf(file, size).uri;
    },

    dropCopies: unwanted =>
      contentsOf(copies)
        .filter(({ name }) => unwanted(name.replace(/\..*/, '')))
        .forEach(remove),

    alone: task => task(),

    async erase() {
      const picked = PICKER_FOLDERS.map(
        name => new Directory(Paths.cache, name),
      );
      [uploads, copies, ...picked].forEach(remove);
    },
  };
}
