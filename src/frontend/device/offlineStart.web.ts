/** Has the browser keep the app's files. Browsers allow this only on HTTPS and localhost. */
export function enableOfflineStart(): void {
  if (__DEV__ || !("serviceWorker" in navigator)) return;
  navigator.serviceWorker.register("/service-worker.js").catch(console.warn);
  // Without this, a browser that is short of space may drop unsent scans and the price pack.
  navigator.storage.persist().catch(console.warn);
  dropReleaseOneCache().catch(console.warn);
}

/** Release 1.0.0 kept its files under a name of 16 hexadecimal digits. */
async function dropReleaseOneCache() {
  for (const name of await caches.keys()) {
    if (/^[0-9a-f]{16}$/.test(name)) await caches.delete(name);
  }
}
