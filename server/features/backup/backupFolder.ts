import {
  access,
  constants,
  mkdir,
  readdir,
  realpath,
  rm,
  stat,
} from 'node:fs/promises';
import path from 'node:path';
import { partition } from 'es-toolkit/array/partition';
import { sumBy } from 'es-toolkit/math/sumBy';
import { explainFailure, type Settings } from '../../system/settings';
import { roomForArchive } from './room';

// The server's own backups in BACKUP_DIR. An archive gets its name only after it has been verified,
// so the folder's listing is the record of good backups. Files with other names are never touched.

const NAME =
  /^household-(\d{4}-\d\d-\d\d)T(\d\d)(\d\d)(\d\d\.\d{3})Z-(nightly|before-upgrade|before-restore)\.tar\.gz$/;

export type Occasion = 'nightly' | 'before-upgrade' | 'before-restore';

export interface StoredBackup {
  file: string;
  takenAt: number;
  occasion: Occasion;
}

export function backupFolderOf({ BACKUP_DIR, DATA_DIR }: Settings): string {
  return path.resolve(BACKUP_DIR ?? path.join(DATA_DIR, 'backups'));
}

export function backupFileFor(
  settings: Settings,
  occasion: Occasion,
  now: number,
): string {
  // Windows and FAT disks allow no colons in a name.
  const time = new Date(now).toISOString().replaceAll(':', '');
  return path.join(
    backupFolderOf(settings),
    `household-${time}-${occasion}.tar.gz`,
  );
}

export function prepareBackupFolder(settings: Settings): Promise<void> {
  const folder = backupFolderOf(settings);
  return explainFailure(
    `BACKUP_DIR ${folder} must be a folder that can be written`,
    async () => {
      await mkdir(folder, { recursive: true, mode: 0o700 });
      await access(folder, constants.W_OK);
    },
  );
}

/** Returns the backups, oldest first. A folder that cannot be read has none. */
export async function listBackups(settings: Settings): Promise<StoredBackup[]> {
  const folder = backupFolderOf(settings);
  const names = await readdir(folder).catch(() => []);
  return names.sort().flatMap(name => {
    const [, day, hour, minute, second, occasion] = NAME.exec(name) ?? [];
    if (!occasion) return [];
    return {
      file: path.join(folder, name),
      takenAt: Date.parse(`${day}T${hour}:${minute}:${second}Z`),
      occasion: occasion as Occasion,
    };
  });
}

/** Skips backups that a wrong clock dated in the future, which would otherwise pass for the newest. */
export async function lastGoodBackup(
  settings: Settings,
  now: number,
): Promise<StoredBackup | undefined> {
  return (await listBackups(settings)).findLast(each => each.takenAt <= now);
}

/**
 * Returns all backups but the last good one and the file `keep`, in the order that they should give
 * up their room: oldest first, except that the only copy of what a restore replaced goes last.
 */
export async function expendableBackups(
  settings: Settings,
  now: number,
  keep?: string,
): Promise<StoredBackup[]> {
  const all = await listBackups(settings);
  const last = (await lastGoodBackup(settings, now)) ?? all.at(-1);
  const keptName = keep && path.basename(await realpath(keep));
  const expendable = all.filter(
    ({ file }) => file !== last?.file && path.basename(file) !== keptName,
  );
  return partition(
    expendable,
    each => each.occasion !== 'before-restore',
  ).flat();
}

/** Deletes these backups in order until `bytes` fit. If deleting all of them would not be enough, deletes none. */
export async function freeRoom(
  settings: Settings,
  backups: StoredBackup[],
  bytes: number,
): Promise<void> {
  let lacking = bytes - roomForArchive(settings, backupFolderOf(settings));
  const sized = await Promise.all(
    backups.map(async ({ file }) => ({ file, size: (await stat(file)).size })),
  );
  if (sumBy(sized, ({ size }) => size) < lacking) return;
  for (const { file, size } of sized) {
    if (lacking <= 0) return;
    await rm(file);
    lacking -= size;
  }
}
