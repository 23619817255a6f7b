// Keeps the browser app's own files, so that it opens with no connection. It never touches the API.
/* global BUILD -- scripts/build-web.js puts it in front: { id, files } */

self.addEventListener("install", (event) => {
  self.skipWaiting();
  event.waitUntil(caches.open(BUILD.id).then((cache) => cache.addAll(BUILD.files)));
});

self.addEventListener("activate", (event) => {
  event.waitUntil(dropOlderBuilds().then(() => self.clients.claim()));
});

self.addEventListener("fetch", (event) => {
  const { origin, pathname } = new URL(event.request.url);
  if (origin !== self.location.origin || !BUILD.files.includes(pathname)) return;
  // The network comes first, so that a new release shows at once.
  event.respondWith(fetch(event.request).catch(() => caches.match(pathname, { ignoreVary: true })));
});

async function dropOlderBuilds() {
  const older = (await caches.keys()).filter((id) => id !== BUILD.id);
  await Promise.all(older.map((id) => caches.delete(id)));
}
