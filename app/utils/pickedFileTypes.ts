export const PHOTO_QUALITY = 0.85;

/** A temporary file on this device, made by a picker or by the photo resizer. */
export interface PickedFile {
  uri: string;
  /** Empty for a photo from the camera. */
  name: string;
  mime: string;
  sizeBytes: number;
}

export interface Size {
  width: number;
  height: number;
}

export interface PickedFiles {
  /**
   * Re-encodes a photo upright and within the size limit, as the one or more files that `pagesOf` lays out.
   * Only the pixels are copied, which drops the photo's location.
   */
  redrawPhoto(photo: PickedFile): Promise<Omit<PickedFile, 'name'>[]>;
  /**
   * Returns the file with its real size. Android's picker reports only the size that the file's provider
   * claims, if any.
   */
  measure(file: PickedFile): PickedFile;
  readBytes(file: PickedFile): Promise<Uint8Array<ArrayBuffer>>;
  release(file: Pick<PickedFile, 'uri'>): void;
}
