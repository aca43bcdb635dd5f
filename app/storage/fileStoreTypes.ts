import type { FileSize } from '@household/core/models/attachments';
import type { Attachment } from '@household/core/models/records';

/** What an attachment and a file that is waiting to become one have in common. */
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
  /** Why the server turned it down. It is not sent while this is set. */
  refusal?: string;
  /** It was renamed while it waited, perhaps too late for the upload to carry the name. */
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

/** One scope's files on this device: uploads, which last until they are sent, and copies, which can be fetched again. */
export interface FileStore {
  readUploads(): Promise<KeptUpload[]>;
  /** Resolves once the bytes at `uri` are on disk. */
  addUpload(file: FileDetails, uri: string): Promise<void>;
  /** Does nothing if the upload has gone meanwhile. */
  amendUpload(id: string, changed: Partial<KeptUpload>): Promise<void>;
  /** With `keepCopy`, its bytes stay as a copy. */
  removeUpload(file: FileDetails, keepCopy: boolean): Promise<void>;
  send(
    file: FileDetails,
    url: string,
    transfer: Transfer,
  ): Promise<UploadAnswer>;
  /** The address of its bytes on this device, if they are here. */
  find(file: FileDetails, size: FileSize): Promise<string | undefined>;
  /** Makes a copy and gives its address. Throws unless the whole file came. */
  download(
    file: FileDetails,
    size: FileSize,
    url: string,
    transfer: Transfer,
  ): Promise<string>;
  dropCopies(unwanted: (id: string) => boolean): void;
  /** Runs the task while no other browser tab runs one, where the browser can tell. */
  alone(task: () => Promise<void>): Promise<void>;
  /** Hears when another browser tab changes the uploads. Gives a function that stops listening. */
  watch?(listener: () => void): () => void;
  erase(): Promise<void>;
}
