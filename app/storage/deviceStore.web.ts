import type { RecordChange } from '@household/core/models/sync';
import { isHistory } from '@household/core/rules/engine/recordDefinitions';
import type { DBSchema, IDBPTransaction } from 'idb';
import { type BrowserMigration, openBrowserDatabase } from './browserDatabase';
import {
  type DeviceStore,
  effectOf,
  HISTORY_CHUNK,
  type Position,
  type QueuedWrite,
} from './deviceStoreTypes';

/** Records are stored as JSON strings, which IndexedDB reads back faster than objects. */
interface Stores extends DBSchema {
  position: { key: 'position'; value: Position };
  current: { key: string; value: string };
  history: { key: string; value: string };
  queue: { key: string; value: QueuedWrite };
}

const ALL = ['position', 'current', 'history', 'queue'] as const;
type Writing = IDBPTransaction<Stores, typeof ALL, 'readwrite'>;

const migrations: BrowserMigration[] = [
  ({ db }) =>
    ['position', 'current', 'history', 'queue'].forEach(name =>
      db.createObjectStore(name),
    ),
];

const keyOf = ({ type, id }: RecordChange): string => `${type}/${id}`;
const parse = (rows: string[]): RecordChange[] =>
  JSON.parse(`[${rows.join()}]`) as RecordChange[];

function emptyCache(tx: Writing): Promise<unknown>[] {
  return (['position', 'current', 'history'] as const).map(name =>
    tx.objectStore(name).clear(),
  );
}

function removeKeys(tx: Writing, keys: string[]): Promise<unknown>[] {
  return keys.map(key => tx.objectStore('queue').delete(key));
}

function storeChange(
  tx: Writing,
  change: RecordChange,
  isNew: boolean,
): Promise<unknown>[] {
  const { type, record } = change;
  const home = record && (isHistory(type, record) ? 'history' : 'current');
  return (['current', 'history'] as const).flatMap<Promise<unknown>>(name => {
    const store = tx.objectStore(name);
    if (name === home) return store.put(JSON.stringify(change), keyOf(change));
    return isNew ? [] : store.delete(keyOf(change));
  });
}

export async function openDeviceStore(): Promise<DeviceStore> {
  const db = await openBrowserDatabase<Stores>('household', migrations);
  const otherTabs = new BroadcastChannel('household-queue');

  async function transact(
    requests: (tx: Writing) => Promise<Promise<unknown>[]>,
  ): Promise<void> {
    const tx = db.transaction(ALL, 'readwrite');
    await Promise.all([requests(tx).then(all => Promise.all(all)), tx.done]);
  }
  const position = (tx: Writing): Promise<Position | undefined> =>
    tx.objectStore('position').get('position');
  const readQueue = async (scope: string): Promise<QueuedWrite[]> =>
    (await db.getAll('queue')).filter(write => write.scope === scope);

  return {
    async claim(scope) {
      const stored = await db.get('position', 'position');
      if (stored?.scope === scope) return stored;
      const start = { scope, epoch: '', cursor: 0 };
      await transact(async tx => [
        ...emptyCache(tx),
        tx.objectStore('position').put(start, 'position'),
      ]);
      return start;
    },

    readCurrent: async () => parse(await db.getAll('current')),

    async *readHistory() {
      for (let after: string | undefined = ''; after !== undefined;) {
        const range = IDBKeyRange.lowerBound(after, true);
        const chunk = parse(await db.getAll('history', range, HISTORY_CHUNK));
        yield chunk;
        const last: RecordChange | undefined = chunk[HISTORY_CHUNK - 1];
        after = last && keyOf(last);
      }
    },

    readQueue,

    async saveWrite(write) {
      const tx = db.transaction('queue', 'readwrite', { durability: 'strict' });
      await Promise.all([tx.store.put(write, write.key), tx.done]);
      otherTabs.postMessage(null);
    },

    async removeWrites(keys) {
      await transact(async tx => removeKeys(tx, keys));
      otherTabs.postMessage(keys);
    },

    update: update =>
      transact(async tx => {
        const { scope, epoch, cursor, changes, writes } = update;
        const effect = effectOf(update, await position(tx));
        if (effect === 'none') return [];
        if (effect === 'alreadyThere') return removeKeys(tx, writes);
        const isNew = effect === 'replace';
        return [
          ...removeKeys(tx, writes),
          ...(isNew ? emptyCache(tx) : []),
          ...changes.flatMap(change => storeChange(tx, change, isNew)),
          tx.objectStore('position').put({ scope, epoch, cursor }, 'position'),
        ];
      }),

    async erase(scope) {
      const keys = (await readQueue(scope)).map(write => write.key);
      await transact(async tx => [...emptyCache(tx), ...removeKeys(tx, keys)]);
    },

    watchQueue(listener) {
      const hear = ({ data }: MessageEvent<string[] | null>): void =>
        listener(data ?? []);
      otherTabs.addEventListener('message', hear);
      return () => otherTabs.removeEventListener('message', hear);
    },
  };
}
