import { enableScreens } from 'react-native-screens';
import { v4 } from 'uuid';
import { keepAppOffline } from './storage/offlineShell';

// expo-crypto calls `crypto.randomUUID`, which browsers do not provide to a page served over plain
// http.
if (!window.isSecureContext)
  Object.assign(crypto, {
    randomUUID: () =>
      v4({ random: crypto.getRandomValues(new Uint8Array(16)) }),
  });
// react-native-screens is off by default on the web. Without it, the keyboard can still reach hidden
// tabs.
enableScreens();
// Private browsing may forbid service workers. The app then needs a connection to open.
keepAppOffline().catch(() => undefined);
