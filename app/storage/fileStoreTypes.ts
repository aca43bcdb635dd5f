import type { Attachment } from '@household/core/models/records';

/** What an attachment and a file that is waiting to become one have in common. */
export type ItemFile = Pick<
  Attachment,
  'id' | 'itemId' | 'kind' | 'mime' | 'sizeBytes' | 'createdAt'
>;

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
  readUploads(): Promise<ItemFile[]>;
  /** Resolves once the bytes at `uri` are on disk. */
  addUpload(file: ItemFile, uri: string): Promise<void>;
  /** With `keepCopy`, its bytes stay as a copy. */
  removeUpload(file: ItemFile, keepCopy: boolean): Promise<void>;
  send(file: ItemFile, url: string, transfer: Transfer): Promise<UploadAnswer>;
  /** The address of its bytes on this device, if they are here. */
  find(file: ItemFile): Promise<string | undefined>;
  /** Makes a copy and gives its address. Throws unless the whole file came. */
  download(file: ItemFile, url: string, transfer: Transfer): Promise<string>;
  dropCopies(unwanted: (id: string) => boolean): void;
  /** Runs the task while no other browser tab runs one. */
  alone(task: () => Promise<void>): Promise<void>;
  /** Hears when another browser tab changes the uploads. Gives a function that stops listening. */
  watch?(listener: () => void): () => void;
  erase(): Promise<void>;
}
