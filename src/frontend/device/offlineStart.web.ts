/** Has the browser keep the app's files. Browsers allow this only on HTTPS and localhost. */
export function enableOfflineStart(): void {
  if (__DEV__ || !("serviceWorker" in navigator)) return;
  navigator.serviceWorker.register("/service-worker.js").catch(console.warn);
}
