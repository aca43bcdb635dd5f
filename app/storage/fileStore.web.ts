import type { FileSize } from '@household/core/models/attachments';
import { once } from 'es-toolkit/function/once';
import type { DBSchema } from 'idb';
import { FILE_NOT_KEPT, StorageError } from '../utils/errors';
import { type BrowserMigration, openBrowserDatabase } from './browserDatabase';
import type {
  FileStore,
  FileDetails,
  KeptUpload,
  Transfer,
} from './fileStoreTypes';

type Key = [scope: string, id: string];

/**
 * File contents have a store of their own, so that listing the queue does not load them. They are
 * ArrayBuffers because Safari's private windows cannot store a Blob.
 */
interface Stores extends DBSchema {
  uploads: { key: Key; value: KeptUpload };
  bytes: { key: Key; value: ArrayBuffer };
}

const BOTH = ['uploads', 'bytes'] as const;
const NAME = 'household-uploads';

const migrations: BrowserMigration[] = [
  ({ db }) => ['uploads', 'bytes'].forEach(name => db.createObjectStore(name)),
];

const database = once(() => openBrowserDatabase<Stores>(NAME, migrations));

const otherTabs = new BroadcastChannel(NAME);

/**
 * Downloaded files are kept in memory, as blob URLs, until the tab closes. In IndexedDB they would
 * use up the storage quota that unsent work needs.
 */
const copies: Record<FileSize, Map<string, string>> = {
  full: new Map(),
  tile: new Map(),
};

function holdCopy(id: string, size: FileSize, bytes: Blob): string {
  const uri = copies[size].get(id) ?? URL.createObjectURL(bytes);
  copies[size].set(id, uri);
  return uri;
}

function dropCopies(unwanted: (id: string) => boolean): void {
  Object.values(copies).forEach(held =>
    held.forEach((uri, id) => {
      if (!unwanted(id)) return;
      URL.revokeObjectURL(uri);
      held.delete(id);
    }),
  );
}

async function removeUploads(keys: Key | IDBKeyRange): Promise<void> {
  const tx = (await database()).transaction(BOTH, 'readwrite');
  await Promise.all([
    ...BOTH.map(name => tx.objectStore(name).delete(keys)),
    tx.done,
  ]);
  otherTabs.postMessage(null);
}

/** Sends a PUT with the body, or a GET if there is none. Uses XHR because `fetch` reports no progress. */
function request(
  url: string,
  { signal, onProgress }: Transfer,
  body?: Blob,
): Promise<XMLHttpRequest> {
  return new Promise((resolve, reject) => {
    signal.throwIfAborted();
    const xhr = new XMLHttpRequest();
    xhr.open(body ? 'PUT' : 'GET', url);
    xhr.responseType = body ? 'text' : 'blob';
    (body ? xhr.upload : xhr).onprogress = ({ loaded }) => onProgress(loaded);
    xhr.onload = () => resolve(xhr);
    xhr.onloadend = () => reject(new Error('The connection broke off.'));
    signal.addEventListener('abort', () => xhr.abort());
    xhr.send(body);
  });
}

export function openFileStore(scope: string): FileStore {
  const wholeScope = IDBKeyRange.bound([scope], [scope, []]);
  const bytesOf = async ({
    id,
  }: FileDetails): Promise<ArrayBuffer | undefined> =>
    (await database()).get('bytes', [scope, id]);

  async function find(
    file: FileDetails,
    size: FileSize,
  ): Promise<string | undefined> {
    const held = copies[size].get(file.id) ?? copies.full.get(file.id);
    if (held) return held;
    const bytes = await bytesOf(file);
    return (
      bytes && holdCopy(file.id, 'full', new Blob([bytes], { type: file.mime }))
    );
  }

  return {
    readUploads: async () => (await database()).getAll('uploads', wholeScope),

    async addUpload(file, uri) {
      const bytes = await (await fetch(uri)).arrayBuffer();
      const tx = (await database()).transaction(BOTH, 'readwrite', {
        durability: 'strict',
      });
      await Promise.all([
        tx.objectStore('bytes').put(bytes, [scope, file.id]),
        tx.objectStore('uploads').put(file, [scope, file.id]),
        tx.done,
      ]).catch((cause: unknown) => {
        throw new StorageError(FILE_NOT_KEPT, cause);
      });
      otherTabs.postMessage(null);
    },

    async amendUpload(id, changed) {
      const tx = (await database()).transaction('uploads', 'readwrite');
      const file = await tx.store.get([scope, id]);
      if (file) await tx.store.put({ ...file, ...changed }, [scope, id]);
      await tx.done;
      otherTabs.postMessage(null);
    },

    async removeUpload(file, keepCopy) {
      if (keepCopy) await find(file, 'full');
      else dropCopies(id => id === file.id);
      await removeUploads([scope, file.id]);
    },

    async send(file, url, transfer) {
      const bytes = await bytesOf(file);
      if (!bytes) throw new Error('Another tab took it out of the queue.');
      const body = new Blob([bytes], { type: file.mime });
      const xhr = await request(url, transfer, body);
      return {
        status: xhr.status,
        header: name => xhr.getResponseHeader(name),
        body: xhr.responseText,
      };
    },

    find,

    async download(file, size, url, transfer) {
      const xhr = await request(url, transfer);
      const bytes = xhr.response as Blob;
      if (
        xhr.status !== 200 ||
        (size === 'full' && bytes.size !== file.sizeBytes)
      )
        throw new Error('Part of the file is missing.');
      return holdCopy(file.id, size, bytes);
    },

    dropCopies,

    async alone(task) {
      // Web Locks are unavailable over plain http. Two tabs may then upload the same file, which is
      // harmless: the server stores it once.
      if (!navigator.locks) await task();
      else await navigator.locks.request(`${NAME} ${scope}`, task);
    },

    watch(listener) {
      otherTabs.addEventListener('message', listener);
      return () => otherTabs.removeEventListener('message', listener);
    },

    async erase() {
      await removeUploads(wholeScope);
      dropCopies(() => true);
    },
  };
}
