// Lets the web app open offline. It keeps the app's own files, and never a household's data.
export {};

declare const self: ServiceWorkerGlobalScope;
/** Filled in by the build. */
declare const BUILD: { id: string; shell: string[] };

/** Paths that the server answers itself, so they must not get the cached app. */
const SERVER_PAGES = /^\/(answer\/|files\/|health$|openapi\.json$)/;

async function install(): Promise<void> {
  const cache = await caches.open(BUILD.id);
  await cache.addAll(
    BUILD.shell.map(file => new Request(file, { cache: 'no-cache' })),
  );
  await self.skipWaiting();
}

async function activate(): Promise<void> {
  // Keep the previous build's cache, for open tabs that still run it and may load more of its files.
  const older = (await caches.keys()).filter(id => id !== BUILD.id);
  await Promise.all(older.slice(0, -1).map(id => caches.delete(id)));
  await self.clients.claim();
}

async function fromCache(file: string): Promise<Response> {
  const cache = await caches.open(BUILD.id);
  return (await cache.match(file, { ignoreVary: true })) ?? fetch(file);
}

/** Brings a tab forward and tells it which notification was clicked. With no tab left, it opens one there. */
async function passOnClick({ data }: Notification): Promise<void> {
  const [tab] = await self.clients.matchAll({ type: 'window' });
  if (!tab) {
    await self.clients.openWindow(data.path);
    return;
  }
  tab.postMessage({ clicked: data.about });
  await tab.focus();
}

self.addEventListener('install', event => event.waitUntil(install()));
self.addEventListener('activate', event => event.waitUntil(activate()));
self.addEventListener('fetch', event => {
  const { request } = event;
  const file = decodeURI(new URL(request.url).pathname);
  if (request.method !== 'GET') return;
  if (BUILD.shell.includes(file)) {
    event.respondWith(fromCache(file));
  } else if (request.mode === 'navigate' && !SERVER_PAGES.test(file)) {
    event.respondWith(fromCache('/index.html'));
  } else if (file.startsWith('/_expo/')) {
    event.respondWith(
      caches
        .match(file, { ignoreVary: true })
        .then(kept => kept ?? fetch(request)),
    );
  }
});
self.addEventListener('notificationclick', event => {
  event.notification.close();
  event.waitUntil(passOnClick(event.notification));
});
