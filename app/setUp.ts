import { openedHousehold } from './context/session';
import { collectInBackground } from './notifications/backgroundTask';

// Where the system forbids background work, email and the next launch still bring each notification.
collectInBackground(openedHousehold).catch(() => undefined);
