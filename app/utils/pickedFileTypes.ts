import { MAX_IMAGE_EDGE } from '@household/core/models/limits';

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
  /** Draws the photo anew, upright and within the size limit. Only pixels carry over, so its location does not. */
  shrinkPhoto(photo: PickedFile): Promise<Omit<PickedFile, 'name'>>;
  /**
   * Returns the file with its real size. Android's picker reports only the size that the file's provider
   * claims, if any.
   */
  measure(file: PickedFile): PickedFile;
  readBytes(file: PickedFile): Promise<Uint8Array<ArrayBuffer>>;
  release(file: Pick<PickedFile, 'uri'>): void;
}

export function withinLimit({ width, height }: Size): Size {
  const scale = Math.min(1, MAX_IMAGE_EDGE / Math.max(width, height));
  const scaled = (edge: number): number =>
    Math.max(1, Math.round(edge * scale));
  return { width: scaled(width), height: scaled(height) };
}
