/** Calls back when another browser tab stores a new value under the key. Returns how to stop. */
export function onPreferenceChange(key: string, listener: () => void): () => void {
  const hear = (event: StorageEvent) => event.key === key && listener();
  window.addEventListener("storage", hear);
  return () => window.removeEventListener("storage", hear);
}
