import { existsSync } from 'node:fs';
import { SECOND } from '@household/core/models/time';
import { signUpNote } from '../features/households/signUpPolicy';
import { claimDataFolder } from '../system/dataFolder';
import type { Settings } from '../system/settings';
import { startServer } from '../assembly/startServer';

/**
 * How long a shutdown may take. A job that is still waiting on a dead mail server or feed runs again after
 * the restart.
 */
const STOP_TIME = 9 * SECOND;

/** Starts the server, which runs until SIGTERM or SIGINT. Returns its public address. */
export async function serve(
  settings: Settings,
  webFolder: string,
): Promise<string> {
  const { DATA_DIR, DATABASE_URL, PUBLIC_URL, SMTP_URL } = settings;
  // A log on a full disk or a closed pipe must not take the server down with it.
  process.stdout.on('error', () => undefined);
  const release = DATABASE_URL ? null : await claimDataFolder(DATA_DIR);
  const server = await startServer(settings, {
    webFolder: existsSync(webFolder) ? webFolder : undefined,
  });

  let stopping: Promise<void> | undefined;
  async function stop(): Promise<void> {
    setTimeout(() => process.exit(), STOP_TIME).unref();
    await server.close();
    release?.();
  }
  // Under npm, one Ctrl-C arrives twice.
  ['SIGTERM', 'SIGINT'].forEach(signal =>
    process.on(signal, () => {
      stopping ??= stop();
    }),
  );

  const news = server.isNew ? ' (new: there was no database yet)' : '';
  if (DATABASE_URL) {
    const { host, pathname } = new URL(DATABASE_URL);
    console.log(`Database: PostgreSQL at ${host}${pathname}${news}`);
  }
  console.log(`Data: ${DATA_DIR}${DATABASE_URL ? '' : news}`);
  if (!SMTP_URL)
    console.log('SMTP_URL is not set, so sign-in codes show here.');
  if (PUBLIC_URL) console.log(`Public address: ${PUBLIC_URL}`);
  console.log(signUpNote(settings));
  console.log(`Household Chore List is running at ${server.url}`);
  return server.services.publicUrl();
}
