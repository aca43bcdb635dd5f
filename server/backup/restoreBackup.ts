import { randomUUID } from 'node:crypto';
import { mkdir, open, readdir, readFile, rename } from 'node:fs/promises';
import path from 'node:path';
import { extract, type ReadEntry } from 'tar';
import { pathOfFile, removeFiles, syncFolder } from '../attachments/fileStore';
import type { Database, Transaction } from '../database/database';
import {
  LATEST_VERSION,
  migrate,
  requireKnownVersion,
  writeMeta,
} from '../database/migrate';
import { regenerateInvite } from '../households/invites';
import { explainFailure, type Settings, SetupError } from '../settings';
import {
  FILES,
  inWorkFolder,
  MANIFEST,
  type Manifest,
  manifest,
  tableFile,
} from './archive';
import { loadRows, tablesAt } from './tableRows';

async function unpack(file: string, folder: string): Promise<Manifest> {
  extract({
    // Otherwise it would still be writing after it has failed.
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
    await tx.db.schema.dropTable(table).execute();
  }
  await migrate(tx, version);
  for (const table of await tablesAt(version)) {
    if ((await loadRows(tx, table, tableFile(folder, table))) !== rows[table]) {
      throw new Error(`rows of ${table} are missing`);
    }
  }
  await migrate(tx);
}

/** Codes may have been used or replaced since the backup, and emails sent. */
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
  // This is what tells phones to pull everything again.
  await writeMeta(tx, 'epoch', randomUUID());
}

async function sessionsIn({ db }: Transaction): Promise<string[]> {
  const rows = await db
    .selectFrom('sessions')
    .innerJoin('users', 'users.id', 'sessions.userId')
    .select('tokenHash')
    .execute();
  return rows.map(row => row.tokenHash);
}

async function endSessionsBut(
  tx: Transaction,
  kept: Set<string>,
): Promise<void> {
  for (const tokenHash of await sessionsIn(tx)) {
    if (!kept.has(tokenHash)) {
      await tx.db
        .deleteFrom('sessions')
        .where('tokenHash', '=', tokenHash)
        .execute();
    }
  }
}

/** All or nothing: the old data stands until one transaction swaps it for the backup's. */
export async function restoreBackup(
  database: Database,
  settings: Settings,
  file: string,
  mayReplace: boolean,
): Promise<Manifest> {
  const filesFolder = pathOfFile(settings, '');
  await mkdir(filesFolder, { recursive: true, mode: 0o700 });
  const oldKeys = await readdir(filesFolder);
  const someone = database.db.selectFrom('users').select('id').limit(1);
  const hasAccounts = Boolean(await someone.executeTakeFirst());
  if (hasAccounts && !mayReplace) {
    throw new SetupError(
      'There is data here already, and nothing was changed. Restore to an empty DATA_DIR or database, or add --replace to discard what is here.',
    );
  }
  const failure = `${file} could not be restored, and the data here is as it was`;
  return inWorkFolder(settings.DATA_DIR, async folder => {
    const contents = await explainFailure(failure, () => unpack(file, folder));
    const keys = new Set(await readdir(path.join(folder, FILES)));
    await explainFailure(failure, async () => {
      await moveFilesIn(settings, folder, [...keys]);
      await database.write(async tx => {
        const stillOpen = new Set(await sessionsIn(tx));
        await replaceTables(tx, folder, contents);
        await retireWhatIsStale(tx);
        // Whoever has signed out since the backup stays signed out.
        if (hasAccounts) await endSessionsBut(tx, stillOpen);
      });
    }).catch(async (error: unknown) => {
      const old = new Set(oldKeys);
      await removeFiles(
        settings,
        [...keys].filter(key => !old.has(key)),
      );
      throw error;
    });
    if (mayReplace) {
      await removeFiles(
        settings,
        oldKeys.filter(key => !keys.has(key)),
      );
    }
    return contents;
  });
}
