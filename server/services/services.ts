import type { PushGateway } from '@household/core/models/notifications';
import type { Logger } from 'pino';
import type { Database } from '../database/database';
import type { Mailer } from '../system/mailer';
import type { WriteContext } from '../records/householdWriter';
import type { Settings } from '../system/settings';

/** The dependencies that every route and background job receives. */
export interface Services extends WriteContext {
  settings: Settings;
  database: Database;
  gateway: PushGateway;
  /** Null where no mail server is set. */
  mailer: Mailer | null;
  log: Logger;
  /** The HMAC key for sign-in codes and signed links. */
  secret: Buffer;
  /** The address that links start with, without a final slash. */
  publicUrl(): string;
  /**
   * True if the server is behind a proxy but PUBLIC_URL is not set, so that a link in an email would
   * lead nowhere.
   */
  linksAreDead(): boolean;
}
