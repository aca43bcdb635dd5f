import path from 'node:path';
import type { Logger } from 'pino';
import { upgradeRecords } from '../records/upgradeRecords';
import { explainFailure, type Settings } from '../settings';
import type { Database } from './database';
import { migrate } from './migrate';
import { openPostgres } from './postgres';
import { openSqlite } from './sqlite';

export function sqliteFileIn(dataFolder: string): string {
  return path.join(dataFolder, 'household.sqlite');
}

function complaintAbout({ DATABASE_URL, DATA_DIR }: Settings): string {
  return DATABASE_URL
    ? 'The database at DATABASE_URL cannot be used'
    : `The database in DATA_DIR ${DATA_DIR} cannot be used`;
}

/** Opens the database as it is, whatever its version. */
export function connect(
  settings: Settings,
  log: Logger,
  sqliteFile: string = sqliteFileIn(settings.DATA_DIR),
): Promise<Database> {
  const { DATABASE_URL } = settings;
  return explainFailure(complaintAbout(settings), () =>
    DATABASE_URL ? openPostgres(DATABASE_URL, log) : openSqlite(sqliteFile),
  );
}

/** Opens the database, and brings it up to this server's version. */
export async function openDatabase(
  settings: Settings,
  log: Logger,
  sqliteFile?: string,
): Promise<{ database: Database; isNew: boolean }> {
  const database = await connect(settings, log, sqliteFile);
  try {
    const before = await explainFailure(complaintAbout(settings), () =>
      database.write(async tx => {
        const version = await migrate(tx);
        await upgradeRecords(tx);
        return version;
      }),
    );
    return { database, isNew: before === 0 };
  } catch (error) {
    await database.close();
    throw error;
  }
}
