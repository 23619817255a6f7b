/** Runs `work` again and again, `everyMs` after each run ends. It keeps no process alive. */
export function repeat(
  everyMs: number,
  work: () => Promise<unknown>,
  onError: (error: unknown) => void,
) {
  let last: Promise<unknown> = Promise.resolve();
  let isStopped = false;

  function between<T>(other: () => Promise<T>): Promise<T> {
    const result = last.then(other);
    last = result.catch(() => {});
    return result;
  }

  const timer = setTimeout(async () => {
    await between(work).catch(onError);
    if (!isStopped) timer.refresh();
  }, everyMs).unref();

  return {
    /** Runs `other` once the current run has ended, and holds the next run back until it has. */
    between,
    async stop(): Promise<void> {
      isStopped = true;
      clearTimeout(timer);
      await last;
    },
  };
}
