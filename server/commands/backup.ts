import { existsSync, statSync } from 'node:fs';
import path from 'node:path';
import { commandServices } from '../assembly/createServices';
import { backUpToFolder } from '../features/backup/automaticBackups';
import type { AccessReport, Totals } from '../features/backup/reapplyAccess';
import {
  noAccessKnown,
  type PresentAccess,
  readPresentAccess,
} from '../features/backup/presentAccess';
import { restoreBackup } from '../features/backup/restoreBackup';
import { type Backup, takeBackup } from '../features/backup/takeBackup';
import { cleanUpOnInterrupt } from '../features/backup/workFolder';
import { readMeta } from '../database/meta';
import { requireKnownVersion } from '../database/migrate';
import { connect, sqliteFileIn } from '../database/connect';
import { requireSoleUse } from '../database/postgres';
import { claimDataFolder, prepareDataFolder } from '../system/dataFolder';
import { createLog } from '../system/log';
import { explainFailure, type Settings, SetupError } from '../system/settings';

function summary({ households, accounts, files }: Partial<Totals>): string {
  return `households: ${households}, accounts: ${accounts}, files: ${files}`;
}

function printBackup(headline: string, { rows, files, missing }: Backup): void {
  const { households, users: accounts } = rows;
  console.log(`${headline} (${summary({ households, accounts, files })})`);
  if (missing.length === 0) return;
  console.warn(
    `These files are missing from DATA_DIR or cannot be read, so the backup lacks them:\n${missing.join('\n')}`,
  );
}

export async function backup(
  settings: Settings,
  file: string,
  mayReplace: boolean,
): Promise<void> {
  const { DATA_DIR, DATABASE_URL } = settings;
  if (!existsSync(DATABASE_URL ? DATA_DIR : sqliteFileIn(DATA_DIR))) {
    throw new SetupError(
      `DATA_DIR ${DATA_DIR} holds nothing to back up. Run this with the server’s settings.`,
    );
  }
  const existing = statSync(file, { throwIfNoEntry: false });
  if (existing && !existing.isFile()) {
    throw new SetupError(
      `${file} is not a file. Name one, such as home.tar.gz.`,
    );
  }
  if (existing && !mayReplace) {
    throw new SetupError(
      `${file} exists already. Choose another name, or add --replace.`,
    );
  }
  cleanUpOnInterrupt();
  // Do not migrate the database: an older release may be serving from it.
  const database = await connect(settings, createLog());
  const taken = await explainFailure(`The backup to ${file} failed`, () =>
    takeBackup(database, settings, file),
  ).finally(() => database.close());
  printBackup(`Backed up to ${path.resolve(file)}`, taken);
}

/**
 * Reads who has access in the database that the restore will replace. If that database is damaged,
 * returns the reason instead.
 */
async function lookAtPresent(
  settings: Settings,
): Promise<PresentAccess | string> {
  const { DATA_DIR, DATABASE_URL } = settings;
  if (!DATABASE_URL && !existsSync(sqliteFileIn(DATA_DIR)))
    return noAccessKnown();
  const database = await connect(settings, createLog()).catch(
    (error: Error) => {
      if (DATABASE_URL) throw error;
      return error.message;
    },
  );
  if (typeof database === 'string') return database;
  try {
    if (DATABASE_URL) await requireSoleUse(database);
    const tables = (await database.db.introspection.getTables()).map(
      table => table.name,
    );
    if (!tables.includes('meta') && !tables.includes('users'))
      return noAccessKnown();
    requireKnownVersion(
      'The database',
      Number((await readMeta(database, 'version')) ?? 0),
    );
    return await readPresentAccess(database, tables);
  } catch (error) {
    if (error instanceof SetupError) throw error;
    return `The database that is here cannot be read (${(error as Error).message}).`;
  } finally {
    await database.close();
  }
}

/** Backs up the data that a restore is about to replace. Only damaged data is replaced without a backup. */
async function backUpBeforeRestoring(
  settings: Settings,
  archive: string,
): Promise<void> {
  const database = await connect(settings, createLog());
  try {
    const taken = await backUpToFolder(database, settings, 'before-restore', {
      keep: archive,
    });
    printBackup(`Backed up what was here to ${taken.file}`, taken);
  } catch (error) {
    const { message, syscall, code } = error as NodeJS.ErrnoException;
    const isWriteFault =
      error instanceof SetupError || (syscall && code !== 'EIO');
    if (isWriteFault) {
      throw new SetupError(
        `What is here must be backed up before it is replaced, and that failed. Nothing was changed.\n${message}\nMend that, or set BACKUP_DIR to a folder on another disk, and try again.`,
      );
    }
    console.log(
      `What is here cannot be read, so it is not backed up (${message}).`,
    );
  } finally {
    await database.close();
  }
}

function printAccess({
  keptIn,
  keptOut,
  keptDeleted,
  notInBackup,
  unchecked,
}: AccessReport): void {
  console.log('Invite codes are new.');
  if (keptIn > 0)
    console.log(
      `Still members, though they joined after the backup: ${keptIn}. They sign in as before.`,
    );
  if (keptOut > 0)
    console.log(
      `Kept out, since they left, were removed or deleted their account after the backup: ${keptOut}`,
    );
  if (keptDeleted > 0)
    console.log(
      `Households that were deleted after the backup, and stay deleted: ${keptDeleted}. To bring them back, restore to an empty DATA_DIR or database.`,
    );
  if (notInBackup > 0)
    console.log(
      `Households that were here but are not in this backup: ${notInBackup}. To get them back, restore the backup of what was here.`,
    );
  if (unchecked.length === 0) return;
  console.log(
    'Nothing here says who has left these households since the backup. These people have access; have the owner remove any who should not:',
  );
  unchecked.forEach(({ name, emails }) =>
    console.log(`  ${name}: ${emails.join(', ')}`),
  );
}

export async function restore(
  settings: Settings,
  file: string,
  mayReplace: boolean,
): Promise<void> {
  const { DATA_DIR, DATABASE_URL } = settings;
  if (!existsSync(file)) throw new SetupError(`There is no file ${file}.`);
  await prepareDataFolder(DATA_DIR);
  const release = DATABASE_URL ? null : await claimDataFolder(DATA_DIR);
  try {
    const found = await lookAtPresent(settings);
    const isDamaged = typeof found === 'string';
    if (!mayReplace && (isDamaged || found.users.length > 0)) {
      throw new SetupError(
        `${isDamaged ? found : 'There is data here already.'} Nothing was changed. Restore to an empty DATA_DIR or database, or add --replace to replace what is here.`,
      );
    }
    if (isDamaged) console.log(found);
    const present = isDamaged ? noAccessKnown() : found;
    cleanUpOnInterrupt();
    const restored = await restoreBackup(
      settings,
      file,
      present,
      mayReplace,
      sqliteFile => commandServices(settings, sqliteFile),
      async () => {
        if (present.users.length > 0)
          await backUpBeforeRestoring(settings, file);
      },
    );
    console.log(
      `Restored the backup of ${restored.takenAt} to ${DATA_DIR} (${summary(restored.totals)})`,
    );
    printAccess(restored);
  } finally {
    release?.();
  }
}
