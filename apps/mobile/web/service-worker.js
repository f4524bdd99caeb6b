// Keeps the browser app's own files, so that it opens with no connection. It sees no API call.
/* global self, caches, BUILD_FILES */

// The built files' names carry their hashes, so the list also names the version.
const CACHE = BUILD_FILES.join();
const PAGE = '/';

async function keepFiles() {
  const cache = await caches.open(CACHE);
  await cache.addAll([PAGE, ...BUILD_FILES]);
  await self.skipWaiting();
}

async function dropOlderVersions() {
  const older = (await caches.keys()).filter(name => name !== CACHE);
  await Promise.all(older.map(name => caches.delete(name)));
  await self.clients.claim();
}

self.addEventListener('install', event => event.waitUntil(keepFiles()));
self.addEventListener('activate', event => event.waitUntil(dropOlderVersions()));
self.addEventListener('fetch', event => {
  const { pathname } = new URL(event.request.url);
  // Even the page comes from the cache, so a poor connection cannot stall the launch.
  // A new version installs behind it and shows at the next one.
  if (pathname === PAGE || BUILD_FILES.includes(pathname)) {
    event.respondWith(caches.match(pathname).then(kept => kept ?? fetch(event.request)));
  }
});
