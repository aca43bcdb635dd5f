import { type Directory, File } from 'expo-file-system';
import type { FileDetails, KeptUpload } from './fileStoreTypes';

// Each pending upload is two files: a JSON file of details, written first, and the bytes. The
// upload counts as queued only once the bytes exist.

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
  // Write to a temporary file and move it into place, so that a crash cannot leave half a JSON
  // file.
  const part = new File(folder, `${file.id}.json.part`);
  part.write(JSON.stringify(file));
  part.moveSync(detailsOf(folder, file.id), { overwrite: true });
}

/**
 * Version 1 kept an upload's details in its file name. An interrupted migration resumes on the next
 * run.
 */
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
