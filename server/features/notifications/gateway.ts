import type { PushGateway } from '@household/core/models/notifications';
import type { Services } from '../../services/services';
import { sendByEmail } from './emailChannel';

/** Creates the gateway through which every notification is sent, on any channel. */
export function createGateway(services: () => Services): PushGateway {
  return {
    // There is no push service to register with: an app is reached through the connection that it opens.
    register: () => Promise.resolve(),
    send: (userId, notification, channel = 'devices') =>
      channel === 'email'
        ? sendByEmail(services(), userId, notification)
        : // The signal reaches whichever server process holds the member's connections.
          services().database.signal({
            kind: 'notified',
            userId,
            notification,
          }),
  };
}
