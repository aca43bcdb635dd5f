import {
  attachmentProblems,
  PDF_MIME,
} from '@household/core/rules/stuff/attachments';
import { isRunningInExpoGo } from 'expo';
import { getDocumentAsync } from 'expo-document-picker';
import {
  type ImagePickerResult,
  launchCameraAsync,
  launchImageLibraryAsync,
  requestCameraPermissionsAsync,
} from 'expo-image-picker';
import { Platform } from 'react-native';
import { FILE_NOT_KEPT, StorageError } from './errors';
import type { PickedFile } from './pickedFileTypes';

export type FileSource = 'camera' | 'library' | 'document' | 'sheet';

/** Longer than a picker takes to slide away on iOS. */
const PICKER_CLOSING_MS = 600;

/** Only the system's settings can undo this. */
export class AccessDenied extends Error {
  constructor(source: FileSource) {
    super(
      `This app may not use your ${source === 'camera' ? 'camera' : 'photos'}. Allow it in system settings.`,
    );
  }
}

function photosIn({ assets }: ImagePickerResult): PickedFile[] {
  return (assets ?? []).map(({ uri, fileName, mimeType, fileSize }) => ({
    uri,
    name: fileName ?? '',
    mime: mimeType ?? 'image/jpeg',
    sizeBytes: fileSize ?? 0,
  }));
}

async function pickDocuments(
  type: string,
  multiple: boolean,
): Promise<PickedFile[]> {
  const { assets } = await getDocumentAsync({
    type,
    multiple,
    base64: false,
    // There the copy would land outside this project's own cache, where it may not be read.
    copyToCacheDirectory: !(Platform.OS === 'android' && isRunningInExpoGo()),
  });
  return (assets ?? []).map(({ uri, name, mimeType, size }) => ({
    uri,
    name,
    mime: mimeType ?? '',
    sizeBytes: size ?? 0,
  }));
}

const pickers: Record<FileSource, () => Promise<PickedFile[]>> = {
  async camera() {
    const { granted } = await requestCameraPermissionsAsync();
    if (!granted) throw new AccessDenied('camera');
    // The name that the system makes up says nothing.
    return photosIn(await launchCameraAsync()).map(photo => ({
      ...photo,
      name: '',
    }));
  },

  // The system's own picker hands over the chosen photos, and needs no access to the rest.
  library: async () =>
    photosIn(await launchImageLibraryAsync({ allowsMultipleSelection: true })),

  document: () => pickDocuments(PDF_MIME, true),

  // Systems disagree on what type a CSV file has, and would grey it out.
  sheet: () => pickDocuments('*/*', false),
};

/**
 * iOS hands over what was picked before its picker has gone, and tells nobody when it has.
 * A sheet that closes beneath it until then can leave the app deaf to touches.
 */
export async function pickerGone(): Promise<void> {
  if (Platform.OS !== 'ios') return;
  await new Promise(resolve => {
    setTimeout(resolve, PICKER_CLOSING_MS);
  });
}

/** Gives none if the picker was cancelled. */
export function pickFiles(source: FileSource): Promise<PickedFile[]> {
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
