import type { DBSchema, IDBPDatabase } from 'idb';
import { FILE_NOT_KEPT, StorageError } from '../utils/errors';
import { type BrowserMigration, openBrowserDatabase } from './browserDatabase';
import { type FileStore, type ItemFile, type Transfer } from './fileStoreTypes';

type Key = [scope: string, id: string];

/** The bytes lie apart, so that listing the queue reads none. Safari's private windows store no Blob. */
interface Stores extends DBSchema {
  uploads: { key: Key; value: ItemFile };
  bytes: { key: Key; value: ArrayBuffer };
}

const BOTH = ['uploads', 'bytes'] as const;
const NAME = 'household-uploads';

const migrations: BrowserMigration[] = [
  ({ db }) => ['uploads', 'bytes'].forEach(name => db.createObjectStore(name)),
];

let opening: Promise<IDBPDatabase<Stores>> | undefined;
function database(): Promise<IDBPDatabase<Stores>> {
  opening ??= openBrowserDatabase<Stores>(NAME, migrations);
  return opening;
}

const otherTabs = new BroadcastChannel(NAME);

/** Copies last as long as the tab. On disk they would use up the room that unsent work needs. */
const copies = new Map<string, string>();

function holdCopy({ id, mime }: ItemFile, bytes: BlobPart): string {
  const uri =
    copies.get(id) ?? URL.createObjectURL(new Blob([bytes], { type: mime }));
  copies.set(id, uri);
  return uri;
}

function dropCopies(unwanted: (id: string) => boolean): void {
  copies.forEach((uri, id) => {
    if (!unwanted(id)) return;
    URL.revokeObjectURL(uri);
    copies.delete(id);
  });
}

async function removeUploads(keys: Key | IDBKeyRange): Promise<void> {
  const tx = (await database()).transaction(BOTH, 'readwrite');
  await Promise.all([
    ...BOTH.map(name => tx.objectStore(name).delete(keys)),
    tx.done,
  ]);
  otherTabs.postMessage(null);
}

/** A PUT of the body, or a GET without one. `fetch` reports no progress. */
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
  const bytesOf = async ({ id }: ItemFile): Promise<ArrayBuffer | undefined> =>
    (await database()).get('bytes', [scope, id]);

  async function find(file: ItemFile): Promise<string | undefined> {
    if (copies.has(file.id)) return copies.get(file.id);
    const bytes = await bytesOf(file);
    return bytes && holdCopy(file, bytes);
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

    async removeUpload(file, keepCopy) {
      if (keepCopy) await find(file);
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

    async download(file, url, transfer) {
      const xhr = await request(url, transfer);
      const bytes = xhr.response as Blob;
      if (xhr.status !== 200 || bytes.size !== file.sizeBytes)
        throw new Error('Part of the file is missing.');
      return holdCopy(file, bytes);
    },

    dropCopies,

    async alone(task) {
      await navigator.locks.request(`${NAME} ${scope}`, task);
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
