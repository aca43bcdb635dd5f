import { existsSync } from 'node:fs';
import { rm } from 'node:fs/promises';
import { DAY, HOUR } from '@household/core/models/time';
import { sql } from 'kysely';
import type { Logger } from 'pino';
import { connect, sqliteFileIn } from '../../database/connect';
import type { Database } from '../../database/database';
import { readMeta } from '../../database/meta';
import { LATEST_VERSION } from '../../database/migrate';
import type { Services } from '../../services/services';
import { earliestNow, latestNow } from '../../services/trustedTime';
import { spaceIn } from '../../system/diskSpace';
import { type Settings, SetupError } from '../../system/settings';
import {
  backupFileFor,
  backupFolderOf,
  expendableBackups,
  freeRoom,
  lastGoodBackup,
  type Occasion,
  prepareBackupFolder,
} from './backupFolder';
import { readOutcome, recordOutcome } from './backupStatus';
import { type Backup, takeBackup } from './takeBackup';

/** In the server's time zone. */
const NIGHTLY_HOUR = 3;

/**
 * Takes a backup into BACKUP_DIR, first deleting older ones if it needs their room. `keep` is an
 * archive that must not be deleted, such as one that is being restored.
 */
export async function backUpToFolder(
  database: Database,
  settings: Settings,
  occasion: Occasion,
  { now = Date.now(), keep }: { now?: number; keep?: string } = {},
): Promise<Backup & { file: string }> {
  await prepareBackupFolder(settings);
  const file = backupFileFor(settings, occasion, now);
  const expendable = await expendableBackups(settings, now, keep);
  const taken = await takeBackup(database, settings, file, bytes =>
    freeRoom(settings, expendable, bytes),
  );
  return { ...taken, file };
}

/** Lets one server process at a time work on the backups. On SQLite there is only one process. */
function withBackupLock(
  { db, dialect }: Database,
  task: () => Promise<void>,
): Promise<void> {
  if (dialect === 'sqlite') return task();
  // A session lock, because PostgreSQL ends a transaction of ours that is idle for a minute.
  const key = sql`hashtextextended('backups', 0)`;
  return db.connection().execute(async session => {
    await sql`select pg_advisory_lock(${key})`.execute(session);
    await task().finally(() =>
      sql`select pg_advisory_unlock(${key})`.execute(session),
    );
  });
}

function logMissingFiles(
  log: Logger,
  { file, missing }: Backup & { file: string },
): void {
  if (missing.length > 0)
    log.warn({ file, missing }, 'Backed up, without files that are missing');
}

async function needsMigration(database: Database): Promise<boolean> {
  const tables = await database.db.introspection.getTables();
  if (!tables.some(table => table.name === 'meta')) return false;
  return Number(await readMeta(database, 'version')) < LATEST_VERSION;
}

/** Backs up a database that an older release wrote. Throws if it cannot, since a migration cannot be undone. */
export async function backUpBeforeMigrating(
  database: Database,
  settings: Settings,
  log: Logger,
): Promise<void> {
  if (!(await needsMigration(database))) return;
  await withBackupLock(database, async () => {
    // Another process that started at the same time may just have taken it.
    const last = await lastGoodBackup(settings, Date.now());
    if (last?.occasion === 'before-upgrade' && Date.now() - last.takenAt < HOUR)
      return;
    logMissingFiles(
      log,
      await backUpToFolder(database, settings, 'before-upgrade'),
    );
  }).catch((error: Error) => {
    throw new SetupError(
      `The database must be backed up before it is upgraded, and that failed. Nothing was changed.\n${error.message}\nMend that, or set BACKUP_DIR to a folder on another disk, and start again.`,
    );
  });
}

async function isNightlyDue({
  settings,
  database,
  now,
}: Services): Promise<boolean> {
  const night = new Date(now() - NIGHTLY_HOUR * HOUR).setHours(
    NIGHTLY_HOUR,
    0,
    0,
    0,
  );
  const last = await lastGoodBackup(settings, now());
  const { failure } = await readOutcome(settings);
  if (last && last.takenAt >= night && !failure) return false;
  // A database that nobody has used may stand in for one that was lost. Backups of it would
  // displace the ones that are needed.
  const { db } = database;
  const anyAccount = db
    .selectFrom('users')
    .select('id')
    .unionAll(db.selectFrom('deletedAccounts').select('idHash as id'))
    .limit(1);
  return Boolean(await anyAccount.executeTakeFirst());
}

/**
 * Returns the newest backup from before this database's first account. It may be the only copy of a
 * database that was lost, so a sign-in on the empty replacement must not get it deleted. After a
 * deletion here there is none, because backups were promised to keep the deleted data only so long.
 */
async function lastBackupOfFormerDatabase({
  settings,
  database: { db },
}: Services): Promise<string | undefined> {
  const anyDeletion = await db
    .selectFrom('deletedAccounts')
    .select('idHash')
    .unionAll(db.selectFrom('deletedHouseholds').select('idHash'))
    .limit(1)
    .executeTakeFirst();
  const firstAccount = await db
    .selectFrom('users')
    .select('createdAt')
    .orderBy('createdAt')
    .limit(1)
    .executeTakeFirst();
  if (anyDeletion || !firstAccount) return undefined;
  return (await lastGoodBackup(settings, firstAccount.createdAt - 1))?.file;
}

async function takeNightly(
  { settings, log, now, database }: Services,
  keep?: string,
): Promise<void> {
  // The server has a single SQLite connection, which a long snapshot would keep from every request.
  const own = database.dialect === 'sqlite' && (await connect(settings, log));
  try {
    const taken = await backUpToFolder(own || database, settings, 'nightly', {
      now: now(),
      keep,
    });
    logMissingFiles(log, taken);
    await recordOutcome(settings, { missing: taken.missing });
  } catch (err) {
    const failure = (err as Error).message;
    log.error({ err, failure }, 'The nightly backup failed');
    await recordOutcome(settings, { failure });
  } finally {
    if (own) await own.close();
  }
}

async function pruneBackups(
  { settings, database, now }: Services,
  keep?: string,
): Promise<void> {
  const life = settings.BACKUP_DAYS * DAY;
  // Going by the trusted time, a clock that jumps does not make every backup expire.
  const from = (await earliestNow(database, now())) - life;
  const until = (await latestNow(database, now())) + life;
  for (const { file, takenAt } of await expendableBackups(
    settings,
    now(),
    keep,
  )) {
    if (takenAt < from || takenAt > until) await rm(file);
  }
  const older = await expendableBackups(settings, now(), keep);
  // Old backups also give way to new uploads.
  if (older.length > 0)
    await freeRoom(settings, older, spaceIn(backupFolderOf(settings)).share);
}

/** The hourly job. It takes last night's backup if there is none yet, and deletes expired ones. */
export async function keepBackups(services: Services): Promise<void> {
  const { BACKUP_DAYS, DATABASE_URL, DATA_DIR } = services.settings;
  const isInMemory = !DATABASE_URL && !existsSync(sqliteFileIn(DATA_DIR));
  if (BACKUP_DAYS === 0 || isInMemory) return;
  await withBackupLock(services.database, async () => {
    const keep = await lastBackupOfFormerDatabase(services);
    if (await isNightlyDue(services)) await takeNightly(services, keep);
    await pruneBackups(services, keep);
  });
}
