import type { PushGateway } from '@household/core/models/notifications';
import type { Logger } from 'pino';
import { loadSecret } from '../system/secret';
import { openDatabase } from './openDatabase';
import { prepareDataFolder } from '../system/dataFolder';
import { type AppOptions, buildApp } from './buildApp';
import { loadCertificate } from '../http/certificate';
import { drain, listen } from '../http/listening';
import { startJobs } from './jobs';
import { createLog } from '../system/log';
import { createServices } from './createServices';
import { createMailer } from '../system/mailer';
import type { Services } from '../services/services';
import { explainFailure, type Settings } from '../system/settings';

export interface ServerOptions extends AppOptions {
  sqliteFile?: string;
  log?: Logger;
  now?: () => number;
  wrapGateway?: (live: PushGateway) => PushGateway;
  runJobs?: boolean;
}

export interface RunningServer {
  url: string;
  services: Services;
  /** Whether the database was made just now. */
  isNew: boolean;
  close(): Promise<void>;
}

export async function startServer(
  settings: Settings,
  options: ServerOptions = {},
): Promise<RunningServer> {
  const { DATA_DIR, PUBLIC_URL, TRUST_PROXY } = settings;
  const { log = createLog(), now = Date.now } = options;
  const certificate = await loadCertificate(settings);
  await prepareDataFolder(DATA_DIR);
  const secret = await explainFailure(
    `DATA_DIR ${DATA_DIR} cannot be used`,
    () => loadSecret(DATA_DIR),
  );
  const { database, isNew } = await openDatabase(
    settings,
    log,
    options.sqliteFile,
  );
  let url = '';
  const services: Services = createServices(
    {
      settings,
      database,
      secret,
      log,
      now,
      mailer: createMailer(settings),
      publicUrl: () => PUBLIC_URL ?? url,
      // The request's Host header cannot stand in for PUBLIC_URL, because a stranger can forge it.
      linksAreDead: () =>
        // eslint-disable-next-line @typescript-eslint/no-use-before-define -- the app is built from the services
        !PUBLIC_URL && Boolean(TRUST_PROXY ?? app.untrustedProxy),
    },
    options.wrapGateway,
  );
  const app = await buildApp(services, certificate, options);
  url = await listen(app, settings, certificate);
  const stopJobs = options.runJobs === false ? null : startJobs(services);

  return {
    url,
    services,
    isNew,
    async close() {
      await Promise.all([
        drain(app).then(() => services.mailer?.close()),
        stopJobs?.(),
      ]);
      await database.close();
    },
  };
}
