import type { PhoneBrowser } from './phoneBrowser';

const matches = (query: string): boolean => window.matchMedia(query).matches;

// Safari on an iPad reports a Macintosh user agent.
const isApple = /iPhone|iPad|Macintosh/.test(navigator.userAgent);

// Over plain http there is no lasting storage, and the app does not open offline.
export const phoneBrowser: PhoneBrowser | null =
  window.isSecureContext && matches('(pointer: coarse)')
    ? {
        isInstalled: matches('(display-mode: standalone)'),
        howToInstall: isApple
          ? 'Tap Share, then Add to Home Screen. Open it from there, and sign in once more.'
          : 'Open the browser’s menu, then tap Add to Home screen or Install.',
        askForLastingStorage: async () => navigator.storage.persist(),
      }
    : null;
