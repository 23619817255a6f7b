/** A set of callbacks. `add` returns a function that removes the one added. */
export function listeners<Event = void>() {
  const all = new Set<(event: Event) => void>();
  return {
    add(listener: (event: Event) => void): () => void {
      all.add(listener);
      return () => void all.delete(listener);
    },
    tell: (event: Event): void => all.forEach((listener) => listener(event)),
  };
}
