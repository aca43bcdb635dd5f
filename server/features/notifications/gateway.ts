import type { PushGateway } from '@household/core/models/notifications';
import type { Services } from '../../services/services';
import { sendByEmail } from './emailChannel';

/** Everything that reaches a member leaves through this. */
export function createGateway(services: () => Services): PushGateway {
  return {
    // An install is reached through the connection that it opens, so its token needs no enrolling.
    register: () => Promise.resolve(),
    send: (userId, notification, channel = 'devices') =>
      channel === 'email'
        ? sendByEmail(services(), userId, notification)
        : // Whichever process holds the member's live connections or phone alerts hears this.
          services().database.signal({
            kind: 'notified',
            userId,
            notification,
          }),
  };
}
