export interface FileLabel {
  /** The file name, with its extension. Characters that file names cannot hold are replaced. */
  name: string;
  mime: string;
}

/** The share sheet on a phone, and a download on the web. */
export interface FileSharing {
  /** `uri` is a file on this device: `file:` on a phone, `blob:` on the web. */
  shareFile(uri: string, label: FileLabel): Promise<void>;
  shareBytes(bytes: Uint8Array<ArrayBuffer>, label: FileLabel): Promise<void>;
  /** Removes the copy that the last share left on the device. */
  forgetSharedFiles(): void;
}

/** At four bytes a character, this keeps a file name within the usual limit of 255 bytes. */
const LONGEST_STEM = 60;

export function safeFileName(name: string): string {
  const dot = name.lastIndexOf('.');
  const stem = name.slice(0, dot).replace(/[\s\\/:*?"<>|#%]+/g, ' ');
  return [...stem].slice(0, LONGEST_STEM).join('').trim() + name.slice(dot);
}
