import { randomUUID } from 'node:crypto';
import { rmSync } from 'node:fs';
import { mkdir, readdir, readFile, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';
import {
  setImmediate as nextTurn,
  setTimeout as sleep,
} from 'node:timers/promises';
import Sqlite from 'better-sqlite3';
import { removeFiles } from '../attachments/fileStore';
import type { Services } from '../../services/services';
import { FILES, TABLES } from './archive';

// An unpacked backup lives inside the data folder, so that files can be linked or moved and not copied.
// It is a plain copy of data that may later be erased, so it must not outlive its command.

const PREFIX = 'unfinished-';
const SCRATCH = 'scratch';
const LEFTOVERS = 'leftovers.json';
const INTERRUPTIONS = ['SIGINT', 'SIGTERM', 'SIGHUP'] as const;

/** What must be cleaned up outside the work folder if the process is killed. */
interface Leftovers {
  /** The path of a half-written archive. */
  partial?: string;
  /** Attachment files to delete unless the database refers to them. */
  storageKeys?: string[];
}

export interface WorkFolder {
  /** A folder with the layout of an archive. */
  contents: string;
  /** A folder for other temporary files. */
  scratch: string;
  mayLeave(leftovers: Leftovers): Promise<void>;
}

/**
 * Each backup or restore holds this lock shared, and the clean-up takes it exclusively. It is a SQLite
 * file lock, which the system releases even if the process is killed.
 */
function openLock(dataFolder: string): Sqlite.Database {
  return new Sqlite(path.join(dataFolder, 'backup-lock'), { timeout: 0 });
}

const isBusy = (error: unknown): boolean =>
  (error as { code?: string }).code === 'SQLITE_BUSY';

function removeNow(target: string): void {
  rmSync(target, { recursive: true, force: true, maxRetries: 3 });
}

/** Waits without blocking, because the clean-up that holds the lock may be running in this process. */
async function takeSharedLock(dataFolder: string): Promise<Sqlite.Database> {
  const lock = openLock(dataFolder);
  try {
    return lock.exec('begin; select * from sqlite_schema');
  } catch (error) {
    lock.close();
    if (!isBusy(error)) throw error;
    await sleep(100);
    return takeSharedLock(dataFolder);
  }
}

/** This process's work folders, with what each may leave outside itself. */
const openFolders = new Map<string, Leftovers>();

/** Makes a command delete its work folders when it is interrupted. A server finishes its backup instead. */
export function cleanUpOnInterrupt(): void {
  function interrupt(signal: NodeJS.Signals): void {
    openFolders.forEach(({ partial, storageKeys }, folder) => {
      if (partial) removeNow(partial);
      // Only the database can tell which attachment files to keep, so leave their list for the
      // server's clean-up.
      removeNow(storageKeys ? path.join(folder, SCRATCH) : folder);
    });
    process.kill(process.pid, signal);
  }
  INTERRUPTIONS.forEach(signal => process.once(signal, interrupt));
}

export async function inWorkFolder<T>(
  dataFolder: string,
  job: (work: WorkFolder) => Promise<T>,
): Promise<T> {
  const lock = await takeSharedLock(dataFolder);
  const folder = path.join(dataFolder, PREFIX + randomUUID());
  const scratch = path.join(folder, SCRATCH);
  const contents = path.join(scratch, 'contents');
  openFolders.set(folder, {});
  try {
    for (const name of [TABLES, FILES])
      await mkdir(path.join(contents, name), { recursive: true, mode: 0o700 });
    return await job({
      contents,
      scratch,
      mayLeave(leftovers) {
        openFolders.set(folder, leftovers);
        const list = JSON.stringify(leftovers);
        return writeFile(path.join(folder, LEFTOVERS), list, { flush: true });
      },
    });
  } finally {
    await rm(folder, { recursive: true, force: true });
    openFolders.delete(folder);
    lock.close();
  }
}

async function removeLeftovers(
  { database, settings }: Services,
  folder: string,
): Promise<void> {
  // If the list is missing or incomplete, the process had not yet written anything outside its folder.
  const { partial, storageKeys = [] } = await readFile(
    path.join(folder, LEFTOVERS),
    'utf8',
  )
    .then(text => JSON.parse(text) as Leftovers)
    .catch((): Leftovers => ({}));
  await rm(path.join(folder, SCRATCH), { recursive: true, force: true });
  for (const key of storageKeys) {
    const isNamed = await database.db
      .selectFrom('files')
      .select('storageKey')
      .where('storageKey', '=', key)
      .executeTakeFirst();
    await (isNamed ? nextTurn() : removeFiles(settings, [key]));
  }
  await rm(folder, { recursive: true, force: true });
  if (partial) await rm(partial, { force: true });
}

/** Deletes what killed backups and restores have left behind. */
export async function removeAbandonedWork(services: Services): Promise<void> {
  const { DATA_DIR } = services.settings;
  const names = await readdir(DATA_DIR);
  const folders = names.filter(name => name.startsWith(PREFIX));
  if (folders.length === 0) return;
  const lock = openLock(DATA_DIR);
  try {
    lock.exec('pragma journal_mode = memory; begin exclusive');
    for (const name of folders)
      await removeLeftovers(services, path.join(DATA_DIR, name));
  } catch (error) {
    if (!isBusy(error)) throw error;
  } finally {
    lock.close();
  }
}
