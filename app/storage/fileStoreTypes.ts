import type { FileSize } from '@household/core/models/attachments';
import type { Attachment } from '@household/core/models/records';

/** The fields that a saved attachment and a pending upload have in common. */
export type FileDetails = Pick<
  Attachment,
  | 'id'
  | 'itemId'
  | 'costId'
  | 'buzzId'
  | 'name'
  | 'kind'
  | 'mime'
  | 'sizeBytes'
  | 'createdAt'
>;

export interface KeptUpload extends FileDetails {
  /** The server's reason for refusing the upload. The upload is not retried while this is set. */
  refusal?: string;
  /** The file was renamed while queued, possibly after the upload had sent the old name. */
  renamed?: boolean;
}

export interface Transfer {
  signal: AbortSignal;
  onProgress(bytes: number): void;
}

export interface UploadAnswer {
  status: number;
  header(name: string): string | null | undefined;
  body: string;
}

/**
 * One scope's files on this device: pending uploads, which are kept until they are sent, and cached
 * copies of downloads, which can be fetched again.
 */
export interface FileStore {
  readUploads(): Promise<KeptUpload[]>;
  /** Resolves once the bytes at `uri` are on disk. */
  addUpload(file: FileDetails, uri: string): Promise<void>;
  /** Does nothing if the upload has gone meanwhile. */
  amendUpload(id: string, changed: Partial<KeptUpload>): Promise<void>;
  /** Removes a file from the upload queue. With `keepCopy`, its bytes stay as a cached copy. */
  removeUpload(file: FileDetails, keepCopy: boolean): Promise<void>;
  send(
    file: FileDetails,
    url: string,
    transfer: Transfer,
  ): Promise<UploadAnswer>;
  /** Returns the file's local URI, if its bytes are on this device. */
  find(file: FileDetails, size: FileSize): Promise<string | undefined>;
  /** Downloads a cached copy and returns its URI. Throws if the download is incomplete. */
  download(
    file: FileDetails,
    size: FileSize,
    url: string,
    transfer: Transfer,
  ): Promise<string>;
  dropCopies(unwanted: (id: string) => boolean): void;
  /** Runs the task under a lock shared by all tabs, where the browser supports locks. */
  alone(task: () => Promise<void>): Promise<void>;
  /**
   * Listens for changes that another browser tab makes to the uploads. Returns an unsubscribe
   * function.
   */
  watch?(listener: () => void): () => void;
  erase(): Promise<void>;
}
