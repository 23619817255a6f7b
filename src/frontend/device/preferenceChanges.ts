/** A phone runs one copy of the app, so nothing else changes its preferences. */
export function onPreferenceChange(_key: string, _listener: () => void): () => void {
  return () => {};
}
