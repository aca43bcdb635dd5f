import { environment } from '../utils/environment';
import { useVersionGap } from './versionGap';

/** Keeps the app's files in the browser. Browsers allow that only over https and on this computer. */
export async function keepAppOffline(): Promise<void> {
  if (__DEV__ || !window.isSecureContext) return;
  const { serviceWorker } = navigator;
  if (serviceWorker.controller)
    serviceWorker.addEventListener('controllerchange', () =>
      useVersionGap.setState('older'),
    );
  await serviceWorker.register('/serviceWorker.js');
  // A tab that stays open for weeks would otherwise never look. Offline, the next return does.
  environment.onReturn(() =>
    serviceWorker.ready.then(worker => worker.update()).catch(() => undefined),
  );
}
