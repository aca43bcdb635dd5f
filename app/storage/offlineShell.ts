import { environment } from '../utils/environment';
import { pageReload } from '../utils/pageReload';
import { useVersionGap } from './versionGap';

/**
 * Registers the service worker that caches the app's own files. Browsers allow that only on https
 * and localhost.
 */
export async function keepAppOffline(): Promise<void> {
  if (__DEV__ || !window.isSecureContext) return;
  const { serviceWorker } = navigator;
  if (serviceWorker.controller)
    serviceWorker.addEventListener('controllerchange', () =>
      useVersionGap.setState('older'),
    );
  await serviceWorker.register('/serviceWorker.js');
  // Browsers check for a new service worker on navigation, which a long-lived tab never does. So
  // check on each return to the tab, and ignore a failure while offline.
  environment.onReturn(() =>
    serviceWorker.ready.then(worker => worker.update()).catch(() => undefined),
  );
}

/**
 * Reloads the page from the network. The service worker is unregistered first, because it would
 * answer this and a proxy's own sign-in pages from its cache. The next launch registers it again.
 */
export async function reloadFromNetwork(): Promise<void> {
  const registration = await navigator.serviceWorker?.getRegistration();
  await registration?.unregister();
  pageReload?.start();
}
