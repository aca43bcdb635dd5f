import { existsSync, statSync } from 'node:fs';
import path from 'node:path';
import type { Manifest } from '../backup/archive';
import { restoreBackup } from '../backup/restoreBackup';
import { takeBackup } from '../backup/takeBackup';
import { connect, openDatabase, sqliteFileIn } from '../database/openDatabase';
import { requireSoleUse } from '../database/postgres';
import { claimDataFolder, prepareDataFolder } from '../dataFolder';
import { createLog } from '../log';
import { explainFailure, type Settings, SetupError } from '../settings';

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
  // It is not migrated, since an older release may be serving from it.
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

export async function restore(
  settings: Settings,
  file: string,
  mayReplace: boolean,
): Promise<void> {
  const { DATA_DIR, DATABASE_URL } = settings;
  if (!existsSync(file)) throw new SetupError(`There is no file ${file}.`);
  await prepareDataFolder(DATA_DIR);
  const release = DATABASE_URL ? null : await claimDataFolder(DATA_DIR);
  const { database } = await openDatabase(settings, createLog());
  try {
    if (DATABASE_URL) await requireSoleUse(database);
    const restored = await restoreBackup(database, settings, file, mayReplace);
    console.log(
      `Restored the backup of ${restored.takenAt} to ${DATA_DIR} (${summary(restored)})`,
    );
    console.log(
      'Members removed and accounts deleted since then are back: remove them again. Invite codes are new.',
    );
  } finally {
    await database.close();
    release?.();
  }
}
