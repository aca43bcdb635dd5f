import { readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';
import {
  type BackupStatus,
  backupStatus,
} from '@household/core/models/backups';
import { readRoute, type Route } from '../../http/route';
import type { Settings } from '../../system/settings';
import { lastGoodBackup } from './backupFolder';

/** How the latest nightly backup went. */
interface Outcome {
  failure?: string;
  /** Storage keys of the attachments that it had to leave out. */
  missing?: string[];
}

/** A file rather than a row, so that `check` needs no database and a restore brings back no old outcome. */
const outcomeFile = ({ DATA_DIR }: Settings): string =>
  path.join(DATA_DIR, 'last-backup.json');

export function recordOutcome(
  settings: Settings,
  outcome: Outcome,
): Promise<void> {
  return writeFile(outcomeFile(settings), JSON.stringify(outcome));
}

export function readOutcome(settings: Settings): Promise<Outcome> {
  return readFile(outcomeFile(settings), 'utf8')
    .then(text => JSON.parse(text) as Outcome)
    .catch(() => ({}));
}

export const backupRoutes: Route[] = [
  readRoute({
    url: '/backups',
    summary: 'Read when the server last backed itself up',
    access: 'owner',
    reply: backupStatus,
    async handle({ services: { settings, now } }): Promise<BackupStatus> {
      const last = await lastGoodBackup(settings, now());
      return {
        days: settings.BACKUP_DAYS,
        lastAt: last ? new Date(last.takenAt).toISOString() : null,
        failing:
          settings.BACKUP_DAYS > 0 &&
          Boolean((await readOutcome(settings)).failure),
      };
    },
  }),
];
