import { randomUUID } from 'node:crypto';
import { mkdir, open, readdir, readFile, rename, rm } from 'node:fs/promises';
import path from 'node:path';
import { extract, type ReadEntry } from 'tar';
import { pathOfFile, removeFiles, syncFolder } from '../attachments/fileStore';
import type { Transaction } from '../../database/database';
import { writeMeta } from '../../database/meta';
import {
  LATEST_VERSION,
  migrate,
  requireKnownVersion,
} from '../../database/migrate';
import { sqliteFileIn } from '../../database/connect';
import { regenerateInvite } from '../households/invites';
import { upgradeRecords } from '../../records/upgradeRecords';
import { finishRemovals } from '../removals/removalJob';
import type { Services } from '../../services/services';
import { explainFailure, type Settings } from '../../system/settings';
import { FILES, MANIFEST, type Manifest, manifest, tableFile } from './archive';
import { type AccessReport, reapplyAccess } from './reapplyAccess';
import type { PresentAccess } from './presentAccess';
import { loadRows, tablesAt } from './tableRows';
import { inWorkFolder } from './workFolder';

async function unpack(file: string, folder: string): Promise<Manifest> {
  extract({
    // An asynchronous extraction would keep writing files after it had reported a failure.
    sync: true,
    maxReadSize: 256 * 1024,
    file,
    cwd: folder,
    strict: true,
    preserveOwner: false,
    filter: (_name, entry) => (entry as ReadEntry).type === 'File',
  });
  const text = await readFile(path.join(folder, MANIFEST), 'utf8').catch(() => {
    throw new Error('it has no manifest');
  });
  const stated = JSON.parse(text) as Manifest;
  requireKnownVersion('The backup', stated.version ?? 0);
  if ((await readdir(path.join(folder, FILES))).length !== stated.files) {
    throw new Error('files are missing');
  }
  return manifest.parse(stated);
}

async function moveFilesIn(
  settings: Settings,
  folder: string,
  keys: string[],
): Promise<void> {
  for (const key of keys) {
    const unpacked = path.join(folder, FILES, key);
    const handle = await open(unpacked, 'r+');
    await handle.sync().finally(() => handle.close());
    await rename(unpacked, pathOfFile(settings, key));
  }
  await syncFolder(pathOfFile(settings, ''));
}

async function replaceTables(
  tx: Transaction,
  folder: string,
  { version, rows }: Manifest,
): Promise<void> {
  for (const table of await tablesAt(LATEST_VERSION)) {
    await tx.db.schema.dropTable(table).ifExists().execute();
  }
  await migrate(tx, version);
  for (const table of await tablesAt(version)) {
    if ((await loadRows(tx, table, tableFile(folder, table))) !== rows[table]) {
      throw new Error(`rows of ${table} are missing`);
    }
  }
  await migrate(tx);
}

/**
 * Voids sign-in codes, invite codes and pending emails, since they may have been used, replaced or
 * sent after the backup.
 */
async function retireWhatIsStale(tx: Transaction): Promise<void> {
  const { db } = tx;
  await db.deleteFrom('signInCodes').execute();
  await db
    .updateTable('notifications')
    .set({ emailAt: null })
    .where('emailAt', 'is not', null)
    .execute();
  for (const { id } of await db
    .selectFrom('households')
    .select('id')
    .execute()) {
    await regenerateInvite(tx, id, Date.now());
  }
  // A new epoch makes every device discard its cache and sync from the start.
  await writeMeta(tx, 'epoch', randomUUID());
  await writeMeta(tx, 'restored', 'yes');
}

async function load(
  services: Services,
  folder: string,
  contents: Manifest,
  present: PresentAccess,
): Promise<AccessReport> {
  const report = await services.database.write(async tx => {
    await replaceTables(tx, folder, contents);
    await upgradeRecords(tx);
    const access = await reapplyAccess(tx, services, present, contents.version);
    await retireWhatIsStale(tx);
    return access;
  });
  // Finish erasures now, so that no device syncs erased data. If this fails, the server finishes them
  // later.
  await finishRemovals(services).catch(err =>
    services.log.error({ err }, 'A removal could not go on yet'),
  );
  return report;
}

/** Replaces the SQLite file with a newly built one. The old file is not reused, because it may be corrupt. */
async function swapIn(made: string, dataFolder: string): Promise<void> {
  const file = sqliteFileIn(dataFolder);
  for (const log of ['-wal', '-shm']) await rm(file + log, { force: true });
  await rename(made, file);
  await syncFolder(dataFolder);
}

/**
 * Restores atomically: the existing data stays until one transaction (PostgreSQL) or one rename
 * (SQLite) replaces it.
 */
export async function restoreBackup(
  settings: Settings,
  file: string,
  present: PresentAccess,
  mayReplace: boolean,
  openServices: (sqliteFile: string) => Promise<Services>,
  beforeReplacing: () => Promise<void>,
): Promise<Manifest & AccessReport> {
  const { DATA_DIR, DATABASE_URL } = settings;
  const filesFolder = pathOfFile(settings, '');
  await mkdir(filesFolder, { recursive: true, mode: 0o700 });
  const oldKeys = new Set(await readdir(filesFolder));
  const failure = `${file} could not be restored, and the data here is as it was`;
  return inWorkFolder(DATA_DIR, async work => {
    const folder = work.contents;
    const contents = await explainFailure(failure, () => unpack(file, folder));
    await beforeReplacing();
    const keys = new Set(await readdir(path.join(folder, FILES)));
    const added = [...keys].filter(key => !oldKeys.has(key));
    const replaced = [...oldKeys].filter(key => mayReplace && !keys.has(key));
    await work.mayLeave({ storageKeys: [...added, ...replaced] });
    const report = await explainFailure(failure, async () => {
      await moveFilesIn(settings, folder, [...keys]);
      const made = sqliteFileIn(work.scratch);
      const services = await openServices(made);
      const access = await load(services, folder, contents, present).finally(
        () => services.database.close(),
      );
      if (!DATABASE_URL) await swapIn(made, DATA_DIR);
      return access;
    }).catch(async (error: unknown) => {
      await removeFiles(settings, added);
      throw error;
    });
    await removeFiles(settings, replaced);
    return { ...contents, ...report };
  });
}
