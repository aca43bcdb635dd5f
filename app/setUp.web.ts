import { enableScreens } from 'react-native-screens';
import { v4 } from 'uuid';
import { keepAppOffline } from './storage/offlineShell';

// Browsers keep `randomUUID`, which expo-crypto calls, from a page that came over plain http.
if (!window.isSecureContext)
  Object.assign(crypto, {
    randomUUID: () =>
      v4({ random: crypto.getRandomValues(new Uint8Array(16)) }),
  });
// Off by default on the web, where hidden tabs would stay within reach of the keyboard.
enableScreens();
// Private browsing may forbid it; the app then needs a connection to open.
keepAppOffline().catch(() => undefined);
