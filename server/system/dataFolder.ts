import { access, constants, mkdir } from 'node:fs/promises';
import path from 'node:path';
import Sqlite from 'better-sqlite3';
import { explainFailure, SetupError } from './settings';

export function prepareDataFolder(folder: string): Promise<void> {
  return explainFailure(
    `DATA_DIR ${folder} must be a folder that can be written`,
    async () => {
      await mkdir(folder, { recursive: true, mode: 0o700 });
      await access(folder, constants.W_OK);
    },
  );
}

/**
 * Locks a data folder against other processes, and returns a function that releases it. It uses a
 * SQLite file lock, because the operating system releases that however the process dies.
 */
export async function claimDataFolder(folder: string): Promise<() => void> {
  await prepareDataFolder(folder);
  return explainFailure(`DATA_DIR ${folder} cannot be used`, () => {
    const lock = new Sqlite(path.join(folder, 'lock'), { timeout: 2000 });
    try {
      lock.exec('pragma journal_mode = memory; begin exclusive');
    } catch (error) {
      if ((error as { code?: string }).code !== 'SQLITE_BUSY') throw error;
      throw new SetupError(
        `DATA_DIR ${folder} is in use by a running server. Stop that first; for a second server, choose another DATA_DIR and PORT.`,
      );
    }
    return () => lock.close();
  });
}
