import { Cron } from 'croner';
import { sweepFiles } from '../features/attachments/fileLedger';
import { keepBackups } from '../features/backup/automaticBackups';
import { removeAbandonedWork } from '../features/backup/workFolder';
import { cleanUp } from '../features/upkeep/cleanUp';
import { mendTimes } from '../features/upkeep/mendTimes';
import { onClockSetBack } from '../system/onClockSetBack';
import { advanceTrustedTime, initTrustedTime } from '../services/trustedTime';
import { keepReserve } from '../features/upkeep/disk';
import {
  checkDueForecasts,
  checkForecastsAfresh,
} from '../features/freeze/freezeJob';
import { emailUnconfirmed } from '../features/notifications/emailFallback';
import { sendDueReminders } from '../features/notifications/reminderJob';
import { workOnRemovals } from '../features/removals/removalJob';
import { eraseExpiredTrash } from '../features/trash/erasing';
import type { Services } from '../services/services';

interface Job {
  name: string;
  pattern: string;
  run: (services: Services) => Promise<void>;
  /** Runs once at start-up, instead of `run`. */
  runFirst?: Job['run'];
}

/** Each job claims its work in the database, so several processes can run them all. */
const jobs: Job[] = [
  {
    name: 'clock',
    pattern: '*/10 * * * *',
    run: advanceTrustedTime,
    runFirst: initTrustedTime,
  },
  { name: 'times', pattern: '*/10 * * * *', run: mendTimes },
  { name: 'email', pattern: '*/2 * * * * *', run: emailUnconfirmed },
  { name: 'files', pattern: '* * * * *', run: sweepFiles },
  { name: 'reminders', pattern: '* * * * *', run: sendDueReminders },
  {
    name: 'freeze',
    pattern: '*/2 * * * * *',
    run: checkDueForecasts,
    runFirst: checkForecastsAfresh,
  },
  { name: 'removals', pattern: '* * * * * *', run: workOnRemovals },
  { name: 'reserve', pattern: '*/5 * * * * *', run: keepReserve },
  {
    name: 'abandoned backups',
    pattern: '*/5 * * * * *',
    run: removeAbandonedWork,
  },
  { name: 'backups', pattern: '5 * * * *', run: keepBackups },
  { name: 'trash', pattern: '43 * * * *', run: eraseExpiredTrash },
  { name: 'clean-up', pattern: '17 3 * * *', run: cleanUp },
];

/** Runs every job now and on its schedule. Returns a function that stops them and waits for the last runs. */
export function startJobs(services: Services): () => Promise<void> {
  const running = new Map<string, Promise<void>>();
  const schedule = (): Cron[] =>
    jobs.map(({ name, pattern, run, runFirst = run }) => {
      const start = (task: Job['run']): void => {
        if (running.has(name)) return;
        running.set(
          name,
          task(services)
            .catch(err =>
              services.log.error({ err, job: name }, 'A job failed'),
            )
            .finally(() => running.delete(name)),
        );
      };
      start(runFirst);
      return new Cron(pattern, () => start(run));
    });
  let crons = schedule();
  // Reschedule if the clock is set back: the jobs would otherwise pause until it caught up with their
  // last run.
  const stopWatching = onClockSetBack(() => {
    crons.forEach(cron => cron.stop());
    crons = schedule();
  });
  return async () => {
    stopWatching();
    crons.forEach(cron => cron.stop());
    await Promise.all(running.values());
  };
}
