import { type Directory, File } from 'expo-file-system';
import type { FileDetails, KeptUpload } from './fileStoreTypes';

// An upload is two files: its details, written first, and its bytes, whose arrival puts it in the queue.

const VERSION_1_NAME =
  /^(\d+)_([\w-]{36})_([\w-]{36})_([a-z]+)_([a-z]+)\.(\w+)$/;

export const bytesName = ({ id, mime }: FileDetails): string =>
  `${id}.${mime.split('/')[1]}`;

export const detailsOf = (folder: Directory, id: string): File =>
  new File(folder, `${id}.json`);

export const contentsOf = (folder: Directory): (File | Directory)[] =>
  folder.exists ? folder.list() : [];

export function saveDetails(folder: Directory, file: FileDetails): void {
  folder.create({ intermediates: true, idempotent: true });
  // Moved into place, so that a crash while they change cannot leave half of them.
  const part = new File(folder, `${file.id}.json.part`);
  part.write(JSON.stringify(file));
  part.moveSync(detailsOf(folder, file.id), { overwrite: true });
}

/** Version 1 kept the details in the file's name. If this is cut short, the next run finishes it. */
function migrateFromVersion1(folder: Directory): void {
  contentsOf(folder).forEach(entry => {
    const [, time, id, itemId, kind, ...mime] =
      VERSION_1_NAME.exec(entry.name) ?? [];
    if (!time) return;
    const createdAt = new Date(Number(time)).toISOString();
    const file = {
      id,
      itemId,
      kind,
      createdAt,
      sizeBytes: entry.size,
      mime: mime.join('/'),
    } as FileDetails;
    saveDetails(folder, file);
    entry.rename(bytesName(file));
  });
}

export function readUploads(folder: Directory): KeptUpload[] {
  migrateFromVersion1(folder);
  return contentsOf(folder)
    .filter(({ name }) => !/\.(json|part)$/.test(name))
    .map(({ name }) => detailsOf(folder, name.replace(/\..*/, '')))
    .filter(details => details.exists)
    .map(details => JSON.parse(details.textSync()) as KeptUpload);
}
