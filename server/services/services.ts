import type { PushGateway } from '@household/core/models/notifications';
import type { Logger } from 'pino';
import type { Database } from '../database/database';
import type { Mailer } from '../system/mailer';
import type { WriteContext } from '../records/householdWriter';
import type { Settings } from '../system/settings';

/** What routes and jobs work with. */
export interface Services extends WriteContext {
  settings: Settings;
  database: Database;
  gateway: PushGateway;
  /** Null where no mail server is set. */
  mailer: Mailer | null;
  log: Logger;
  /** Keys the hashes of sign-in codes and the signatures of links. */
  secret: Buffer;
  /** The address that links start with, without a final slash. */
  publicUrl(): string;
  /** People come through a proxy whose address is not set, so a link would lead nowhere. */
  linksAreDead(): boolean;
}
