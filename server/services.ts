import type { PushGateway } from '@household/core/models/notifications';
import type { Logger } from 'pino';
import type { Database } from './database/database';
import type { Mailer } from './notifications/mailer';
import type { Settings } from './settings';

/** What routes and jobs work with. */
export interface Services {
  settings: Settings;
  database: Database;
  gateway: PushGateway;
  /** Null where no mail server is set. */
  mailer: Mailer | null;
  log: Logger;
  /** Keys the hashes of sign-in codes and the signatures of links. */
  secret: Buffer;
  now(): number;
  /** The address that links start with, without a final slash. */
  publicUrl(): string;
  /** People come through a proxy whose address is not set, so a link would lead nowhere. */
  linksAreDead(): boolean;
}
