import {
  access,
  constants,
  link,
  open,
  readdir,
  rename,
  rm,
  stat,
  writeFile,
} from 'node:fs/promises';
import path from 'node:path';
import { Readable } from 'node:stream';
import { create as createTar } from 'tar';
import { pathOfFile, syncFolder } from '../attachments/fileStore';
import type { Database } from '../../database/database';
import { requireKnownVersion } from '../../database/migrate';
import { spaceIn } from '../../system/diskSpace';
import type { Settings } from '../../system/settings';
import { FILES, MANIFEST, type Manifest, tableFile, TABLES } from './archive';
import { readBack } from './readBack';
import { requireRoom, roomForArchive } from './room';
import { databaseBytes, readRows, type Snapshot, tablesAt } from './tableRows';
import { inWorkFolder, type WorkFolder } from './workFolder';

/** Tar adds a header to each file, and pads the file to a whole block. */
const TAR_OVERHEAD = 1024;
/** Each chunk is compressed synchronously, so small ones let the server answer requests in between. */
const CHUNK_BYTES = 128 * 1024;

export interface Backup extends Manifest {
  /** Storage keys of attachments whose files are missing or unreadable. The backup leaves them out. */
  missing: string[];
}

/**
 * Hard-links the attachments into the work folder, so that a file survives being deleted while the
 * backup runs.
 */
async function holdFiles(
  { db }: Snapshot,
  settings: Settings,
  folder: string,
): Promise<Pick<Backup, 'files' | 'missing'>> {
  const kept = await db
    .selectFrom('files')
    .select('storageKey')
    .where('discardAt', 'is', null)
    .execute();
  const missing: string[] = [];
  for (const { storageKey } of kept) {
    const file = pathOfFile(settings, storageKey);
    await access(file, constants.R_OK)
      .then(() => link(file, path.join(folder, FILES, storageKey)))
      .catch((error: NodeJS.ErrnoException) => {
        if (error.code !== 'ENOENT' && error.code !== 'EACCES') throw error;
        missing.push(storageKey);
      });
  }
  return { files: kept.length - missing.length, missing };
}

async function dumpTables(
  snapshot: Snapshot,
  folder: string,
): Promise<Pick<Backup, 'version' | 'rows'>> {
  const { value } = await snapshot.db
    .selectFrom('meta')
    .select('value')
    .where('name', '=', 'version')
    .executeTakeFirstOrThrow();
  const version = Number(value);
  requireKnownVersion('The database', version);
  const rows: Manifest['rows'] = {};
  for (const table of await tablesAt(version)) {
    let count = 0;
    const lines = Readable.from(readRows(snapshot, table)).map(
      (batch: object[]) => {
        count += batch.length;
        return batch.map(row => `${JSON.stringify(row)}\n`).join('');
      },
    );
    await writeFile(tableFile(folder, table), lines);
    rows[table] = count;
  }
  return { version, rows };
}

/** The most that an archive of this folder can take. Photos and PDFs hardly compress. */
async function maxArchiveBytes(folder: string): Promise<number> {
  let bytes = 0;
  for (const name of await readdir(folder, { recursive: true }))
    bytes += (await stat(path.join(folder, name))).size + TAR_OVERHEAD;
  return bytes;
}

/** Writes the archive under a temporary name, and renames it only after it is synced to disk and verified. */
async function pack(
  work: WorkFolder,
  file: string,
  contents: Manifest,
): Promise<void> {
  const partial = path.resolve(`${file}.partial`);
  await work.mayLeave({ partial });
  const handle = await open(partial, 'w', 0o600);
  try {
    const options = {
      cwd: work.contents,
      portable: true,
      strict: true,
      maxReadSize: CHUNK_BYTES,
    };
    await writeFile(
      handle,
      createTar({ ...options, gzip: { level: 1 } }, [MANIFEST, TABLES, FILES]),
    );
    await handle.sync();
    await readBack(partial, contents);
    await rename(partial, file);
    await syncFolder(path.dirname(file));
  } finally {
    await handle.close();
    await rm(partial, { force: true });
  }
}

/**
 * Archives a consistent snapshot of the database and its files, while the server runs. It refuses if
 * the archive might not fit, after giving `makeRoom` the chance to free that many bytes.
 */
export async function takeBackup(
  database: Database,
  settings: Settings,
  file: string,
  makeRoom?: (bytes: number) => Promise<void>,
  knownMissing: string[] = [],
): Promise<Backup> {
  const { DATA_DIR } = settings;
  // The tables are first dumped into the data folder. That must work on a nearly full disk too, so
  // that its data can be moved to a larger one.
  const { free, share } = spaceIn(DATA_DIR);
  requireRoom(DATA_DIR, free - share / 2, await databaseBytes(database));
  const result = await inWorkFolder(DATA_DIR, async work => {
    const folder = work.contents;
    const takenAt = new Date().toISOString();
    const { missing, contents } = await database.db
      .transaction()
      .setIsolationLevel('repeatable read')
      .execute(async db => {
        const snapshot = { db, dialect: database.dialect };
        const held = await holdFiles(snapshot, settings, folder);
        const isWhole = held.missing.every(key => knownMissing.includes(key));
        const tables = isWhole && (await dumpTables(snapshot, folder));
        return {
          missing: held.missing,
          contents: tables && { ...tables, takenAt, files: held.files },
        };
      });
    if (!contents) return missing;
    await writeFile(path.join(folder, MANIFEST), JSON.stringify(contents));
    const bytes = await maxArchiveBytes(folder);
    const target = path.dirname(path.resolve(file));
    await makeRoom?.(bytes);
    requireRoom(target, roomForArchive(settings, target), bytes);
    await pack(work, file, contents);
    return { ...contents, missing };
  });
  // A file can be missing because its attachment was deleted just after the snapshot began, so try
  // again with a new snapshot. A file that is missing from two snapshots in a row really is lost.
  return Array.isArray(result)
    ? takeBackup(database, settings, file, makeRoom, result)
    : result;
}
