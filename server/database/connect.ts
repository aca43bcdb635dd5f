import path from 'node:path';
import type { Logger } from 'pino';
import { explainFailure, type Settings } from '../system/settings';
import type { Database } from './database';
import { openPostgres } from './postgres';
import { openSqlite } from './sqlite';

export function sqliteFileIn(dataFolder: string): string {
  return path.join(dataFolder, 'household.sqlite');
}

export function unusableDatabaseMessage({
  DATABASE_URL,
  DATA_DIR,
}: Settings): string {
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
  return explainFailure(unusableDatabaseMessage(settings), () =>
    DATABASE_URL ? openPostgres(DATABASE_URL, log) : openSqlite(sqliteFile),
  );
}
