import type { PushGateway } from '@household/core/models/notifications';
import { loadSecret } from '../system/secret';
import { connect } from '../database/connect';
import { createLog } from '../system/log';
import { createGateway } from '../features/notifications/gateway';
import { saveListeners } from './saveListeners';
import type { Services } from '../services/services';
import { latestNow } from '../services/trustedTime';
import type { Settings } from '../system/settings';

/** Adds the services that features provide, which in turn use all the others. */
export function createServices(
  basics: Omit<Services, 'gateway' | 'latestNow' | 'onSaved'>,
  wrapGateway = (gateway: PushGateway): PushGateway => gateway,
): Services {
  const services: Services = {
    ...basics,
    gateway: wrapGateway(createGateway(() => services)),
    latestNow: connection => latestNow(connection, basics.now()),
    async onSaved(saved) {
      for (const listener of saveListeners) await listener(saved, services);
    },
  };
  return services;
}

/** For a command that changes records with no server running. It sends no mail. */
export async function commandServices(
  settings: Settings,
  sqliteFile: string,
): Promise<Services> {
  const log = createLog();
  return createServices({
    settings,
    log,
    secret: await loadSecret(settings.DATA_DIR),
    database: await connect(settings, log, sqliteFile),
    mailer: null,
    now: Date.now,
    publicUrl: () => settings.PUBLIC_URL ?? '',
    linksAreDead: () => !settings.PUBLIC_URL,
  });
}
