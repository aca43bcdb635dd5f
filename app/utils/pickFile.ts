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

/** Slightly longer than a picker's closing animation on iOS. */
const PICKER_CLOSING_MS = 600;

/** Thrown when camera or photo permission is denied. Only the system settings can grant it again. */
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
    // In Expo Go on Android, the copy would be put outside this project's cache, where the app may not read it.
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
    // Drop the file name that the system generates, which means nothing to the member.
    return photosIn(await launchCameraAsync()).map(photo => ({
      ...photo,
      name: '',
    }));
  },

  // The system's own picker hands over the chosen photos, and needs no access to the rest.
  library: async () =>
    photosIn(await launchImageLibraryAsync({ allowsMultipleSelection: true })),

  document: () => pickDocuments(PDF_MIME, true),

  // Accept every type. Systems disagree on the MIME type of a CSV file, and a filter would grey some out.
  sheet: () => pickDocuments('*/*', false),
};

/**
 * Waits for the system picker to finish closing. iOS returns the picked files before that, and has no event for it.
 * Closing a sheet beneath the picker too early can leave the app unresponsive to touches.
 */
export async function pickerGone(): Promise<void> {
  if (Platform.OS !== 'ios') return;
  await new Promise(resolve => {
    setTimeout(resolve, PICKER_CLOSING_MS);
  });
}

/** Opens a system picker. Returns an empty list if the member cancels. */
export function pickFiles(source: FileSource): Promise<PickedFile[]> {
  return pickers[source]().catch((error: Error & { code?: string }) => {
    const { code = '', message } = error;
    if (code.includes('PERMISSION')) throw new AccessDenied(source);
    if (code.includes('WRITE') || /ENOSPC|space/.test(message))
      throw new StorageError(FILE_NOT_KEPT, error);
    // A browser's file dialog lets the member override the type filter.
    if (message.startsWith('Unsupported file type'))
      throw new Error(attachmentProblems.type, { cause: error });
    throw error;
  });
}
