import type { Logger } from 'pino';
import { backUpBeforeMigrating } from '../features/backup/automaticBackups';
import { upgradeRecords } from '../records/upgradeRecords';
import { explainFailure, type Settings } from '../system/settings';
import type { Database } from '../database/database';
import { migrate } from '../database/migrate';
import { unusableDatabaseMessage, connect } from '../database/connect';

/** Opens the database. If an older release wrote it, backs it up and then migrates it. */
export async function openDatabase(
  settings: Settings,
  log: Logger,
  sqliteFile?: string,
): Promise<{ database: Database; isNew: boolean }> {
  const database = await connect(settings, log, sqliteFile);
  try {
    const before = await explainFailure(
      unusableDatabaseMessage(settings),
      async () => {
        await backUpBeforeMigrating(database, settings, log);
        return database.write(async tx => {
          const version = await migrate(tx);
          await upgradeRecords(tx);
          return version;
        });
      },
    );
    return { database, isNew: before === 0 };
  } catch (error) {
    await database.close();
    throw error;
  }
}
