import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import {
  type FileLabel,
  type FileSharing,
  safeFileName,
} from './shareFileTypes';

const folder = (): Directory => new Directory(Paths.cache, 'shared');

// The receiving app may read the file after the share sheet closes, so each shared file is kept
// until the next share.
function forgetSharedFiles(): void {
  if (folder().exists) folder().delete();
}

async function shareCopy(
  { name, mime }: FileLabel,
  fill: (copy: File) => unknown,
): Promise<void> {
  forgetSharedFiles();
  folder().create();
  const copy = new File(folder(), safeFileName(name));
  await fill(copy);
  await shareAsync(copy.uri, { mimeType: mime, dialogTitle: name });
}

export const fileSharing: FileSharing = {
  hasShareSheet: true,
  shareFile: (uri, label) => shareCopy(label, copy => new File(uri).copy(copy)),
  shareBytes: (bytes, label) => shareCopy(label, copy => copy.write(bytes)),
  forgetSharedFiles,
};
