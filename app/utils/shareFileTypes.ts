import { create } from 'zustand';

export interface FileLabel {
  /** The file name, with its extension. Characters that file names cannot hold are replaced. */
  name: string;
  mime: string;
}

/** Hands a file to the member: through the share sheet on a phone, or as a download on a computer. */
export interface FileSharing {
  /** False where files are downloaded instead. */
  hasShareSheet: boolean;
  /** `uri` is a file on this device: `file:` on a phone, `blob:` on the web. */
  shareFile(uri: string, label: FileLabel): Promise<void>;
  shareBytes(bytes: Uint8Array<ArrayBuffer>, label: FileLabel): Promise<void>;
  /** Removes the copy that the last share left on the device. */
  forgetSharedFiles(): void;
}

/**
 * A browser opens its share sheet only within a few seconds of a tap. If fetching the file took
 * longer, the share waits here, and `retry` must be called from a new tap.
 */
export const useBlockedShare = create<{
  blocked: { name: string; retry(): Promise<void> } | null;
}>(() => ({ blocked: null }));

/** At four bytes a character, this keeps a file name within the usual limit of 255 bytes. */
const LONGEST_STEM = 60;

export function safeFileName(name: string): string {
  const dot = name.lastIndexOf('.');
  const stem = name.slice(0, dot).replace(/[\s\\/:*?"<>|#%]+/g, ' ');
  return [...stem].slice(0, LONGEST_STEM).join('').trim() + name.slice(dot);
}
