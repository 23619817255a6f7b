// A browser lets one tab at a time open SQLite's files. That tab holds a Web Lock until it closes.
const LOCK = "app-storage";
/** Long enough for the page that a reload replaced to let go. */
const PATIENCE_MS = 500;

const waiting = new AbortController();
let grant = () => {};

function hold(options: LockOptions) {
  let isHeld = false;
  navigator.locks
    .request(LOCK, options, () => {
      isHeld = true;
      grant();
      return new Promise(() => {});
    })
    .catch(() => {
      // Another tab took over. Reloading stops all of this one's work, and it then waits in turn.
      if (isHeld) location.reload();
    });
}

export async function waitForTurn(onWaiting: () => void): Promise<void> {
  // Plain HTTP has no locks, and no files to share either.
  if (!("locks" in navigator)) return;
  const timer = setTimeout(async () => {
    const { pending = [] } = await navigator.locks.query();
    if (pending.some(({ name }) => name === LOCK)) onWaiting();
  }, PATIENCE_MS);
  await new Promise<void>((resolve) => {
    grant = resolve;
    hold({ signal: waiting.signal });
  });
  clearTimeout(timer);
}

export function takeTurn(): void {
  if (waiting.signal.aborted) return;
  waiting.abort();
  hold({ steal: true });
}
