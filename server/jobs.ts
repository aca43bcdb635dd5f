import { Cron } from 'croner';
import { sweepFiles } from './attachments/fileLedger';
import { removeAbandonedWork } from './backup/workFolder';
import { cleanUp } from './cleanUp';
import { mendTimes } from './clock/mendTimes';
import { onClockSetBack } from './clock/onClockSetBack';
import { settleClock, startSettling } from './clock/settledTime';
import { keepReserve } from './diskSpace';
import { checkDueForecasts, checkForecastsAfresh } from './freeze/freezeJob';
import { emailUnconfirmed } from './notifications/emailFallback';
import { sendDueReminders } from './notifications/reminderJob';
import { workOnRemovals } from './removals/removalJob';
import type { Services } from './services';

interface Job {
  name: string;
  pattern: string;
  run: (services: Services) => Promise<void>;
  /** In place of `run`, at start-up. */
  runFirst?: Job['run'];
}

/** Each job claims its work in the database, so several processes can run them all. */
const jobs: Job[] = [
  {
    name: 'clock',
    pattern: '*/10 * * * *',
    run: settleClock,
    runFirst: startSettling,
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
  { name: 'clean-up', pattern: '17 3 * * *', run: cleanUp },
];

/** Runs every job now and on its schedule. Gives a function that stops them and waits for the last runs. */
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
  // They would otherwise wait for the clock to reach their last run again.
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
