import { existsSync, statSync } from 'node:fs';
import path from 'node:path';
import { commandServices } from '../assembly/createServices';
import type { Manifest } from '../features/backup/archive';
import type { AccessReport } from '../features/backup/keepOut';
import {
  nobody,
  type PresentAccess,
  readPresentAccess,
} from '../features/backup/presentAccess';
import { restoreBackup } from '../features/backup/restoreBackup';
import { takeBackup } from '../features/backup/takeBackup';
import { readMeta } from '../database/meta';
import { requireKnownVersion } from '../database/migrate';
import { connect, sqliteFileIn } from '../database/connect';
import { requireSoleUse } from '../database/postgres';
import { claimDataFolder, prepareDataFolder } from '../system/dataFolder';
import { createLog } from '../system/log';
import { explainFailure, type Settings, SetupError } from '../system/settings';

function summary({ rows, files }: Manifest): string {
  return `households: ${rows.households}, accounts: ${rows.users}, files: ${files}`;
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
  // Do not migrate the database: an older release may be serving from it.
  const database = await connect(settings, createLog());
  const taken = await explainFailure(`The backup to ${file} failed`, () =>
    takeBackup(database, settings, file),
  ).finally(() => database.close());
  console.log(`Backed up to ${path.resolve(file)} (${summary(taken)})`);
  if (taken.missing.length > 0) {
    throw new SetupError(
      `These files are missing from DATA_DIR ${DATA_DIR}, so the backup lacks them:\n${taken.missing.join('\n')}`,
    );
  }
}

/**
 * Reads who has access in the database that the restore will replace. If that database is damaged,
 * returns the reason instead.
 */
async function lookAtPresent(
  settings: Settings,
): Promise<PresentAccess | string> {
  const { DATA_DIR, DATABASE_URL } = settings;
  if (!DATABASE_URL && !existsSync(sqliteFileIn(DATA_DIR))) return nobody();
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
    if (!tables.includes('meta') && !tables.includes('users')) return nobody();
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

function printAccess({ keptOut, keptDeleted, unchecked }: AccessReport): void {
  console.log('Invite codes are new.');
  if (keptOut > 0)
    console.log(
      `Kept out, since they left, were removed or deleted their account after the backup: ${keptOut}`,
    );
  if (keptDeleted > 0)
    console.log(
      `Households that were deleted after the backup, and stay deleted: ${keptDeleted}. To bring them back, restore to an empty DATA_DIR or database.`,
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
    if (!mayReplace && (isDamaged || found.userIds.size > 0)) {
      throw new SetupError(
        `${isDamaged ? found : 'There is data here already.'} Nothing was changed. Restore to an empty DATA_DIR or database, or add --replace to discard what is here.`,
      );
    }
    if (isDamaged) console.log(found);
    const present = isDamaged ? nobody() : found;
    const restored = await restoreBackup(
      settings,
      file,
      present,
      mayReplace,
      sqliteFile => commandServices(settings, sqliteFile),
    );
    console.log(
      `Restored the backup of ${restored.takenAt} to ${DATA_DIR} (${summary(restored)})`,
    );
    printAccess(restored);
  } finally {
    release?.();
  }
}
