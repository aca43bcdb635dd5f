import { loadSecret } from './accounts/secret';
import { connect } from './database/openDatabase';
import { createLog } from './log';
import { createGateway } from './notifications/gateway';
import type { Services } from './services';
import type { Settings } from './settings';

/** For a command that changes records with no server running. It sends no mail. */
export async function commandServices(
  settings: Settings,
  sqliteFile: string,
): Promise<Services> {
  const log = createLog();
  const secret = await loadSecret(settings.DATA_DIR);
  const database = await connect(settings, log, sqliteFile);
  const services: Services = {
    settings,
    database,
    secret,
    log,
    gateway: createGateway(() => services),
    mailer: null,
    now: Date.now,
    publicUrl: () => settings.PUBLIC_URL ?? '',
    linksAreDead: () => !settings.PUBLIC_URL,
  };
  return services;
}
