import {
  type DBSchema,
  type IDBPDatabase,
  type IDBPTransaction,
  openDB,
} from 'idb';
import { pageReload } from '../utils/pageReload';
import { useVersionGap } from './versionGap';
import { NEWER_DATA } from './deviceStoreTypes';

/**
 * One schema upgrade. It may change stores and rewrite rows, but must await only IndexedDB
 * requests: awaiting anything else commits the transaction early.
 */
export type BrowserMigration = (
  tx: IDBPTransaction<unknown, string[], 'versionchange'>,
) => unknown;

/**
 * Opens an IndexedDB database, whose version is the number of migrations that it has run. Pending
 * migrations run in one transaction, once every older tab has closed its connection. A tab running
 * 0.1.0 never closes it, so the member is asked to reload that tab.
 */
export async function openBrowserDatabase<Stores extends DBSchema>(
  name: string,
  migrations: BrowserMigration[],
): Promise<IDBPDatabase<Stores>> {
  let failure: Error | undefined;
  const db: IDBPDatabase = await openDB(name, migrations.length, {
    async upgrade(_db, version, _wanted, tx) {
      try {
        for (const migrate of migrations.slice(version)) await migrate(tx);
      } catch (error) {
        failure = error as Error;
        tx.done.catch(() => undefined);
        tx.abort();
      }
    },
    blocked: () => useVersionGap.setState('newer'),
    // iOS drops IndexedDB connections while the app is in the background. WebKit then refuses to
    // open any database until the page is reloaded.
    terminated: () => pageReload?.start(),
    blocking() {
      db.close();
      useVersionGap.setState('older');
    },
  }).catch((error: Error) => {
    throw error.name === 'VersionError'
      ? new Error(NEWER_DATA)
      : (failure ?? error);
  });
  useVersionGap.setState(gap => (gap === 'newer' ? null : gap));
  return db as unknown as IDBPDatabase<Stores>;
}
