import {
  attachmentProblems,
  PDF_MIME,
} from '@household/core/rules/attachments';
import { getDocumentAsync } from 'expo-document-picker';
import {
  type ImagePickerResult,
  launchCameraAsync,
  launchImageLibraryAsync,
  requestCameraPermissionsAsync,
} from 'expo-image-picker';
import { FILE_NOT_KEPT, StorageError } from './errors';
import type { PickedFile } from './pickedFileTypes';

export type FileSource = 'camera' | 'library' | 'document';

/** Only the system's settings can undo this. */
export class AccessDenied extends Error {
  constructor(source: FileSource) {
    super(
      `This app may not use your ${source === 'camera' ? 'camera' : 'photos'}. Allow it in system settings.`,
    );
  }
}

function photoIn({ assets }: ImagePickerResult): PickedFile | null {
  const [photo] = assets ?? [];
  if (!photo) return null;
  const { uri, mimeType, fileSize } = photo;
  return { uri, mime: mimeType ?? 'image/jpeg', sizeBytes: fileSize ?? 0 };
}

const pickers: Record<FileSource, () => Promise<PickedFile | null>> = {
  async camera() {
    const { granted } = await requestCameraPermissionsAsync();
    if (!granted) throw new AccessDenied('camera');
    return photoIn(await launchCameraAsync());
  },

  // The system's own picker hands over one photo, and needs no access to the rest.
  library: async () => photoIn(await launchImageLibraryAsync()),

  async document() {
    const { assets } = await getDocumentAsync({
      type: PDF_MIME,
      base64: false,
    });
    const [file] = assets ?? [];
    if (!file) return null;
    const { uri, mimeType, size } = file;
    return { uri, mime: mimeType ?? '', sizeBytes: size ?? 0 };
  },
};

/** Gives null if nothing was chosen. */
export function pickFile(source: FileSource): Promise<PickedFile | null> {
  return pickers[source]().catch((error: Error & { code?: string }) => {
    const { code = '', message } = error;
    if (code.includes('PERMISSION')) throw new AccessDenied(source);
    if (code.includes('WRITE') || /ENOSPC|space/.test(message))
      throw new StorageError(FILE_NOT_KEPT, error);
    // A browser's dialog lets any file through.
    if (message.startsWith('Unsupported file type'))
      throw new Error(attachmentProblems.type, { cause: error });
    throw error;
  });
}
