/** Calls back when another browser tab stores a new value under the key. */
export function onPreferenceChange(key: string, listener: () => void): void {
  window.addEventListener("storage", (event) => {
    if (event.key === key) listener();
  });
}
