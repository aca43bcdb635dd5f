import { existsSync } from 'node:fs';
import { DAY } from '@household/core/models/time';
import {
  backupFolderOf,
  lastGoodBackup,
  prepareBackupFolder,
} from '../../features/backup/backupFolder';
import { readOutcome } from '../../features/backup/backupStatus';
import type { Settings } from '../../system/settings';
import { type Finding, mend, note, ok } from './finding';

export async function checkBackups(settings: Settings): Promise<Finding> {
  const { BACKUP_DAYS, DATA_DIR } = settings;
  const last = await lastGoodBackup(settings, Date.now());
  const latest = last
    ? `The last good one is from ${new Date(last.takenAt).toUTCString()}: ${last.file}.`
    : `There is none yet in ${backupFolderOf(settings)}.`;
  if (BACKUP_DAYS === 0)
    return note(`BACKUP_DAYS is 0, so there is no nightly backup. ${latest}`);

  // A mistyped DATA_DIR must not be created just by checking it.
  if (existsSync(DATA_DIR)) await prepareBackupFolder(settings);
  const { failure, missing = [] } = await readOutcome(settings);
  if (failure) {
    return mend(
      `The nightly backup failed (${failure.replace(/\.$/, '')}). Mend that, or set BACKUP_DIR to a folder on another disk; the server tries again every hour. ${latest}`,
    );
  }
  if (!last)
    return note(
      `${latest} The server takes the first within an hour of the first sign-in.`,
    );
  if (Date.now() - last.takenAt > 2 * DAY)
    return mend(
      `${latest} That is over two days ago, so see the server’s log.`,
    );
  if (missing.length > 0) {
    return note(
      `${latest} Attachments that it lacks, because DATA_DIR has lost their files: ${missing.length}. The server’s log names them.`,
    );
  }
  return ok(`${latest} Days that each is kept: ${BACKUP_DAYS}.`);
}
