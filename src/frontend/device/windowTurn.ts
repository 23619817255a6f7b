/** Resolves once this window may use the app's storage. A phone app has only the one. */
export function waitForTurn(_onWaiting: () => void): Promise<void> {
  return Promise.resolve();
}

/** Ends the wait by taking the storage from the window that has it. */
export function takeTurn(): void {}
